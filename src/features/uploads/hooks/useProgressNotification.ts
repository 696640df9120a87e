import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';
import { useIsOnline } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { selectActiveDoneCount, selectRunnableCount } from '../uploadSelectors';

/** Keeps the notification of the queue's background task current. */
export function useProgressNotification(): void {
  const { t } = useTranslation();
  const { backgroundTasks } = useDevice();
  const isOnline = useIsOnline();
  const count = useSelector(selectRunnableCount);
  const doneCount = useSelector(selectActiveDoneCount);
  useEffect(() => {
    const status = isOnline ? 'sending' : 'offline';
    backgroundTasks.setNotification({
      title: t('uploads.title'),
      text:
        count > 0
          ? t(`uploads.background.${status}`, { count })
          : t('uploads.background.finishing'),
      doneCount,
      totalCount: doneCount + count,
    });
  }, [backgroundTasks, count, doneCount, isOnline, t]);
}
