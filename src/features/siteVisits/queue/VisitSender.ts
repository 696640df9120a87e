import { ApiError, hasErrorCode } from '../../../shared/api';
import { createFailureHandler } from '../../../shared/failureLog';
import type { QueueServices } from '../../uploads/queue/QueueServices';
import { getRetryDelayMs } from '../../uploads/queue/scheduling';
import { toItemError } from '../../uploads/uploadErrors';
import { uploadActions } from '../../uploads/uploadsSlice';
import { findVisit } from '../../uploads/uploadsState';
import { createSiteVisit } from '../api/siteVisit';
import type { Visit } from '../model';
import { isReadyToSend, listVisitPhotos } from '../visitRules';
import { releasePhotos } from './releasePhotos';
import { createVisitRequest } from './visitRequest';

/** Sends the finished visits whose photos have arrived. It sends one at a time, so they are numbered in order. */
export class VisitSender {
  private readonly services: QueueServices;
  private readonly onFinish: () => void;
  private isBusy = false;
  /** The queue paused during the current attempt, so a transient failure does not count. */
  private wasInterrupted = false;

  constructor(services: QueueServices, onFinish: () => void) {
    this.services = services;
    this.onFinish = onFinish;
  }

  startNextVisit(now: number): void {
    const visit = this.listReadyVisits().find(
      ({ submission }) => (submission!.retryAt ?? now) <= now,
    );
    if (visit && !this.isBusy) {
      this.isBusy = true;
      this.wasInterrupted = false;
      void this.sendVisit(visit.id)
        .catch(error => this.recordFailure(visit, error))
        .finally(() => {
          this.isBusy = false;
          this.onFinish();
        });
    }
  }

  /** Returns the earliest retry after `now`, or Infinity. */
  getNextRetryTime(now: number): number {
    const times = this.listReadyVisits().map(
      ({ submission }) => submission!.retryAt ?? now,
    );
    return Math.min(...times.filter(time => time > now));
  }

  markInterrupted(): void {
    this.wasInterrupted = true;
  }

  private listReadyVisits(): Visit[] {
    const { visits, groups } = this.services.store.getState();
    return visits.filter(visit => isReadyToSend(visit, groups, visits));
  }

  private async sendVisit(visitId: string): Promise<void> {
    const { api, store } = this.services;
    // Otherwise a restart could return to a visit that can still be edited.
    await store.commit(uploadActions.visitAttemptStarted({ visitId }));
    const state = store.getState();
    const visit = findVisit(state, visitId);
    if (!visit) {
      return;
    }
    const photos = listVisitPhotos(state.groups, visitId);
    const filedVisit = await createSiteVisit(
      api,
      createVisitRequest(visit, photos),
      store.signal,
    );
    if (filedVisit?.id !== visitId) {
      // Something other than the server answered, so the visit must stay.
      throw new ApiError();
    }
    const receipt = { number: filedVisit.number, filedAt: Date.now() };
    releasePhotos(
      store,
      visitId,
      uploadActions.visitFiled({ visitId, receipt }),
    ).catch(createFailureHandler('record a filed visit'));
  }

  private async recordFailure(
    { id, submission }: Visit,
    cause: unknown,
  ): Promise<void> {
    const { store, connectionMonitor } = this.services;
    if (hasErrorCode(cause, 'network')) {
      // If the server is unreachable, this pauses the queue and so interrupts the attempt.
      await connectionMonitor.checkServer();
    }
    const error = toItemError(cause);
    if (store.signal.aborted || (this.wasInterrupted && error.isTransient)) {
      return;
    }
    const delayMs = error.isTransient
      ? getRetryDelayMs(submission!.attempts + 1)
      : undefined;
    store
      .commit(
        uploadActions.visitAttemptFailed({
          visitId: id,
          error,
          retryAt: delayMs && Date.now() + delayMs,
        }),
      )
      .catch(createFailureHandler('record a failed visit'));
  }
}
