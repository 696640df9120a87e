import type { UnknownAction } from '@reduxjs/toolkit';
import type { Destination, Selection } from '../../uploads/model';
import type { QueueServices } from '../../uploads/queue/QueueServices';
import { SelectionEditor } from '../../uploads/queue/SelectionEditor';
import { uploadActions } from '../../uploads/uploadsSlice';
import { findSelection, findVisit } from '../../uploads/uploadsState';
import type {
  Attendee,
  EarlierObservation,
  ObservationFields,
  Snapshot,
  Submission,
} from '../model';
import {
  listVisitGroups,
  listVisitPhotos,
  listVisitSelections,
} from '../visitRules';
import { releasePhotos } from './releasePhotos';
import type {
  AttendeeChange,
  CheckChange,
  VisitDetails,
} from './visitReducers';

function getTimestamp(): string {
  return new Date().toISOString();
}

/** Edits one site visit. Calls may overlap, and each resolves once its change is stored. */
export class VisitEditor {
  private readonly services: QueueServices;
  private readonly key: { visitId: string };
  private readonly abortTransfers: (groupId: string) => void;

  constructor(
    services: QueueServices,
    visitId: string,
    abortTransfers: (groupId: string) => void,
  ) {
    this.services = services;
    this.key = { visitId };
    this.abortTransfers = abortTransfers;
  }

  /** The photos go to the project's default folder, which cannot refuse them. */
  start(
    { projectId, projectCode, projectTitle }: Destination,
    author: Pick<Attendee, 'name' | 'role'>,
  ): Promise<void> {
    return this.commit(
      uploadActions.visitStarted({
        id: this.key.visitId,
        destination: { projectId, projectCode, projectTitle },
        startedAt: getTimestamp(),
        weather: '',
        notes: '',
        attendees: [
          { ...author, id: this.services.device.createUuid(), isPresent: true },
        ],
        observations: [],
        checks: [],
      }),
    );
  }

  setDetails(details: VisitDetails): Promise<void> {
    return this.commit(
      uploadActions.visitDetailsChanged({ ...this.key, details }),
    );
  }

  setAttendee(change: AttendeeChange): Promise<void> {
    return this.commit(uploadActions.attendeeChanged({ ...this.key, change }));
  }

  setSignature(
    attendeeId: string,
    signature: Attendee['signature'],
  ): Promise<void> {
    return this.commit(
      uploadActions.attendeeSigned({ ...this.key, attendeeId, signature }),
    );
  }

  addObservation(id: string): Promise<void> {
    const observation = { id, text: '', recordedAt: getTimestamp() };
    return this.commit(
      uploadActions.observationAdded({ ...this.key, observation }),
    );
  }

  updateObservation(
    observationId: string,
    fields: Partial<ObservationFields>,
  ): Promise<void> {
    return this.commit(
      uploadActions.observationChanged({ ...this.key, observationId, fields }),
    );
  }

  async removeObservation(observationId: string): Promise<void> {
    const photos = listVisitPhotos(
      this.services.store.getState().groups,
      this.key.visitId,
    );
    await this.editSelection(observationId).clear();
    await this.removeQueuedPhotos(
      photos
        .filter(photo => photo.attachmentId === observationId)
        .map(({ id }) => id),
    );
    await this.commit(
      uploadActions.observationRemoved({ ...this.key, observationId }),
    );
  }

  /** Creates the observation's check, unless it has one. */
  addCheck(id: string, observation: EarlierObservation): Promise<void> {
    const check = { id, observation, text: '', recordedAt: getTimestamp() };
    return this.commit(uploadActions.checkAdded({ ...this.key, check }));
  }

  async updateCheck(
    observation: EarlierObservation,
    change: CheckChange,
  ): Promise<void> {
    await Promise.all([
      this.addCheck(this.services.device.createUuid(), observation),
      this.commit(
        uploadActions.checkChanged({
          ...this.key,
          observationId: observation.id,
          change,
          recordedAt: getTimestamp(),
        }),
      ),
    ]);
  }

  /**
   * Creates the selection that takes new photos until `settle` queues them.
   * `attachmentId` is its ID: that of a new observation, of a check, or of the visit for general photos.
   */
  openSelection(attachmentId: string): SelectionEditor {
    const { store } = this.services;
    const { visitId } = this.key;
    const destination = findVisit(store.getState(), visitId)?.destination;
    store.dispatch(
      uploadActions.selectionChanged({
        id: attachmentId,
        visitId,
        destination,
      }),
    );
    return this.editSelection(attachmentId);
  }

  removePhoto(attachmentId: string, photoId: string): Promise<void> {
    const selection = findSelection(
      this.services.store.getState(),
      attachmentId,
    );
    return selection?.photos.some(({ id }) => id === photoId)
      ? this.editSelection(attachmentId).removePhoto(photoId)
      : this.removeQueuedPhotos([photoId]);
  }

  /** Queues the new photos, and removes the observations and checks that were left empty. Call it when no form is open. */
  async settle(): Promise<void> {
    await Promise.all([
      this.commit(uploadActions.emptyRecordsRemoved(this.key)),
      ...this.listSelections().map(({ id }) => this.editSelection(id).submit()),
    ]);
  }

  /** Fixes what the attendees will read and sign. */
  async review(snapshot: Snapshot): Promise<void> {
    await this.settle();
    await this.commit(
      uploadActions.visitReviewed({
        ...this.key,
        snapshot,
        now: getTimestamp(),
      }),
    );
  }

  /** Queues the visit, which must have been reviewed. */
  finish(locale: Pick<Submission, 'language' | 'timeZone'>): Promise<void> {
    return this.commit(uploadActions.visitFinished({ ...this.key, ...locale }));
  }

  reopen(): Promise<void> {
    return this.commit(uploadActions.visitReopened(this.key));
  }

  retry(): Promise<void> {
    return this.commit(uploadActions.visitRetried(this.key));
  }

  /** Lets the visit go without its failed photos, which stay in the queue. */
  omitFailedPhotos(): Promise<void> {
    return this.commit(uploadActions.failedPhotosOmitted(this.key));
  }

  /** Deletes the visit. Its photos continue to the project as ordinary ones. */
  async discard(): Promise<void> {
    await this.settle();
    await this.releasePhotos(uploadActions.visitRemoved(this.key));
  }

  private commit(action: UnknownAction): Promise<void> {
    return this.services.store.commit(action);
  }

  private editSelection(attachmentId: string): SelectionEditor {
    return new SelectionEditor(this.services, attachmentId);
  }

  private listSelections(): Selection[] {
    const { selections } = this.services.store.getState();
    return listVisitSelections(selections, this.key.visitId);
  }

  private removeQueuedPhotos(photoIds: string[]): Promise<void> {
    return this.releasePhotos(
      uploadActions.photosRemoved({ ...this.key, photoIds }),
    );
  }

  private releasePhotos(action: UnknownAction): Promise<void> {
    const { store } = this.services;
    const { visitId } = this.key;
    // An attempt works on its item as it was at the start. The remaining items start again.
    listVisitGroups(store.getState().groups, visitId).forEach(({ id }) =>
      this.abortTransfers(id),
    );
    return releasePhotos(store, visitId, action);
  }
}
