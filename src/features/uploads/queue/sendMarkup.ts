import { UPLOADED_CONTENT_VERSION, type UploadGroup } from '../model';
import { toItemError } from '../uploadErrors';
import { uploadActions } from '../uploadsSlice';
import { findPhoto } from '../uploadsState';
import type { QueueServices } from './QueueServices';

/** A refusal means that the file is gone or has new content, to which the markup does not belong. */
function ignoreRefusal(error: unknown): void {
  if (toItemError(error).isTransient) {
    throw error;
  }
}

/** Sends the markup that was edited after its photo was queued, which the confirmation may not have had. */
export async function sendMarkup(
  { api, store }: QueueServices,
  group: UploadGroup,
): Promise<void> {
  for (const { id, markup, hasUnsentMarkup, serverFile } of group.items) {
    if (hasUnsentMarkup && serverFile) {
      await api
        .patch('/files/{id}', {
          path: { id: serverFile.fileId },
          body: { markup, contentVersion: UPLOADED_CONTENT_VERSION },
          signal: store.signal,
        })
        .catch(ignoreRefusal);
      if (findPhoto(store.getState(), id)?.markup === markup) {
        store.dispatch(uploadActions.photoMarkupSent({ photoId: id }));
      }
    }
  }
}
