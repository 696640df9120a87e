import {
  PDF_MIME,
  type ServerFile,
  type UploadGroup,
  type UploadItem,
} from './model';

const DESTINATION_ERROR_CODES = [
  'not_found',
  'folder_not_found',
  'folder_deleted',
  'folder_moved',
  'replaced_file_not_found',
  'file_deleted',
  'group_full',
  'conflict',
];

const EARLIER_FILE_ERROR_CODES = ['already_uploaded', 'file_deleted'];

export type GroupState =
  'preparing' | 'uploading' | 'paused' | 'done' | 'failed' | 'cancelled';

/** `unsettled`: discarded, but the server has yet to say whether it has the file. `unavailable`: uploaded, then deleted or hidden. */
type ItemResult =
  | 'saved'
  | 'inPreviousDestination'
  | 'moved'
  | 'trashed'
  | 'unavailable'
  | 'discarded'
  | 'unsettled';

/** Whether the item exists only on this phone. */
export function isUnsent(item: UploadItem): boolean {
  return item.state === 'pending' || item.state === 'failed';
}

/** Whether the item's error tells the user that it already created a file. Sending it after that is the user's decision. */
export function hasEarlierFile({ error }: UploadItem): boolean {
  return error !== undefined && EARLIER_FILE_ERROR_CODES.includes(error.code);
}

/** Returns what Uploads reports for an item that has ended. */
export function getItemResult({
  state,
  declared,
  serverFile,
}: UploadItem): ItemResult | undefined {
  if (state === 'discarded') {
    return declared ? 'unsettled' : 'discarded';
  }
  if (state !== 'done') {
    return undefined;
  }
  if (!serverFile) {
    return 'unavailable';
  }
  return (
    serverFile.status ??
    (serverFile.isInPreviousDestination ? 'inPreviousDestination' : 'saved')
  );
}

export function countResults(group: UploadGroup, result: ItemResult): number {
  return group.items.filter(item => getItemResult(item) === result).length;
}

export function countItems(
  group: UploadGroup,
  state: UploadItem['state'],
): number {
  return group.items.filter(item => item.state === state).length;
}

export function countUnsentItems(group: UploadGroup): number {
  return group.items.filter(isUnsent).length;
}

/** Returns the items that the queue will send without the user's action. */
export function listRunnableItems(group: UploadGroup): UploadItem[] {
  return group.isCancelled
    ? []
    : group.items.filter(item => item.state === 'pending');
}

export function getGroupState(
  group: UploadGroup,
  isQueuePaused: boolean,
): GroupState {
  if (group.items.every(item => item.state === 'done')) {
    return 'done';
  }
  if (group.isCancelled) {
    return 'cancelled';
  }
  if (countItems(group, 'pending') === 0) {
    return 'failed';
  }
  if (isQueuePaused) {
    return 'paused';
  }
  return group.items.some(item => item.prepared || item.state === 'done')
    ? 'uploading'
    : 'preparing';
}

/** Whether the item is sent as it is, unlike a photo. */
export function isDocument({ source, mime }: UploadItem): boolean {
  return source === 'document' || mime === PDF_MIME;
}

/** A document is always the only item of its group. */
export function findDocument(group: UploadGroup): UploadItem | undefined {
  return group.items.find(isDocument);
}

/** Whether an item failed in a way that only a change of destination, with its new IDs, is likely to fix. */
export function isDestinationRefused(group: UploadGroup): boolean {
  return hasItemError(group, ...DESTINATION_ERROR_CODES);
}

export function hasItemError(group: UploadGroup, ...codes: string[]): boolean {
  return group.items.some(({ error }) => error && codes.includes(error.code));
}

export function listServerFiles(group: UploadGroup): ServerFile[] {
  return group.items.flatMap(({ serverFile }) => serverFile ?? []);
}

/** Returns the uploaded items that a change of destination takes out of the trash. */
export function listRestorableItems(group: UploadGroup): UploadItem[] {
  const isFolderDeleted = hasItemError(group, 'folder_deleted');
  return group.items.filter(
    ({ serverFile }) =>
      serverFile?.status === 'trashed' &&
      (serverFile.needsRestore ||
        (isFolderDeleted && !serverFile.isTrashedAlone)),
  );
}
