import { createFailureHandler } from '../../../shared/failureLog';
import { cancelUpload, findUploadedFile } from '../api/cancellation';
import { hasItemError, listRunnableItems } from '../groupRules';
import type { ServerFile, UploadGroup, UploadItem } from '../model';
import { uploadActions } from '../uploadsSlice';
import { findGroup } from '../uploadsState';
import type { QueueServices } from './QueueServices';
import { fetchTrashedFiles } from './serverFiles';
import { toServerFile } from './uploadProtocol';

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

/** Returns the file that the item's declared upload created, also if it was trashed with the group's folder. */
async function findServerFile(
  services: QueueServices,
  group: UploadGroup,
  item: UploadItem,
): Promise<ServerFile | undefined> {
  const { api, store } = services;
  const { destination } = group;
  const declared = item.declared!;
  const file = await findUploadedFile(api, declared, store.signal);
  if (file || !hasItemError(group, 'folder_not_found', 'folder_deleted')) {
    return file && toServerFile(file, destination);
  }
  const trashedFiles = await fetchTrashedFiles(services, {
    projectId: destination.projectId,
    uploadGroupId: declared.groupId ?? group.id,
  });
  const trashedFile = trashedFiles.find(
    ({ storageKey }) => storageKey === declared.storageKey,
  );
  return (
    trashedFile && {
      ...toServerFile(trashedFile, destination),
      status: 'trashed',
      isTrashedAlone: trashedFile.isTrashedAlone,
    }
  );
}

/** The upload is not cancelled, because the user may still resume it. */
async function settleUnsentItem(
  services: QueueServices,
  group: UploadGroup,
  item: UploadItem,
): Promise<void> {
  const { store } = services;
  const serverFile = await findServerFile(services, group, item);
  const currentGroup = findGroup(store.getState(), group.id);
  // An item that was resumed or moved meanwhile belongs to its next attempt.
  const isStopped =
    currentGroup?.items.includes(item) &&
    listRunnableItems(currentGroup).length === 0;
  if (serverFile && isStopped) {
    store
      .commit(
        uploadActions.itemSettled({
          groupId: group.id,
          itemId: item.id,
          wasConfirmed: true,
          serverFile,
        }),
      )
      .then(() => store.directory.removeItemFiles(item))
      .catch(createFailureHandler('record a settled item'));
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
