import type { QueryClient } from '@tanstack/react-query';
import throttle from 'lodash.throttle';
import { invalidateEntities, type Entity } from './invalidation';
import {
  startLiveConnection,
  type LiveConnectionOptions,
} from './liveConnection';

const BATCH_DELAY_MS = 100;
// Longer than a second, because a request can start later than its timer and so closer to the next one.
const MIN_REFETCH_INTERVAL_MS = 1100;

/** Invalidates what the /live socket reports as changed, in batches. Returns the function that stops it. */
export function startLiveSync(
  queryClient: QueryClient,
  connectionOptions: Omit<LiveConnectionOptions, 'onOpen' | 'onEvent'>,
): () => void {
  const changedEntities = new Set<Entity>();
  let batchTimer: ReturnType<typeof setTimeout> | undefined;

  function flushBatch(): void {
    const entities = [...changedEntities];
    changedEntities.clear();
    batchTimer =
      entities.length > 0
        ? setTimeout(flushBatch, MIN_REFETCH_INTERVAL_MS)
        : undefined;
    void invalidateEntities(queryClient, entities, { isUrgent: false });
  }

  // A closed screen's cache would show an inaccessible project again when the screen reopens.
  function removeUnusedQueries(): void {
    queryClient.removeQueries({
      type: 'inactive',
      predicate: query =>
        query.getObserversCount() === 0 || !query.meta?.keepsDataWhileDisabled,
    });
  }

  const refreshAccess = throttle(async () => {
    removeUnusedQueries();
    await invalidateEntities(queryClient, ['project']);
    // A screen that closed during the refetch kept its previous data.
    removeUnusedQueries();
  }, MIN_REFETCH_INTERVAL_MS);

  const stopConnection = startLiveConnection({
    ...connectionOptions,
    onOpen: refreshAccess,
    onEvent({ entity, op }) {
      if (op === 'delete' && (entity === 'project' || entity === 'client')) {
        void refreshAccess();
      } else {
        changedEntities.add(entity);
        batchTimer ??= setTimeout(flushBatch, BATCH_DELAY_MS);
      }
    },
  });
  return () => {
    stopConnection();
    refreshAccess.cancel();
    clearTimeout(batchTimer);
  };
}
