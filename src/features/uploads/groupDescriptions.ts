import type { TFunction } from 'i18next';
import { joinDetails } from '../../shared/format';
import {
  countItems,
  countResults,
  findDocument,
  type GroupState,
} from './groupRules';
import type { Destination, UploadGroup } from './model';

const MINUTE_MS = 60_000;
const MAX_SHOWN_MINUTES = 90;
const OTHER_RESULTS = [
  'inPreviousDestination',
  'moved',
  'trashed',
  'unavailable',
  'discarded',
  'unsettled',
] as const;

export function formatDestination(destination: Destination): string {
  return joinDetails(destination.projectTitle, destination.folderName);
}

function describeRemainingTime(t: TFunction, remainingMs: number): string {
  if (remainingMs < MINUTE_MS) {
    return t('uploads.group.underOneMinute');
  }
  const minutes = Math.round(remainingMs / MINUTE_MS);
  return minutes <= MAX_SHOWN_MINUTES
    ? t('uploads.group.minutesLeft', { count: minutes })
    : t('uploads.group.hoursLeft', { count: Math.round(minutes / 60) });
}

/** Returns the status of a group with unsent items. It starts in lower case. */
export function describeProgress(
  t: TFunction,
  group: UploadGroup,
  state: GroupState,
  remainingMs: number | undefined,
): string {
  switch (state) {
    case 'failed':
      return findDocument(group)
        ? t('uploads.group.failedDocument')
        : t('uploads.group.failed', { count: countItems(group, 'failed') });
    case 'preparing':
    case 'paused':
    case 'cancelled':
      return t(`uploads.group.${state}`);
    default:
      return remainingMs === undefined
        ? t('uploads.group.uploading')
        : describeRemainingTime(t, remainingMs);
  }
}

function describeSavedFiles(
  t: TFunction,
  group: UploadGroup,
  count: number,
): string {
  const folder = group.destination.folderName ?? t('uploads.finished.project');
  const document = findDocument(group);
  if (!document) {
    return t('uploads.finished.photos', { count, folder });
  }
  if (document.replacesFileId) {
    return t('uploads.finished.version', { name: document.name });
  }
  return document.source === 'scan' && document.pageCount
    ? t('uploads.finished.scan', { count: document.pageCount, folder })
    : t('uploads.finished.document', { name: document.name, folder });
}

function describeResults(
  t: TFunction,
  group: UploadGroup,
  results: readonly (typeof OTHER_RESULTS)[number][],
): string {
  return joinDetails(
    ...results.map(result => {
      const count = countResults(group, result);
      return count > 0 && t(`uploads.finished.${result}`, { count });
    }),
  );
}

/** Returns what became of the uploaded files that have left an unfinished group's folder, or an empty string. */
export function describeAbsentFiles(t: TFunction, group: UploadGroup): string {
  return describeResults(t, group, ['moved', 'trashed', 'unavailable']);
}

/** Returns what became of the items of a finished group. */
export function describeResult(t: TFunction, group: UploadGroup): string {
  const savedCount = countResults(group, 'saved');
  return joinDetails(
    savedCount > 0
      ? describeSavedFiles(t, group, savedCount)
      : findDocument(group)?.name,
    describeResults(t, group, OTHER_RESULTS),
  );
}
