import { useMutation } from '@tanstack/react-query';
import type { FieldValues } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import type { RecordEditor } from '../../../shared/forms/useRecordForm';
import { useToastAfterClose } from '../../../shared/forms/useToastAfterClose';
import type { FormPhotos } from '../../markup/hooks/useFormPhotos';
import { getUploadErrorMessage } from '../../uploads/uploadErrors';

/** Makes `editor` upload the form's photos before each save, and pass their IDs to `onUploaded`. */
export function useEditorWithPhotos<Values extends FieldValues>(
  editor: RecordEditor<Values>,
  photos: FormPhotos,
  onUploaded: (fileIds: string[]) => void,
): RecordEditor<Values> {
  const { t } = useTranslation();
  const showToastAfterClose = useToastAfterClose();
  const upload = useMutation({
    mutationFn: async (close: () => void) => {
      onUploaded(await photos.uploadPhotos());
      editor.save(close);
    },
    onError: () => showToastAfterClose(t('forms.failedAfterClose')),
  });
  return {
    ...editor,
    hasChanges: editor.hasChanges || photos.hasPhotos,
    isSaving: editor.isSaving || upload.isPending,
    isSaveUnconfirmed: editor.isSaveUnconfirmed || upload.isPending,
    progressMessage:
      upload.isPending && photos.hasPhotos
        ? t('observations.form.sendingPhotos')
        : undefined,
    failureMessage: upload.error
      ? `${t('observations.form.photosFailed')} ${getUploadErrorMessage(t, upload.error)}`
      : editor.failureMessage,
    createDraft: () => ({
      ...editor.createDraft(),
      photos: {
        selectionId: photos.selectionId,
        photoIds: photos.stripProps.photos.map(({ id }) => id),
      },
    }),
    save: close =>
      editor.form.handleSubmit(() => {
        Keyboard.dismiss();
        upload.mutate(close);
      })(),
  };
}
