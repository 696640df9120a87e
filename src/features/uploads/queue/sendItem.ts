import type { Schemas } from '../../../shared/api';
import { createFailureHandler } from '../../../shared/failureLog';
import { uploadActions } from '../uploadsSlice';
import type { QueueServices } from './QueueServices';
import {
  cancelEarlierUpload,
  createFile,
  toServerFile,
  type Attempt,
} from './uploadProtocol';

/** The native transfer would send a missing file as an empty one. */
async function hasPreparedFile(
  { device, store }: QueueServices,
  { item }: Attempt,
): Promise<boolean> {
  const { path, sizeBytes } = item.prepared!;
  const uri = store.directory.getUri(path);
  return (await device.fileSystem.getFileSize(uri)) === sizeBytes;
}

/** Marks the item as uploaded, and deletes its files once that is stored. */
function recordUpload(
  { store }: QueueServices,
  { group, item, signal }: Attempt,
  file: Schemas['FileItem'],
): void {
  if (signal.aborted) {
    // The item may belong to another group by now, which still needs its files.
    return;
  }
  store
    .commit(
      uploadActions.itemUploaded({
        groupId: group.id,
        itemId: item.id,
        serverFile: toServerFile(file, group.destination),
        now: Date.now(),
      }),
    )
    .then(() => store.directory.removeItemFiles(item))
    .catch(createFailureHandler('record an upload'));
}

/** Makes one attempt to upload a prepared item. It sends no request once the attempt's signal has aborted. */
export async function sendItem(
  services: QueueServices,
  attempt: Attempt,
): Promise<void> {
  const { store } = services;
  const { group, item } = attempt;
  const key = { groupId: group.id, itemId: item.id };

  // Otherwise a restart could return to an upload ID that is cancelled, or declare the item under a second one.
  await store.flush();
  const { wasConfirmed, file } = await cancelEarlierUpload(services, attempt);
  if (file) {
    recordUpload(services, attempt, file);
  } else if (wasConfirmed) {
    // The phone's copy may be the only one left, so the user decides whether to send or discard it.
    const error = { code: 'already_uploaded', isTransient: false };
    store
      .commit(uploadActions.itemAttemptFailed({ ...key, error }))
      .catch(createFailureHandler('record an earlier upload'));
  } else if (await hasPreparedFile(services, attempt)) {
    recordUpload(services, attempt, await createFile(services, attempt));
  } else {
    store.dispatch(
      uploadActions.itemPreparationChanged({ ...key, prepared: undefined }),
    );
  }
}
