import type { PayloadAction } from '@reduxjs/toolkit';
import { isUnsent } from '../../uploads/groupRules';
import { discardItem, resetItem } from '../../uploads/groupUpdates';
import type { ItemError } from '../../uploads/model';
import type { UploadsState } from '../../uploads/uploadsState';
import type {
  Attendee,
  Check,
  NewObservation,
  ObservationFields,
  Snapshot,
  Submission,
  Visit,
} from '../model';
import { getOutcome } from '../precedingVisits';
import {
  canReopen,
  findCheck,
  hasFields,
  hasSignatures,
  isBlank,
  isInProgress,
  isWaiting,
  listAwaitedPhotos,
  listVisitGroups,
  listVisitPhotos,
} from '../visitRules';
import {
  detachPhotos,
  removeSignatures,
  resetAttempts,
  updateContent,
  updateVisit,
} from './visitUpdates';

export type VisitDetails = Partial<
  Pick<Visit, 'startedAt' | 'endedAt' | 'hasChosenEnd' | 'weather' | 'notes'>
>;
export type AttendeeChange = Partial<Omit<Attendee, 'signature'>> & {
  id: string;
};
export type CheckChange = Partial<Pick<Check, 'status' | 'text'>>;

/** The part of uploadsSlice that records and sends site visits. */
export const visitReducers = {
  visitStarted(state: UploadsState, { payload }: PayloadAction<Visit>) {
    state.visits.push(payload);
  },
  visitDetailsChanged: updateContent<{ details: VisitDetails }>(
    (visit, { details }) => {
      Object.assign(visit, details);
    },
  ),
  /** Creates the attendee if it does not exist. */
  attendeeChanged: updateContent<{ change: AttendeeChange }>(
    (visit, { change }) => {
      const attendee = visit.attendees.find(({ id }) => id === change.id);
      if (attendee) {
        Object.assign(attendee, change);
      } else {
        visit.attendees.push({
          name: '',
          role: '',
          isPresent: true,
          ...change,
        });
      }
    },
  ),
  attendeeSigned: updateVisit<
    { attendeeId: string } & Pick<Attendee, 'signature'>
  >(isInProgress, (visit, { attendeeId, signature }) => {
    const attendee = visit.attendees.find(({ id }) => id === attendeeId)!;
    attendee.signature = signature?.length ? signature : undefined;
  }),

  // An empty observation or check is not content yet, so adding one keeps the signatures.
  observationAdded: updateVisit<{ observation: NewObservation }>(
    isInProgress,
    (visit, { observation }) => {
      visit.observations.push(observation);
    },
  ),
  checkAdded: updateVisit<{ check: Check }>(
    isInProgress,
    (visit, { check }) => {
      if (!findCheck(visit, check.observation.id)) {
        visit.checks.push(check);
      }
    },
  ),
  emptyRecordsRemoved: updateVisit<object>(isInProgress, (visit, _, state) => {
    const idsWithPhotos = new Set([
      ...listVisitPhotos(state.groups, visit.id).map(
        photo => photo.attachmentId,
      ),
      ...state.selections
        .filter(({ photos }) => photos.length > 0)
        .map(({ id }) => id),
    ]);
    visit.observations = visit.observations.filter(
      observation =>
        hasFields(observation) || idsWithPhotos.has(observation.id),
    );
    visit.checks = visit.checks.filter(
      ({ id, status, text }) =>
        status ?? (!isBlank(text) || idsWithPhotos.has(id)),
    );
  }),
  observationChanged: updateContent<{
    observationId: string;
    fields: Partial<ObservationFields>;
  }>((visit, { observationId, fields }) => {
    Object.assign(
      visit.observations.find(({ id }) => id === observationId) ?? {},
      fields,
    );
  }),
  observationRemoved: updateContent<{ observationId: string }>(
    (visit, { observationId }) => {
      visit.observations = visit.observations.filter(
        ({ id }) => id !== observationId,
      );
    },
  ),
  checkChanged: updateContent<{
    observationId: string;
    change: CheckChange;
    recordedAt: string;
  }>((visit, { observationId, change, recordedAt }) => {
    const check = findCheck(visit, observationId)!;
    // The latest result sets the observation's status, so editing the note must not postdate it.
    if (change.status && change.status !== check.status) {
      check.recordedAt = recordedAt;
    }
    Object.assign(check, change);
  }),
  /** A photo that has arrived stays in the project. */
  photosRemoved: updateVisit<{ photoIds: string[] }>(
    isInProgress,
    (visit, { photoIds }, state) => {
      removeSignatures(visit);
      for (const group of listVisitGroups(state.groups, visit.id)) {
        for (const item of group.items.filter(({ id }) =>
          photoIds.includes(id),
        )) {
          delete item.attachmentId;
          if (isUnsent(item)) {
            discardItem(item);
            group.needsCompletion ||= item.declared !== undefined;
          }
        }
      }
    },
  ),

  /** What has been signed keeps its snapshot and its end. */
  visitReviewed: updateVisit<{ snapshot: Snapshot; now: string }>(
    visit => isInProgress(visit) && !hasSignatures(visit),
    (visit, { snapshot, now }) => {
      visit.snapshot = snapshot;
      if (!visit.hasChosenEnd) {
        // The clock can have been set back.
        visit.endedAt = now < visit.startedAt ? visit.startedAt : now;
      }
    },
  ),
  visitFinished: updateVisit<Pick<Submission, 'language' | 'timeZone'>>(
    isInProgress,
    (visit, { language, timeZone }) => {
      visit.submission = {
        language,
        timeZone,
        omittedPhotoIds: [],
        attempts: 0,
      };
    },
  ),
  visitReopened: updateVisit<object>(canReopen, visit => {
    delete visit.submission;
  }),
  visitRemoved(
    state: UploadsState,
    { payload }: PayloadAction<{ visitId: string }>,
  ) {
    detachPhotos(state, payload.visitId);
    state.visits = state.visits.filter(({ id }) => id !== payload.visitId);
  },

  visitRetried: updateVisit<object>(
    visit => !visit.receipt,
    (visit, _, state) => {
      resetAttempts(visit);
      listAwaitedPhotos(visit, state.groups).forEach(resetItem);
    },
  ),
  failedPhotosOmitted: updateVisit<object>(isWaiting, (visit, _, state) => {
    visit.submission!.omittedPhotoIds.push(
      ...listAwaitedPhotos(visit, state.groups)
        .filter(photo => photo.state === 'failed')
        .map(({ id }) => id),
    );
  }),
  visitAttemptStarted: updateVisit<object>(isWaiting, (visit, _, state) => {
    visit.submission!.fileIdByPhotoId ??= Object.fromEntries(
      listVisitPhotos(state.groups, visit.id).flatMap(({ id, serverFile }) =>
        serverFile ? [[id, serverFile.fileId]] : [],
      ),
    );
  }),
  /** Without `retryAt`, the failure is final. */
  visitAttemptFailed: updateVisit<{ error: ItemError; retryAt?: number }>(
    isWaiting,
    ({ submission }, { error, retryAt }) => {
      Object.assign(submission!, {
        error,
        retryAt,
        attempts: submission!.attempts + 1,
      });
    },
  ),
  visitFiled: updateVisit<Required<Pick<Visit, 'receipt'>>>(
    isWaiting,
    (visit, { receipt }, state) => {
      detachPhotos(state, visit.id);
      delete visit.submission;
      delete visit.snapshot;
      Object.assign(visit, {
        receipt: { ...receipt, outcome: getOutcome(visit) },
        notes: '',
        attendees: [],
        observations: [],
        checks: [],
      });
    },
  ),
};
