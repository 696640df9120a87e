import { listRunnableItems } from './groupRules';
import type { UploadGroup } from './model';

// The first transfers end almost together, so fewer samples underestimate the time.
const MIN_SAMPLE_COUNT = 6;

/** Estimates the time until `group` ends from the recent `uploadEndTimes`. Returns undefined until there are enough. */
export function estimateRemainingMs(
  group: UploadGroup,
  groups: UploadGroup[],
  uploadEndTimes: number[],
): number | undefined {
  if (uploadEndTimes.length < MIN_SAMPLE_COUNT) {
    return undefined;
  }
  const itemIntervalMs =
    (Math.max(...uploadEndTimes) - Math.min(...uploadEndTimes)) /
    (uploadEndTimes.length - 1);
  // Groups are served round-robin, so each other group sends up to as many items in the meantime.
  const ownCount = listRunnableItems(group).length;
  const itemCount = groups.reduce(
    (sum, other) => sum + Math.min(listRunnableItems(other).length, ownCount),
    0,
  );
  return itemCount * itemIntervalMs;
}
