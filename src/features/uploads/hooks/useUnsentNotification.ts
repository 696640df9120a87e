import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';
import { useDevice } from '../../../shared/device';
import { createFailureHandler } from '../../../shared/failureLog';
import { useIsAppActive } from '../../../shared/useIsAppActive';
import { selectQueuedCount, selectRunnableCount } from '../uploadSelectors';
import { useUploadsSelector } from './useUploadQueue';

export const UPLOADS_NOTIFICATION_ID = 'uploads';
// Long enough that a short visit to another app shows nothing.
const NOTIFICATION_DELAY_MS = 30_000;
const POSTPONE_INTERVAL_MS = NOTIFICATION_DELAY_MS / 2;

/** Counts the files that were on their way when the user left the app, and that still wait or have failed since. */
function useWaitingCount(): number {
  const isAppActive = useIsAppActive();
  const queuedCount = useSelector(selectQueuedCount);
  const stoppedCount = queuedCount - useSelector(selectRunnableCount);
  const [knownStoppedCount, setKnownStoppedCount] = useState(stoppedCount);
  if (isAppActive && stoppedCount !== knownStoppedCount) {
    setKnownStoppedCount(stoppedCount);
  }
  return isAppActive
    ? 0
    : queuedCount - Math.min(knownStoppedCount, stoppedCount);
}

/**
 * Notifies the user when the queue stops in the background with files left. A suspended or killed
 * app cannot do that, so the notification is scheduled in advance and postponed while the queue runs.
 */
export function useUnsentNotification(): void {
  const { t } = useTranslation();
  const { notifier } = useDevice();
  const count = useWaitingCount();
  const hasTask = useUploadsSelector(state => state.hasBackgroundTask);
  useEffect(() => {
    if (count === 0) {
      // The first run also cancels the notification of a process that ended in the background.
      notifier
        .cancel(UPLOADS_NOTIFICATION_ID)
        .catch(createFailureHandler('cancel the upload notification'));
      return undefined;
    }
    function scheduleNotification(): void {
      notifier
        .schedule(
          UPLOADS_NOTIFICATION_ID,
          new Date(Date.now() + NOTIFICATION_DELAY_MS),
          t('uploads.notification', { count }),
        )
        .catch(createFailureHandler('schedule the upload notification'));
    }
    scheduleNotification();
    const timer = hasTask
      ? setInterval(scheduleNotification, POSTPONE_INTERVAL_MS)
      : undefined;
    return () => clearInterval(timer);
  }, [count, hasTask, notifier, t]);
}
