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

function hasStartedRequests(queryClient: QueryClient): boolean {
  return queryClient
    .getQueryCache()
    .getAll()
    .some(
      ({ meta, state }) =>
        meta && (state.status !== 'pending' || state.fetchStatus !== 'idle'),
    );
}

/** Invalidates what the /live socket reports as changed, in batches. Returns the function that stops it. */
export function startLiveSync(
  queryClient: QueryClient,
  connectionOptions: Omit<
    LiveConnectionOptions,
    'onOpen' | 'onEvent' | 'onHeartbeat'
  >,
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

  // No response is older than this. Until it is unset, the first heartbeat decides whether a change was missed.
  let launchTime = hasStartedRequests(queryClient) ? undefined : Date.now();

  const stopConnection = startLiveConnection({
    ...connectionOptions,
    onOpen() {
      if (launchTime === undefined) {
        void refreshAccess();
      }
    },
    onHeartbeat({ unchangedForMs = 0 }) {
      if (
        launchTime !== undefined &&
        Date.now() - launchTime >= unchangedForMs
      ) {
        void refreshAccess();
      }
      launchTime = undefined;
    },
    onClose() {
      launchTime = undefined;
      connectionOptions.onClose();
    },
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
