export interface ProgressNotification {
  /** Android also uses it as the name of the notification channel. */
  title: string;
  text: string;
  doneCount: number;
  totalCount: number;
}

export interface BackgroundTasks {
  /** True on Android, where a task lasts until it is ended. iOS grants about 30 s. */
  readonly isLongRunning: boolean;
  /**
   * Keeps the app running in the background. Call it in the foreground, after `setNotification`.
   * Resolves when `signal` aborts or the system ends the task, and rejects if the system refuses it.
   */
  runTask(signal: AbortSignal): Promise<void>;
  /** Sets what Android shows while a task runs. */
  setNotification(notification: ProgressNotification): void;
}

export interface BackgroundServices {
  backgroundTasks: BackgroundTasks;
}
