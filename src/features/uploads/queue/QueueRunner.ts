import { VisitSender } from '../../siteVisits/queue/VisitSender';
import { listRunnableItems } from '../groupRules';
import { uploadActions } from '../uploadsSlice';
import { BackgroundTaskController } from './BackgroundTaskController';
import { GroupCompleter } from './GroupCompleter';
import { Preparer } from './Preparer';
import type { QueueServices } from './QueueServices';
import { getNextRetryTime } from './scheduling';
import { TransferPool } from './TransferPool';

/** Starts whatever work is due, each time the records, the connection or the app's state change. */
export class QueueRunner {
  private readonly services: QueueServices;
  private readonly preparer: Preparer;
  private readonly transferPool: TransferPool;
  private readonly completer: GroupCompleter;
  private readonly visitSender: VisitSender;
  private readonly backgroundTask: BackgroundTaskController;
  private isAppActive = false;
  private isPaused = true;
  private retryTimer: ReturnType<typeof setTimeout> | undefined;

  constructor(services: QueueServices) {
    this.services = services;
    const requestWork = (): void => this.requestWork();
    this.preparer = new Preparer(services, requestWork);
    this.transferPool = new TransferPool(services, requestWork);
    this.completer = new GroupCompleter(services, requestWork);
    this.visitSender = new VisitSender(services, requestWork);
    this.backgroundTask = new BackgroundTaskController(services, () =>
      this.updatePause(),
    );

    const { store, connectionMonitor } = services;
    store.setRecordsListener(requestWork);
    store.setActivityListener(() => this.backgroundTask.resetIdleTimeout());
    const unsubscribe = connectionMonitor.subscribe(() => this.updatePause());
    store.signal.addEventListener('abort', () => {
      unsubscribe();
      clearTimeout(this.retryTimer);
      this.transferPool.abortTransfers();
    });
  }

  /** The queue is paused until this is first called with true. */
  setAppActive(isAppActive: boolean): void {
    const hasReturned = isAppActive && !this.isAppActive;
    this.isAppActive = isAppActive;
    this.backgroundTask.setAppActive(isAppActive);
    this.updatePause(hasReturned);
  }

  abortTransfers(groupId: string): void {
    this.transferPool.abortTransfers(groupId);
  }

  private canRun(): boolean {
    return this.isAppActive || this.backgroundTask.hasTask;
  }

  /** `hasReturned` requeues what failed in the background, even if the queue never paused. */
  private updatePause(hasReturned = false): void {
    const status = this.services.connectionMonitor.getStatus();
    const wasPaused = this.isPaused;
    this.isPaused = !this.canRun() || status !== 'online';
    if (status === 'device_offline') {
      // Their sockets are dead. In any other pause, a running transfer may still finish.
      this.transferPool.abortTransfers();
    }
    if (this.isPaused) {
      this.transferPool.markInterrupted();
      this.visitSender.markInterrupted();
    } else if (wasPaused || hasReturned) {
      this.completer.resetBackoff();
      this.services.store.dispatch(uploadActions.queueResumed());
    }
    this.requestWork();
  }

  /** Defers the work, so that it never runs inside a dispatch. */
  private requestWork(): void {
    void Promise.resolve().then(() => this.startDueWork());
  }

  private startDueWork(): void {
    const { store } = this.services;
    clearTimeout(this.retryTimer);
    if (store.signal.aborted) {
      return;
    }
    this.backgroundTask.updateTask();
    if (!this.canRun()) {
      return;
    }
    this.preparer.startNextPreparation();
    if (this.isPaused) {
      return;
    }

    const now = Date.now();
    const { groups, uploadEndTimes } = store.getState();
    this.transferPool.startTransfers(now);
    this.completer.startCompletions(
      groups.filter(group => !this.transferPool.hasTransfers(group.id)),
      now,
    );
    this.visitSender.startNextVisit(now);
    if (uploadEndTimes.length && !groups.flatMap(listRunnableItems).length) {
      store.dispatch(uploadActions.queueDrained());
    }
    const retryTime = Math.min(
      getNextRetryTime(groups, now),
      this.completer.getNextRetryTime(now),
      this.visitSender.getNextRetryTime(now),
    );
    if (retryTime !== Infinity) {
      this.retryTimer = setTimeout(() => this.startDueWork(), retryTime - now);
    }
  }
}
