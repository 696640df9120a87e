import { useEffect } from 'react';
import { useSelector } from 'react-redux';
import { useIsOnline } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { createFailureHandler } from '../../../shared/failureLog';
import { selectRunnableCount } from '../uploadSelectors';

const LONG_UPLOAD_FILE_COUNT = 20;

/** Asks for the permission that the queue's notifications need, when the user is likely to leave before the upload ends. */
export function useNotificationPermissionRequest(): void {
  const { notifier } = useDevice();
  const isOnline = useIsOnline();
  const runnableCount = useSelector(selectRunnableCount);
  const isLongUpload = runnableCount >= (isOnline ? LONG_UPLOAD_FILE_COUNT : 1);
  useEffect(() => {
    if (isLongUpload) {
      notifier
        .requestPermission()
        .catch(createFailureHandler('request the notification permission'));
    }
  }, [isLongUpload, notifier]);
}
