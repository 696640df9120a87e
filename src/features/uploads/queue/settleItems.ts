import { listRunnableItems } from '../groupRules';
import type { UploadGroup, UploadItem } from '../model';
import { uploadActions } from '../uploadsSlice';
import { findGroup } from '../uploadsState';
import type { QueueServices } from './QueueServices';
import { cancelUpload, findUploadedFile, toServerFile } from './uploadProtocol';

async function settleDiscardedItem(
  { api, store }: QueueServices,
  group: UploadGroup,
  item: UploadItem,
): Promise<void> {
  // Otherwise a restart could return to an item whose upload ID is cancelled.
  await store.flush();
  const { wasConfirmed, file } = await cancelUpload(
    api,
    item.declared!,
    store.signal,
  );
  store.dispatch(
    uploadActions.itemSettled({
      groupId: group.id,
      itemId: item.id,
      wasConfirmed,
      serverFile: file && toServerFile(file, group.destination),
    }),
  );
}

/** The upload is not cancelled, because the user may still resume it. */
async function settleUnsentItem(
  { api, store }: QueueServices,
  group: UploadGroup,
  item: UploadItem,
): Promise<void> {
  const file = await findUploadedFile(api, item.declared!, store.signal);
  const currentGroup = findGroup(store.getState(), group.id);
  // An item that was resumed or moved meanwhile belongs to its next attempt.
  const isStopped =
    currentGroup?.items.includes(item) &&
    listRunnableItems(currentGroup).length === 0;
  if (file && isStopped) {
    store
      .commit(
        uploadActions.itemSettled({
          groupId: group.id,
          itemId: item.id,
          wasConfirmed: true,
          serverFile: toServerFile(file, group.destination),
        }),
      )
      .then(() => store.directory.removeItemFiles(item))
      .catch(console.warn);
  }
}

/** Finds out which declared items of a stopped group reached the server, whose response may have been lost. */
export async function settleItems(
  services: QueueServices,
  group: UploadGroup,
): Promise<void> {
  for (const item of group.items.filter(({ declared }) => declared)) {
    const settleItem =
      item.state === 'discarded' ? settleDiscardedItem : settleUnsentItem;
    await settleItem(services, group, item);
  }
}
