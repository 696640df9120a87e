import { useQueryClient } from '@tanstack/react-query';
import throttle from 'lodash.throttle';
import { useEffect } from 'react';
import {
  invalidateEntities,
  resourcesByEntity,
  useApi,
  useIsOnline,
  type Schemas,
} from '../shared/api';
import { InvalidationQueue } from '../shared/api/InvalidationQueue';
import { startLiveConnection } from '../shared/api/liveConnection';
import { useDevice } from '../shared/device';
import { useIsAppActive } from '../shared/useIsAppActive';

const ALL_ENTITIES = Object.keys(resourcesByEntity) as Schemas['LiveEntity'][];
const ACCESS_REFRESH_INTERVAL_MS = 1000;

/** Refetches whatever the server reports as changed, while the app is online and in the foreground. */
export function LiveSync({ token }: { token: string }): null {
  const api = useApi();
  const queryClient = useQueryClient();
  const { openSocket } = useDevice();
  const isOnline = useIsOnline();
  const isAppActive = useIsAppActive();

  useEffect(() => {
    if (!isOnline || !isAppActive) {
      return;
    }
    const invalidationQueue = new InvalidationQueue(queryClient);
    // A closed screen's cache would show an inaccessible project again when the screen reopens.
    const removeUnusedQueries = (): void =>
      queryClient.removeQueries({ type: 'inactive' });
    // Unlike the queue, this also refetches hidden screens and restarts refetches in progress.
    const refreshAccess = throttle(async () => {
      removeUnusedQueries();
      await invalidateEntities(queryClient, ALL_ENTITIES);
      // A screen that closed during the refetch kept its previous data.
      removeUnusedQueries();
    }, ACCESS_REFRESH_INTERVAL_MS);
    const stopConnection = startLiveConnection({
      openSocket,
      url: api.getUrl('/live').replace(/^http/, 'ws'),
      token,
      onOpen: refreshAccess,
      onEvent({ entity, op }) {
        if (op === 'delete' && (entity === 'project' || entity === 'client')) {
          void refreshAccess();
        } else {
          invalidationQueue.add(entity);
        }
      },
      onClose() {
        // A refused handshake looks like any other failure. If this request is refused, the client signs out.
        api.get('/me').catch(() => undefined);
      },
    });
    return () => {
      stopConnection();
      refreshAccess.cancel();
      invalidationQueue.stop();
    };
  }, [api, isAppActive, isOnline, openSocket, queryClient, token]);

  return null;
}
