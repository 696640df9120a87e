import { useEffect, useState, type ReactElement, type ReactNode } from 'react';
import { useStore } from 'react-redux';
import { useApi, useConnectionMonitor } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { Screen } from '../../../shared/ui';
import { useIsAppActive } from '../../../shared/useIsAppActive';
import { useCurrentUser } from '../../auth/currentUser';
import { useProgressNotification } from '../hooks/useProgressNotification';
import { useUnsentNotification } from '../hooks/useUnsentNotification';
import { UploadQueueContext } from '../hooks/useUploadQueue';
import { useUploadWakeLock } from '../hooks/useUploadWakeLock';
import { UploadQueue } from '../queue/UploadQueue';
import { QueueStore, type ReduxStore } from '../storage/QueueStore';

/** Returns the current user's queue once it is loaded. A failure to load it goes to the error boundary. */
function useLoadedQueue(): UploadQueue | undefined {
  const device = useDevice();
  const api = useApi();
  const connectionMonitor = useConnectionMonitor();
  const reduxStore = useStore() as ReduxStore;
  const ownerId = useCurrentUser().id;
  const [result, setResult] = useState<{
    queue?: UploadQueue;
    error?: unknown;
  }>({});

  useEffect(() => {
    const store = new QueueStore(reduxStore, device, ownerId);
    const queue = new UploadQueue({ device, api, connectionMonitor, store });
    store.load().then(
      () => store.signal.aborted || setResult({ queue }),
      error => setResult({ error }),
    );
    return () => store.close();
  }, [api, connectionMonitor, device, ownerId, reduxStore]);

  if (result.error) {
    throw result.error;
  }
  return result.queue;
}

/** Runs the queue for as long as the session lasts. Until it is loaded, an empty screen covers the window's launch colour. */
export function UploadQueueProvider({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const queue = useLoadedQueue();
  const isAppActive = useIsAppActive();
  useEffect(() => queue?.setAppActive(isAppActive), [isAppActive, queue]);
  useUploadWakeLock();
  useProgressNotification();
  useUnsentNotification();

  return queue ? (
    <UploadQueueContext value={queue}>{children}</UploadQueueContext>
  ) : (
    <Screen>{null}</Screen>
  );
}
