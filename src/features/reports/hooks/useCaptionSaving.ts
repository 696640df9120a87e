import { useState } from 'react';
import type { Schemas } from '../../../shared/api';
import { useUpdateFiles } from '../../files/api/fileMutations';
import type { ReportForm } from '../reportForm';

export interface CaptionSaving {
  isEnabled: boolean;
  setIsEnabled(isEnabled: boolean): void;
  /** Does nothing unless `isEnabled`. */
  saveCaptions(form: ReportForm): void;
  /** The last save. Undefined if there was nothing to save. */
  mutation: ReturnType<typeof useUpdateFiles> | undefined;
}

/** Saves the captions that were edited in a report to their photos. The others may have a colleague's newer text. */
export function useCaptionSaving(photos: Schemas['FileItem'][]): CaptionSaving {
  const [isEnabled, setIsEnabled] = useState(false);
  const mutation = useUpdateFiles();

  function isEdited({
    fileId,
    caption,
  }: ReportForm['photos'][number]): boolean {
    const initialCaption =
      photos.find(({ id }) => id === fileId)?.caption ?? '';
    // A caption that was saved and then typed back to its initial text must be saved again.
    const wasSent =
      mutation.variables?.some(({ id }) => id === fileId) ?? false;
    return wasSent || caption !== initialCaption.trim();
  }

  return {
    isEnabled,
    setIsEnabled,
    saveCaptions(form) {
      if (isEnabled) {
        mutation.mutate(
          form.photos.filter(isEdited).map(({ fileId, caption }) => ({
            id: fileId,
            update: { caption },
          })),
        );
      }
    },
    mutation: isEnabled && mutation.variables?.length ? mutation : undefined,
  };
}
