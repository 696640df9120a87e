import type { Schemas } from '../../shared/api';
import { createFileName } from './fileNames';
import { hasEarlierFile, isUnsent, listRestorableItems } from './groupRules';
import type {
  Destination,
  ItemError,
  PreparedFile,
  ServerFile,
  UploadGroup,
  UploadItem,
} from './model';

// These functions mutate the drafts of uploadsSlice.

export interface NewGroup {
  groupId: string;
  destination: Destination;
  now: number;
  visitId?: string;
}

export function appendGroup(
  groups: UploadGroup[],
  { groupId, destination, now, visitId }: NewGroup,
  items: UploadItem[],
): void {
  groups.push({
    id: groupId,
    sequence: (groups[groups.length - 1]?.sequence ?? 0) + 1,
    destination,
    visitId,
    items,
    createdAt: now,
    updatedAt: now,
    isCancelled: false,
    needsCompletion: items.some(item => item.declared ?? item.serverFile),
  });
}

/** Makes an unsent item pending, with all its attempts. */
export function resetItem(item: UploadItem): void {
  item.state = 'pending';
  item.attempts = 0;
  delete item.retryAt;
  delete item.error;
}

export function setPreparedFile(
  item: UploadItem,
  prepared: PreparedFile | undefined,
): void {
  item.prepared = prepared;
  if (item.hasDefaultName && prepared?.capturedAt) {
    item.name = createFileName(
      undefined,
      'jpg',
      Date.parse(prepared.capturedAt),
    );
  }
}

export function failItem(item: UploadItem, error: ItemError): void {
  item.state = 'failed';
  item.error = error;
  delete item.retryAt;
  if (hasEarlierFile(item)) {
    delete item.declared;
  }
}

/** Ends an item, and drops the fields that only its upload needed. */
function finishItem(item: UploadItem, state: 'done' | 'discarded'): void {
  resetItem(item);
  item.state = state;
  delete item.prepared;
  delete item.position;
  delete item.caption;
}

export function markItemUploaded(
  item: UploadItem,
  serverFile: ServerFile | undefined,
): void {
  finishItem(item, 'done');
  item.serverFile = serverFile && {
    ...serverFile,
    uploadGroupId: item.declared?.groupId,
    // A version goes to its file, wherever that is by now.
    isInPreviousDestination:
      serverFile.isInPreviousDestination && !item.replacesFileId,
  };
  delete item.declared;
}

export function discardItem(item: UploadItem): void {
  finishItem(item, hasEarlierFile(item) ? 'done' : 'discarded');
}

/** `visibleFile` is the server's current record of the file, if the user can see one. */
export function updateFileStatus(
  serverFile: ServerFile,
  destination: Destination,
  visibleFile: Schemas['FileItem'] | undefined,
  trashedFile: Schemas['TrashedFile'] | undefined,
): void {
  if (!visibleFile) {
    serverFile.status = trashedFile ? 'trashed' : 'unavailable';
    serverFile.isTrashedAlone =
      trashedFile &&
      (trashedFile.isTrashedAlone ||
        trashedFile.folderId !== serverFile.folderId);
    return;
  }
  const hasMoved =
    visibleFile.folderId !== serverFile.folderId ||
    visibleFile.projectId !== (serverFile.projectId ?? destination.projectId);
  if (hasMoved) {
    serverFile.status = 'moved';
  } else {
    delete serverFile.status;
  }
}

/** Removes the unsent and the restorable items from `group`, and returns them ready for another group. */
export function extractItems(
  group: UploadGroup,
  uploadIdByItemId: Record<string, string>,
): UploadItem[] {
  const restorableItems = listRestorableItems(group);
  const unsentItems = group.items.filter(isUnsent);
  const items = [...restorableItems, ...unsentItems];
  group.items = group.items.filter(item => !items.includes(item));
  for (const { serverFile } of restorableItems) {
    serverFile!.needsRestore = true;
    serverFile!.uploadGroupId ??= group.id;
  }
  for (const item of unsentItems) {
    resetItem(item);
    delete item.replacesFileId;
    if (item.prepared) {
      item.prepared.uploadId = uploadIdByItemId[item.id]!;
    }
  }
  return items;
}
