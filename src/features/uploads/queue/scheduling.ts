import { listRunnableItems } from '../groupRules';
import type { UploadGroup, UploadItem } from '../model';

export const MAX_TRANSFER_COUNT = 3;
// The additional items are declared or confirmed while the others transfer, so those round trips leave no gap on the link.
const MAX_ACTIVE_ITEM_COUNT = 2 * MAX_TRANSFER_COUNT;
// Enough to refill every transfer twice. More would only use storage.
const MAX_PREPARED_COUNT = 3 * MAX_TRANSFER_COUNT;
export const MAX_RETRY_DELAY_MS = 32_000;
const RETRY_DELAYS_MS = [2000, 4000, 8000, 16_000, MAX_RETRY_DELAY_MS];

export interface Job {
  group: UploadGroup;
  item: UploadItem;
}

/** Returns the delay after an item's failure number `failureCount`, or undefined if no retry is left. */
export function getRetryDelayMs(failureCount: number): number | undefined {
  return RETRY_DELAYS_MS[failureCount - 1];
}

/** Returns the next item of the group that has the fewest prepared ones. */
export function selectPreparation(groups: UploadGroup[]): Job | undefined {
  let selectedJob: Job | undefined;
  let lowestCount = MAX_PREPARED_COUNT;
  for (const group of groups) {
    const items = listRunnableItems(group);
    const preparedCount = items.filter(({ prepared }) => prepared).length;
    const item = items.find(({ prepared }) => !prepared);
    if (item && preparedCount < lowestCount) {
      selectedJob = { group, item };
      lowestCount = preparedCount;
    }
  }
  return selectedJob;
}

function findTransferableItem(
  group: UploadGroup,
  activeItemIds: ReadonlySet<string>,
  now: number,
): UploadItem | undefined {
  const items = listRunnableItems(group).filter(
    item => item.prepared && !activeItemIds.has(item.id),
  );
  const retries = items.filter(item => item.retryAt !== undefined);
  // While several items wait for a retry, the others would only use up their attempts on a failing server.
  const candidates = retries.length >= MAX_TRANSFER_COUNT ? retries : items;
  return candidates.find(item => (item.retryAt ?? now) <= now);
}

/** Returns the next item to send. Groups are served round-robin: `transferSequenceByGroupId` holds the sequence number of the last transfer of each. */
export function selectTransfer(
  groups: UploadGroup[],
  activeItemIds: ReadonlySet<string>,
  transferSequenceByGroupId: ReadonlyMap<string, number>,
  now: number,
): Job | undefined {
  if (activeItemIds.size >= MAX_ACTIVE_ITEM_COUNT) {
    return undefined;
  }
  const getTransferSequence = ({ group }: Job): number =>
    transferSequenceByGroupId.get(group.id) ?? 0;
  return groups
    .flatMap(group => {
      const item = findTransferableItem(group, activeItemIds, now);
      return item ? { group, item } : [];
    })
    .sort(
      (first, second) =>
        getTransferSequence(first) - getTransferSequence(second),
    )[0];
}

/** Returns the earliest retry after `now`, or Infinity. */
export function getNextRetryTime(groups: UploadGroup[], now: number): number {
  const retryTimes = groups
    .flatMap(listRunnableItems)
    .flatMap(({ retryAt = now }) => (retryAt > now ? retryAt : []));
  return Math.min(...retryTimes);
}
