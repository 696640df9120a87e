import { createFailureHandler } from '../../../shared/failureLog';
import { listRunnableItems } from '../groupRules';
import type { UploadGroup } from '../model';
import { toItemError } from '../uploadErrors';
import { uploadActions } from '../uploadsSlice';
import { findGroup } from '../uploadsState';
import type { QueueServices } from './QueueServices';
import { getRetryDelayMs, MAX_RETRY_DELAY_MS } from './scheduling';
import { sendMarkup } from './sendMarkup';
import { explainMissingFolder, restoreFiles } from './serverFiles';
import { settleItems } from './settleItems';

interface Backoff {
  failureCount: number;
  retryAt: number;
}

/** Settles each group that has stopped, whether done, failed or cancelled, and sends step 4 of the upload protocol. */
export class GroupCompleter {
  private readonly services: QueueServices;
  private readonly onFinish: () => void;
  private readonly activeGroupIds = new Set<string>();
  private readonly backoffByGroupId = new Map<string, Backoff>();

  constructor(services: QueueServices, onFinish: () => void) {
    this.services = services;
    this.onFinish = onFinish;
  }

  /** `groups` must have no transfer in progress. */
  startCompletions(groups: UploadGroup[], now: number): void {
    for (const group of groups) {
      if (
        group.needsCompletion &&
        listRunnableItems(group).length === 0 &&
        !this.activeGroupIds.has(group.id) &&
        (this.backoffByGroupId.get(group.id)?.retryAt ?? now) <= now
      ) {
        void this.completeGroup(group);
      }
    }
  }

  /** Returns the earliest retry after `now`, or Infinity. */
  getNextRetryTime(now: number): number {
    const times = [...this.backoffByGroupId.values()].map(
      backoff => backoff.retryAt,
    );
    return Math.min(...times.filter(time => time > now));
  }

  resetBackoff(): void {
    this.backoffByGroupId.clear();
  }

  private async completeGroup(group: UploadGroup): Promise<void> {
    const { api, store } = this.services;
    this.activeGroupIds.add(group.id);
    const needsRetry = await settleItems(this.services, group)
      .then(() => restoreFiles(this.services, group))
      .then(() => sendMarkup(this.services, group))
      .then(() => explainMissingFolder(this.services, group))
      .then(() =>
        api.post('/upload-groups/{id}/complete', {
          path: { id: group.id },
          signal: store.signal,
        }),
      )
      .then(
        () => false,
        error => toItemError(error).isTransient,
      );
    this.activeGroupIds.delete(group.id);

    // The completion counts only if the group has not changed since it was sent.
    const isCurrent = findGroup(store.getState(), group.id) === group;
    if (needsRetry) {
      this.scheduleRetry(group.id);
    } else if (isCurrent && !store.signal.aborted) {
      this.backoffByGroupId.delete(group.id);
      store
        .commit(uploadActions.groupCompleted({ groupId: group.id }))
        .catch(createFailureHandler('record a completed group'));
    }
    this.onFinish();
  }

  private scheduleRetry(groupId: string): void {
    const failureCount =
      (this.backoffByGroupId.get(groupId)?.failureCount ?? 0) + 1;
    // The screen offers no Retry for a completion, so it never runs out of attempts.
    const retryAt =
      Date.now() + (getRetryDelayMs(failureCount) ?? MAX_RETRY_DELAY_MS);
    this.backoffByGroupId.set(groupId, { failureCount, retryAt });
  }
}
