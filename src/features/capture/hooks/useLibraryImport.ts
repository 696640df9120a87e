import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useDevice } from '../../../shared/device';
import type { PickedPhoto } from '../../../shared/device/capture';
import { logFailure } from '../../../shared/failureLog';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import { getUploadErrorMessage } from '../../uploads/uploadErrors';

export interface LibraryImport {
  /** True from the opening of the picker, which copies every photo before it returns. */
  isImporting: boolean;
  /** What the last import left out, and why. */
  errorMessages: string[];
  importPhotos(): Promise<void>;
}

/** `saveDestination` runs before the picker opens, so that it never undoes a later change. */
export function useLibraryImport(
  selectionId: string,
  saveDestination?: () => Promise<void>,
): LibraryImport {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { photoLibrary, fileSystem } = useDevice();
  const queue = useUploadQueue();
  const [isImporting, setIsImporting] = useState(false);
  const [errorMessages, setErrorMessages] = useState<string[]>([]);

  /** Returns the messages for the photos that were left out. */
  async function addPhotos(photos: PickedPhoto[]): Promise<string[]> {
    // Leaving the screen cancels the import.
    if (photos.length === 0 || !navigation.isFocused()) {
      await Promise.allSettled(
        photos.map(({ uri }) => fileSystem.removePath(uri)),
      );
      return [];
    }
    const { overLimitCount, failedCount } = await queue
      .editSelection(selectionId)
      .addPhotos(photos.map(photo => ({ ...photo, source: 'library' })));
    const messages: string[] = [];
    if (overLimitCount > 0) {
      const detail = t('capture.selection.skipped', {
        count: overLimitCount,
      });
      messages.push(`${t('errors.group_full')}. ${detail}`);
    }
    if (failedCount > 0) {
      messages.push(
        t('capture.selection.importFailed', { count: failedCount }),
      );
    }
    return messages;
  }

  async function importPhotos(): Promise<void> {
    setIsImporting(true);
    setErrorMessages([]);
    try {
      await saveDestination?.();
      setErrorMessages(
        await photoLibrary.pickPhotos().then(addPhotos, error => {
          logFailure('pick photos', error);
          return [t('capture.selection.libraryFailed')];
        }),
      );
    } catch (error) {
      setErrorMessages([getUploadErrorMessage(t, error)]);
    }
    setIsImporting(false);
  }

  return { isImporting, errorMessages, importPhotos };
}
