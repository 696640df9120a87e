import { createFileName } from './fileNames';
import { hasEarlierFile, isUnsent } from './groupRules';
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
}

export function appendGroup(
  groups: UploadGroup[],
  { groupId, destination, now }: NewGroup,
  items: UploadItem[],
): void {
  groups.push({
    id: groupId,
    sequence: (groups[groups.length - 1]?.sequence ?? 0) + 1,
    destination,
    items,
    createdAt: now,
    updatedAt: now,
    isCancelled: false,
    needsCompletion: items.some(item => item.declared),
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
  item.serverFile = serverFile;
  delete item.declared;
}

export function discardItem(item: UploadItem): void {
  finishItem(item, hasEarlierFile(item) ? 'done' : 'discarded');
}

/** Removes the unsent items from `group`, and returns them ready for another group. */
export function extractUnsentItems(
  group: UploadGroup,
  uploadIdByItemId: Record<string, string>,
): UploadItem[] {
  const items = group.items.filter(isUnsent);
  group.items = group.items.filter(item => !isUnsent(item));
  for (const item of items) {
    resetItem(item);
    if (item.prepared) {
      item.prepared.uploadId = uploadIdByItemId[item.id]!;
    }
  }
  return items;
}
