import type { BackgroundTasks } from '../../src/shared/device/background';
import { getSwitch } from '../switches';

const IOS_TASK_DURATION_MS = 30_000;

/** A hidden tab stands in for the background. */
export const backgroundTasks: BackgroundTasks = {
  get isLongRunning() {
    return getSwitch('background') === 'android';
  },
  runTask: signal =>
    new Promise(resolve => {
      let timer: ReturnType<typeof setTimeout> | undefined;
      function scheduleExpiration(): void {
        clearTimeout(timer);
        if (document.hidden && !backgroundTasks.isLongRunning) {
          timer = setTimeout(resolve, IOS_TASK_DURATION_MS);
        }
      }
      document.addEventListener('visibilitychange', scheduleExpiration, {
        signal,
      });
      signal.addEventListener('abort', () => resolve());
    }),
  setNotification: ({ text }) => console.info(`Task notification: ${text}`),
};
