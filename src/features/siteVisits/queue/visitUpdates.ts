import type { PayloadAction } from '@reduxjs/toolkit';
import {
  appendGroup,
  resetItem,
  type NewGroup,
} from '../../uploads/groupUpdates';
import { MAX_GROUP_SIZE, type UploadItem } from '../../uploads/model';
import { findVisit, type UploadsState } from '../../uploads/uploadsState';
import type { Visit } from '../model';
import {
  hasSignatures,
  isAccessError,
  isInProgress,
  listAwaitedPhotos,
  listVisitGroups,
  listVisitSelections,
} from '../visitRules';

// These functions mutate the drafts of uploadsSlice.

type VisitUpdate<Fields> = (
  visit: Visit,
  fields: Fields,
  state: UploadsState,
) => void;
type VisitReducer<Fields> = (
  state: UploadsState,
  action: PayloadAction<{ visitId: string } & Fields>,
) => void;

/** Wraps a reducer for a visit, which is skipped unless the visit exists and meets `isApplicable`. */
export function updateVisit<Fields>(
  isApplicable: (visit: Visit) => boolean,
  applyUpdate: VisitUpdate<Fields>,
): VisitReducer<Fields> {
  return (state, { payload }) => {
    const visit = findVisit(state, payload.visitId);
    if (visit && isApplicable(visit)) {
      applyUpdate(visit, payload, state);
    }
  };
}

export function removeSignatures(visit: Visit): void {
  visit.attendees.forEach(attendee => delete attendee.signature);
}

/** Wraps a reducer for fields that the minutes state. It removes the signatures only if a value changes. */
export function updateContent<Fields>(
  applyUpdate: VisitUpdate<Fields>,
): VisitReducer<Fields> {
  return updateVisit<Fields>(isInProgress, (visit, fields, state) => {
    const signedContent = hasSignatures(visit) && JSON.stringify(visit);
    applyUpdate(visit, fields, state);
    if (signedContent && signedContent !== JSON.stringify(visit)) {
      removeSignatures(visit);
    }
  });
}

/** Adds `items` to the visit's latest group if they fit, so that one activity counts a visit's photos. */
export function attachPhotos(
  state: UploadsState,
  visit: Visit,
  newGroup: NewGroup,
  items: UploadItem[],
): void {
  removeSignatures(visit);
  const group = listVisitGroups(state.groups, visit.id).at(-1);
  if (group && group.items.length + items.length <= MAX_GROUP_SIZE) {
    group.items.push(...items);
  } else {
    appendGroup(state.groups, { ...newGroup, visitId: visit.id }, items);
  }
}

/** Turns the visit's groups and selections into ordinary ones. A slow import can fill a selection after Finish. */
export function detachPhotos(state: UploadsState, visitId: string): void {
  for (const selection of listVisitSelections(state.selections, visitId)) {
    delete selection.visitId;
  }
  for (const group of listVisitGroups(state.groups, visitId)) {
    delete group.visitId;
    group.items.forEach(item => delete item.attachmentId);
  }
}

export function resetAttempts({ submission }: Visit): void {
  if (submission) {
    submission.attempts = 0;
    delete submission.retryAt;
    delete submission.error;
  }
}

/** Requeues what can succeed without the user's action, which includes a refusal that a reassignment ends. */
export function resumeVisit(state: UploadsState, visit: Visit): void {
  const error = visit.submission?.error;
  if (error?.isTransient || isAccessError(error)) {
    resetAttempts(visit);
  }
  listAwaitedPhotos(visit, state.groups)
    .filter(photo => isAccessError(photo.error))
    .forEach(resetItem);
}
