import type { Store } from '@reduxjs/toolkit';
import { isUnsent } from './groupRules';
import type { UploadGroup } from './model';
import { UploadStoppedError } from './uploadErrors';
import { findPhoto, type UploadsState } from './uploadsState';

/** Returns the groups that will not send one of `photoIds` without a retry. */
export function listStoppedGroups(
  { groups }: UploadsState,
  photoIds: string[],
): UploadGroup[] {
  return groups.filter(group =>
    group.items.some(
      item =>
        photoIds.includes(item.id) &&
        isUnsent(item) &&
        (group.isCancelled || item.state === 'failed'),
    ),
  );
}

/** Resolves to the file IDs of the queued `photoIds`, without those that were discarded. Rejects if an upload stops. */
export function waitForFileIds(
  store: Store<{ uploads: UploadsState }>,
  photoIds: string[],
): Promise<string[]> {
  return new Promise((resolve, reject) => {
    const unsubscribe = store.subscribe(checkPhotos);
    function checkPhotos(): void {
      const { uploads } = store.getState();
      const photos = photoIds.map(id => findPhoto(uploads, id));
      // The end of the session empties the state.
      const isStopped =
        photos.includes(undefined) ||
        listStoppedGroups(uploads, photoIds).length > 0;
      if (isStopped) {
        unsubscribe();
        const error = photos.find(photo => photo?.error)?.error;
        reject(new UploadStoppedError(error));
      } else if (photos.every(photo => photo?.state !== 'pending')) {
        unsubscribe();
        resolve(photos.flatMap(photo => photo?.serverFile?.fileId ?? []));
      }
    }
    checkPhotos();
  });
}
