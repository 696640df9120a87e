import { logFailure } from '../../../shared/failureLog';
import { isRunnable } from '../../siteVisits/visitRules';
import { listRunnableItems } from '../groupRules';
import { uploadActions } from '../uploadsSlice';
import type { QueueServices } from './QueueServices';

// Android allows six hours a day, which a queue without a connection must not use up.
export const IDLE_TIMEOUT_MINUTES = 15;

/** Holds a background task while the queue has work. Android refuses to start one from the background. */
export class BackgroundTaskController {
  private readonly services: QueueServices;
  private readonly onEnd: () => void;
  private task: AbortController | undefined;
  private isAppActive = false;
  private wasRefused = false;
  private idleTimer: ReturnType<typeof setTimeout> | undefined;

  /** `onEnd` is called when a task expires, is refused or reaches the idle timeout. */
  constructor(services: QueueServices, onEnd: () => void) {
    this.services = services;
    this.onEnd = onEnd;
    services.store.signal.addEventListener('abort', () =>
      this.setTask(undefined),
    );
  }

  get hasTask(): boolean {
    return this.task !== undefined;
  }

  setAppActive(isAppActive: boolean): void {
    this.isAppActive = isAppActive;
    this.wasRefused = false;
    this.resetIdleTimeout();
  }

  /** Starts or ends the task, according to the work that is left. */
  updateTask(): void {
    const { groups, visits } = this.services.store.getState();
    const hasWork =
      groups.some(
        group => group.needsCompletion || listRunnableItems(group).length > 0,
      ) || visits.some(visit => isRunnable(visit, groups, visits));
    if (this.task && !hasWork) {
      this.setTask(undefined);
    } else if (!this.task && hasWork && this.isAppActive && !this.wasRefused) {
      void this.runTask();
    }
  }

  /** Call it whenever the queue makes progress. The timeout runs only in the background. */
  resetIdleTimeout(): void {
    clearTimeout(this.idleTimer);
    const { task } = this;
    if (task && !this.isAppActive) {
      this.idleTimer = setTimeout(
        () => this.endTask(task),
        IDLE_TIMEOUT_MINUTES * 60_000,
      );
    }
  }

  private async runTask(): Promise<void> {
    const task = new AbortController();
    this.setTask(task);
    try {
      await this.services.device.backgroundTasks.runTask(task.signal);
    } catch (error) {
      logFailure('run the background task', error);
      this.wasRefused = true;
    }
    this.endTask(task);
  }

  private endTask(task: AbortController): void {
    if (task === this.task) {
      this.setTask(undefined);
      this.onEnd();
    }
  }

  private setTask(task: AbortController | undefined): void {
    this.task?.abort();
    this.task = task;
    this.resetIdleTimeout();
    this.services.store.dispatch(
      uploadActions.backgroundTaskChanged(this.hasTask),
    );
  }
}
