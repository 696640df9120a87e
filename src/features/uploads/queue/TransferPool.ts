import pLimit from 'p-limit';
import { hasErrorCode, isNotFoundError } from '../../../shared/api';
import { createFailureHandler } from '../../../shared/failureLog';
import { GENERIC_MIME } from '../documentMime';
import { toItemError } from '../uploadErrors';
import { uploadActions } from '../uploadsSlice';
import type { QueueServices } from './QueueServices';
import {
  getRetryDelayMs,
  MAX_TRANSFER_COUNT,
  selectTransfer,
  type Job,
} from './scheduling';
import { sendItem } from './sendItem';

interface Transfer {
  groupId: string;
  controller: AbortController;
  /** The queue paused during this transfer, so a transient failure uses no attempt. */
  wasInterrupted: boolean;
}

/** Runs the transfers of all groups, and records their failures. Only MAX_TRANSFER_COUNT of them send bytes at a time. */
export class TransferPool {
  private readonly services: QueueServices;
  private readonly onFinish: () => void;
  private readonly transfersByItemId = new Map<string, Transfer>();
  private readonly transferSequenceByGroupId = new Map<string, number>();
  private readonly limitTransfers = pLimit(MAX_TRANSFER_COUNT);
  private transferSequence = 0;

  constructor(services: QueueServices, onFinish: () => void) {
    this.services = services;
    this.onFinish = onFinish;
  }

  startTransfers(now: number): void {
    while (true) {
      const job = selectTransfer(
        this.services.store.getState().groups,
        new Set(this.transfersByItemId.keys()),
        this.transferSequenceByGroupId,
        now,
      );
      if (!job) {
        return;
      }
      void this.runTransfer(job);
    }
  }

  hasTransfers(groupId: string): boolean {
    return this.listTransfers(groupId).length > 0;
  }

  /** Aborts the transfers of one group, or of all. Their items stay pending. */
  abortTransfers(groupId?: string): void {
    this.listTransfers(groupId).forEach(({ controller }) => controller.abort());
  }

  markInterrupted(): void {
    this.transfersByItemId.forEach(transfer => {
      transfer.wasInterrupted = true;
    });
  }

  private listTransfers(groupId?: string): Transfer[] {
    return [...this.transfersByItemId.values()].filter(
      transfer => groupId === undefined || transfer.groupId === groupId,
    );
  }

  private async runTransfer(job: Job): Promise<void> {
    const { store } = this.services;
    const itemId = job.item.id;
    const transfer = {
      groupId: job.group.id,
      controller: new AbortController(),
      wasInterrupted: false,
    };
    this.transfersByItemId.set(itemId, transfer);
    this.transferSequenceByGroupId.set(job.group.id, ++this.transferSequence);
    try {
      await sendItem(this.services, {
        ...job,
        signal: transfer.controller.signal,
        limitTransfers: this.limitTransfers,
      });
    } catch (error) {
      await this.recordFailure(job, transfer, error);
    }
    this.transfersByItemId.delete(itemId);
    store.dispatch(uploadActions.itemActivityChanged({ itemId }));
    this.onFinish();
  }

  private async recordFailure(
    { group, item }: Job,
    transfer: Transfer,
    cause: unknown,
  ): Promise<void> {
    const { store, connectionMonitor } = this.services;
    const { signal } = transfer.controller;
    if (hasErrorCode(cause, 'network') && !signal.aborted) {
      // If the server is unreachable, this pauses the queue and so interrupts the transfer.
      await connectionMonitor.checkServer();
    }
    const error = toItemError(cause);
    if (signal.aborted || (transfer.wasInterrupted && error.isTransient)) {
      return;
    }
    if (
      error.code === 'unsupported_content' &&
      item.source === 'document' &&
      item.mime !== GENERIC_MIME
    ) {
      store.dispatch(
        uploadActions.itemMimeRefused({ groupId: group.id, itemId: item.id }),
      );
      return;
    }
    const delayMs = error.isTransient
      ? getRetryDelayMs(item.attempts + 1)
      : undefined;
    const action = isNotFoundError(cause)
      ? uploadActions.groupRefused({ groupId: group.id, error })
      : uploadActions.itemAttemptFailed({
          groupId: group.id,
          itemId: item.id,
          error,
          retryAt: delayMs && Date.now() + delayMs,
        });
    store
      .commit(action)
      .catch(createFailureHandler('record a failed transfer'));
  }
}
