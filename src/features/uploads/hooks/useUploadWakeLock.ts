import { useEffect } from 'react';
import { useSelector } from 'react-redux';
import { useIsOnline } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { selectRunnableCount } from '../uploadSelectors';
import { useContinuesInBackground } from './useContinuesInBackground';

/** Keeps the screen on while files are being sent, if locking it would pause the queue. */
export function useUploadWakeLock(): void {
  const device = useDevice();
  const isOnline = useIsOnline();
  const isSending = useSelector(selectRunnableCount) > 0 && isOnline;
  const needsWakeLock = !useContinuesInBackground() && isSending;
  useEffect(
    () => (needsWakeLock ? device.acquireWakeLock() : undefined),
    [device, needsWakeLock],
  );
}
