import { isUnsent } from '../uploads/groupRules';
import type {
  ItemError,
  Selection,
  UploadGroup,
  UploadItem,
} from '../uploads/model';
import type {
  Attendee,
  Check,
  EarlierObservation,
  ObservationFields,
  Snapshot,
  Visit,
} from './model';
import { listAwaitedVisits } from './precedingVisits';

/** `photosFailed` and `failed` need the user's action. */
export type SendingState =
  'uploadingPhotos' | 'photosFailed' | 'sending' | 'failed';

export function isBlank(text: string | undefined): boolean {
  return !text?.trim();
}

export function isInProgress({ submission, receipt }: Visit): boolean {
  return !submission && !receipt;
}

/** Whether the visit is finished, and the server has not confirmed it. */
export function isWaiting({ submission }: Visit): boolean {
  return submission !== undefined;
}

export function listPresentAttendees({ attendees }: Visit): Attendee[] {
  return attendees.filter(({ isPresent, name }) => isPresent && !isBlank(name));
}

export function hasSignatures({ attendees }: Visit): boolean {
  return attendees.some(({ signature }) => signature);
}

export function findCheck(
  visit: Visit,
  observationId: string,
): Check | undefined {
  return visit.checks.find(
    ({ observation }) => observation.id === observationId,
  );
}

export function listVisitGroups(
  groups: UploadGroup[],
  visitId: string,
): UploadGroup[] {
  return groups.filter(group => group.visitId === visitId);
}

export function listVisitSelections(
  selections: Selection[],
  visitId: string,
): Selection[] {
  return selections.filter(selection => selection.visitId === visitId);
}

export function listVisitPhotos(
  groups: UploadGroup[],
  visitId: string,
): UploadItem[] {
  return listVisitGroups(groups, visitId).flatMap(({ items }) =>
    items.filter(item => item.attachmentId),
  );
}

/** Returns the observations of `snapshot` and any other that the visit has checked, by number. Those without one are last. */
export function listEarlierObservations(
  { checks }: Visit,
  snapshot: Snapshot | undefined,
): EarlierObservation[] {
  const observations = [
    ...checks.map(check => check.observation),
    ...(snapshot?.observations ?? []),
  ];
  const getOrder = ({ number }: EarlierObservation): number =>
    number ?? Number.MAX_SAFE_INTEGER;
  return [...new Map(observations.map(item => [item.id, item])).values()].sort(
    (first, second) => getOrder(first) - getOrder(second),
  );
}

/** Returns the photos that must arrive before the visit is sent. */
export function listAwaitedPhotos(
  { id, submission }: Visit,
  groups: UploadGroup[],
): UploadItem[] {
  return listVisitPhotos(groups, id).filter(
    photo => isUnsent(photo) && !submission?.omittedPhotoIds.includes(photo.id),
  );
}

/** Returns undefined unless the visit is waiting. */
export function getSendingState(
  visit: Visit,
  groups: UploadGroup[],
): SendingState | undefined {
  const { submission } = visit;
  if (!submission) {
    return undefined;
  }
  const photos = listAwaitedPhotos(visit, groups);
  if (photos.length > 0) {
    return photos.some(({ state }) => state === 'pending')
      ? 'uploadingPhotos'
      : 'photosFailed';
  }
  return submission.error && submission.retryAt === undefined
    ? 'failed'
    : 'sending';
}

export function isReadyToSend(
  visit: Visit,
  groups: UploadGroup[],
  visits: Visit[],
): boolean {
  return (
    getSendingState(visit, groups) === 'sending' &&
    listAwaitedVisits(visit, visits).length === 0
  );
}

/** Whether the queue will send the visit without the user's action. */
export function isRunnable(
  visit: Visit,
  groups: UploadGroup[],
  visits: Visit[],
): boolean {
  const state = getSendingState(visit, groups);
  return (
    state === 'uploadingPhotos' ||
    (state === 'sending' &&
      listAwaitedVisits(visit, visits).every(awaited =>
        isRunnable(awaited, groups, visits),
      ))
  );
}

/** Whether the project was deleted or is hidden from the user, who may be assigned to it again. */
export function isAccessError(error: ItemError | undefined): boolean {
  return error?.code === 'not_found';
}

export function isProjectRefused(visit: Visit, groups: UploadGroup[]): boolean {
  return (
    isAccessError(visit.submission?.error) ||
    listAwaitedPhotos(visit, groups).some(({ error }) => isAccessError(error))
  );
}

/** Whether the server certainly does not have the finished visit, so that it can be edited again. */
export function canReopen({ submission }: Visit): boolean {
  return (
    submission !== undefined &&
    (!submission.fileIdByPhotoId ||
      ['invalid_input', 'too_large'].includes(submission.error?.code ?? ''))
  );
}

export function isSameName(first: string, second: string): boolean {
  return first.trim().toLowerCase() === second.trim().toLowerCase();
}

/** Splits the earlier observations of a reviewed visit. One that was not checked is still open. */
export function groupByResult(
  visit: Visit,
): Record<'resolved' | 'open', EarlierObservation[]> {
  const observations = listEarlierObservations(visit, visit.snapshot);
  const isResolved = ({ id }: EarlierObservation): boolean =>
    findCheck(visit, id)?.status === 'resolved';
  return {
    resolved: observations.filter(isResolved),
    open: observations.filter(observation => !isResolved(observation)),
  };
}

export function hasValidPeriod({ startedAt, endedAt }: Visit): boolean {
  return endedAt !== undefined && endedAt >= startedAt;
}

export function hasFields({
  text,
  responsibleParty,
  dueDate,
  pin,
}: ObservationFields): boolean {
  return !isBlank(text) || Boolean(responsibleParty || dueDate || pin);
}

/** Returns each responsible party once, the latest first. */
export function listPartyNames(
  observations: ObservationFields[],
  earlierNames: string[],
): string[] {
  const names = observations.flatMap(
    ({ responsibleParty }) => responsibleParty?.trim() || [],
  );
  return [...names.reverse(), ...earlierNames].filter(
    (name, index, allNames) =>
      allNames.findIndex(other => isSameName(other, name)) === index,
  );
}
