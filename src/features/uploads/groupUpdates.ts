import { createFileName } from './fileNames';
import { isUnsent } from './groupRules';
import type {
  Destination,
  ItemError,
  PreparedFile,
  UploadGroup,
  UploadItem,
} from './model';

// These functions mutate the drafts of uploadsSlice.

// These errors tell the user that the item already created a file. Sending it after that is the user's decision.
const EARLIER_FILE_ERROR_CODES = ['already_uploaded', 'file_deleted'];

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
    needsCompletion: false,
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
  if (EARLIER_FILE_ERROR_CODES.includes(error.code)) {
    delete item.declared;
  }
}

/** Ends an item, and drops the fields that only its upload needed. */
export function finishItem(
  item: UploadItem,
  state: 'done' | 'discarded',
): void {
  resetItem(item);
  item.state = state;
  delete item.prepared;
  delete item.declared;
  delete item.position;
  delete item.caption;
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
