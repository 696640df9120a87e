import type { ProgressNotification } from '../../src/shared/device/background';

/** Behaves as iOS unless a test sets `isLongRunning`. A task lasts until it is ended or `expireTask` is called. */
export class FakeBackgroundTasks {
  isLongRunning = false;
  isRefusing = false;
  startCount = 0;
  notification: ProgressNotification | undefined;
  private endTask: (() => void) | undefined;

  get isRunning() {
    return this.endTask !== undefined;
  }

  async runTask(signal: AbortSignal) {
    this.startCount++;
    if (this.isRefusing) {
      throw new Error('The system refused the background task');
    }
    await new Promise<void>(resolve => {
      const endTask = () => {
        if (this.endTask === endTask) {
          this.endTask = undefined;
        }
        resolve();
      };
      this.endTask = endTask;
      signal.addEventListener('abort', endTask);
    });
  }

  setNotification(notification: ProgressNotification) {
    this.notification = notification;
  }

  expireTask() {
    this.endTask?.();
  }
}
