import { releaseOrphanedPhotos } from '../../siteVisits/queue/recoverVisits';
import { createFileName } from '../fileNames';
import { isUnsent } from '../groupRules';
import type { LocalFile, UploadGroup } from '../model';
import type { QueueRecords } from '../uploadsState';
import type { QueueFile } from './QueueDirectory';
import type { StoredRecords } from './RecordStorage';

const FINISHED_RETENTION_MS = 7 * 24 * 3600_000;

interface Recovery {
  records: QueueRecords;
  obsoletePaths: string[];
}

/** Leaves each item only in the newest group that lists it. */
function removeMovedItems(groups: UploadGroup[]): UploadGroup[] {
  const groupByItemId = new Map(
    groups.flatMap(group => group.items.map(item => [item.id, group] as const)),
  );
  return groups.map(group => {
    const items = group.items.filter(
      item => groupByItemId.get(item.id) === group,
    );
    return items.length === group.items.length ? group : { ...group, items };
  });
}

function toUnrecordedPhotos(files: QueueFile[], now: number): LocalFile[] {
  return files.flatMap(({ path, itemId, kind }) =>
    kind === 'camera' || kind === 'library'
      ? {
          id: itemId,
          path,
          name: createFileName(undefined, 'jpg', now),
          hasDefaultName: true,
          source: kind,
        }
      : [],
  );
}

/** Reconciles the stored records with the directory, after a process that may have ended between any two writes. */
export function recoverQueue(
  stored: StoredRecords,
  files: QueueFile[],
  now: number,
  newSelectionId: string,
): Recovery {
  const records = stored.hasUnreadableRecord
    ? stored
    : releaseOrphanedPhotos(stored);
  const groups = removeMovedItems(records.groups);
  const itemsById = new Map(
    groups.flatMap(group => group.items.map(item => [item.id, item] as const)),
  );
  const paths = new Set(files.map(file => file.path));
  // A photo without a file was being removed by the user.
  const selections = records.selections.map(selection => ({
    ...selection,
    photos: selection.photos.filter(
      photo => !itemsById.has(photo.id) && paths.has(photo.path),
    ),
  }));
  const selectedIds = new Set(
    selections.flatMap(({ photos }) => photos.map(photo => photo.id)),
  );
  const unrecordedFiles = files.filter(
    ({ itemId }) => !itemsById.has(itemId) && !selectedIds.has(itemId),
  );

  const obsoleteFiles = files.filter(({ itemId, kind }) => {
    const item = itemsById.get(itemId);
    // An unrecorded PDF or document is the copy of a file that its source still has.
    const isCopy = kind === 'prepared' || kind === 'pdf' || kind === 'document';
    const isShownByVisit = !isCopy && item?.attachmentId !== undefined;
    return item
      ? !isUnsent(item) && !isShownByVisit
      : isCopy && !stored.hasUnreadableRecord;
  });
  const obsoleteItemIds = new Set(obsoleteFiles.map(file => file.itemId));
  // A group outlives its files, which would otherwise look like unrecorded photos.
  const isRetained = (group: UploadGroup): boolean =>
    group.needsCompletion ||
    group.visitId !== undefined ||
    now - group.updatedAt < FINISHED_RETENTION_MS ||
    group.items.some(item => isUnsent(item) || obsoleteItemIds.has(item.id));

  // These photos can belong to any project, so the user must choose their destination.
  const recoveredSelection = {
    id: newSelectionId,
    photos: toUnrecordedPhotos(unrecordedFiles, now),
  };

  return {
    records: {
      selections: [...selections, recoveredSelection].filter(
        ({ photos }) => photos.length > 0,
      ),
      groups: groups.filter(isRetained),
      visits: stored.visits.filter(
        ({ receipt }) =>
          !receipt || now - receipt.filedAt < FINISHED_RETENTION_MS,
      ),
    },
    obsoletePaths: obsoleteFiles.map(file => file.path),
  };
}
