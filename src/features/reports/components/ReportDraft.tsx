import { useContext, useEffect, useEffectEvent, useState } from 'react';
import { useWatch, type UseFormReturn } from 'react-hook-form';
import type { Schemas } from '../../../shared/api';
import { FormDraftContext } from '../../../shared/forms/formDraft';
import { useDraftWriter } from '../../../shared/forms/useDraftWriter';
import type { ReportForm } from '../reportForm';

interface Props {
  form: UseFormReturn<ReportForm>;
  projectId: string;
  photos: Schemas['FileItem'][];
  hasUnsavedChanges: boolean;
}

/** Restores and stores the form's draft. It has only the edited captions, because the others may get a colleague's newer text. */
export function ReportDraft({
  form,
  projectId,
  photos,
  hasUnsavedChanges,
}: Props): null {
  const restoredDraft = useContext(FormDraftContext)?.restoredDraft;
  const [isRestored, setIsRestored] = useState(false);
  const restoreValues = useEffectEvent(() => {
    if (restoredDraft) {
      const restored = restoredDraft.values as ReportForm;
      const options = { shouldDirty: true };
      form.setValue('title', restored.title, options);
      form.setValue('photosPerPage', restored.photosPerPage, options);
      form.getValues('photos').forEach(({ fileId }, index) => {
        const edited = restored.photos.find(photo => photo.fileId === fileId);
        if (edited) {
          form.setValue(`photos.${index}.caption`, edited.caption, options);
        }
      });
    }
    setIsRestored(true);
  });
  useEffect(() => restoreValues(), []);

  useWatch({ control: form.control });
  const captionById = new Map(
    photos.map(({ id, caption = '' }) => [id, caption]),
  );
  const values = form.getValues();
  const editedPhotos = values.photos.filter(
    ({ fileId, caption }) => caption !== captionById.get(fileId),
  );
  useDraftWriter(
    hasUnsavedChanges
      ? { projectId, values: { ...values, photos: editedPhotos } }
      : undefined,
    isRestored,
  );
  return null;
}
