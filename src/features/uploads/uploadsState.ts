import type { PayloadAction } from '@reduxjs/toolkit';
import type { Visit } from '../siteVisits/model';
import { isUnsent } from './groupRules';
import type {
  ItemActivity,
  QueuePhoto,
  Selection,
  UploadGroup,
  UploadItem,
} from './model';

/** Everything that is stored for one user. The lists are in order of creation. */
export interface QueueRecords {
  selections: Selection[];
  groups: UploadGroup[];
  visits: Visit[];
}

/** Holds the signed-in user's uploads only. */
export interface UploadsState extends QueueRecords {
  /** Apart from the groups, so that progress causes no storage write and renders only its own row. */
  activityByItemId: Record<string, ItemActivity>;
  /** When the latest items of the current uninterrupted run were uploaded. */
  uploadEndTimes: number[];
  /** Whether the system lets the queue run outside the foreground. */
  hasBackgroundTask: boolean;
  /** Whether the latest write of the records failed, so that some changes are only in memory. */
  hasWriteFailed: boolean;
}

interface ItemKey {
  groupId: string;
  itemId: string;
}

type ItemAction<Fields> = PayloadAction<ItemKey & Fields>;
type GroupAction<Fields> = PayloadAction<{ groupId: string } & Fields>;

export function findSelection(
  { selections }: QueueRecords,
  selectionId: string,
): Selection | undefined {
  return selections.find(selection => selection.id === selectionId);
}

export function findPhoto(
  { selections, groups }: QueueRecords,
  photoId: string,
): QueuePhoto | undefined {
  return [
    ...selections.flatMap(selection => selection.photos),
    ...groups.flatMap(group => group.items),
  ].find(photo => photo.id === photoId);
}

export function findGroup(
  { groups }: QueueRecords,
  groupId: string,
): UploadGroup | undefined {
  return groups.find(group => group.id === groupId);
}

export function findVisit(
  { visits }: QueueRecords,
  visitId: string | undefined,
): Visit | undefined {
  return visits.find(visit => visit.id === visitId);
}

/** Wraps a reducer for a group, which is skipped if the group is gone. */
export function updateGroup<Fields>(
  applyUpdate: (
    group: UploadGroup,
    fields: Fields,
    state: UploadsState,
  ) => void,
): (state: UploadsState, action: GroupAction<Fields>) => void {
  return (state, { payload }) => {
    const group = findGroup(state, payload.groupId);
    if (group) {
      applyUpdate(group, payload, state);
    }
  };
}

/** Wraps a reducer for an item, which is skipped if the item has since moved or ended. */
export function updateUnsentItem<Fields>(
  applyUpdate: (
    item: UploadItem,
    fields: Fields,
    group: UploadGroup,
    state: UploadsState,
  ) => void,
): (state: UploadsState, action: ItemAction<Fields>) => void {
  return updateGroup<ItemKey & Fields>((group, fields, state) => {
    const item = group.items.find(({ id }) => id === fields.itemId);
    if (item && isUnsent(item)) {
      applyUpdate(item, fields, group, state);
    }
  });
}
