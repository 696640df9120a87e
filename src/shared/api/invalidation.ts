import type { Query, QueryClient } from '@tanstack/react-query';
import { isTransientError } from './ApiError';
import type { Schemas } from './types';

export type Entity = Schemas['LiveEntity'];

declare module '@tanstack/react-query' {
  interface Register {
    queryMeta: {
      invalidatedBy: Entity[];
      isScreenVisible(): boolean;
      listName?: string;
      /** Exempts a mounted query from removal when access changes. Another query must detect the loss of access. */
      keepsDataWhileDisabled?: boolean;
    };
  }
}

// These decide what the user may see, so they invalidate every query without being declared.
const ACCESS_ENTITIES: Entity[] = ['project', 'user'];

function dependsOnEntity(query: Query, entity: Entity): boolean {
  return (
    ACCESS_ENTITIES.includes(entity) ||
    (query.meta?.invalidatedBy.includes(entity) ?? false)
  );
}

function isQueryVisible(query: Query): boolean {
  return query.observers.some(
    ({ options }) => options.meta?.isScreenVisible() ?? true,
  );
}

async function invalidateQuery(
  queryClient: QueryClient,
  query: Query,
  isUrgent: boolean,
): Promise<void> {
  const isFirstRequest = query.state.data === undefined;
  const restartsRequest = isUrgent && !isFirstRequest && query.isActive();
  // A request in progress may predate the change, and its response would mark the query as current.
  if (query.state.fetchStatus === 'fetching' && !restartsRequest) {
    await query.promise?.catch(() => undefined);
    // It has just used up its retries, and another round would replace its error with the skeleton again.
    if (isFirstRequest && isTransientError(query.state.error)) {
      return;
    }
  }
  const refetchType = isUrgent || isQueryVisible(query) ? 'active' : 'none';
  await queryClient.invalidateQueries(
    { predicate: candidate => candidate === query, refetchType },
    { cancelRefetch: isUrgent },
  );
}

/**
 * Marks the queries that depend on `entities` as stale, and refetches the mounted ones. With `isUrgent: false`,
 * a hidden screen waits for `refetchRevealedQueries`, and a refetch in progress completes, so that a burst
 * of changes cannot starve a slow link.
 */
export async function invalidateEntities(
  queryClient: QueryClient,
  entities: Entity[],
  { isUrgent } = { isUrgent: true },
): Promise<void> {
  const queries = queryClient.getQueryCache().findAll({
    predicate: query => entities.some(entity => dependsOnEntity(query, entity)),
  });
  await Promise.all(
    queries.map(query => invalidateQuery(queryClient, query, isUrgent)),
  );
}

/** Refetches the visible queries that were invalidated while their screen was hidden. */
export function refetchRevealedQueries(
  queryClient: QueryClient,
): Promise<void> {
  return queryClient.refetchQueries(
    { predicate: query => query.state.isInvalidated && isQueryVisible(query) },
    { cancelRefetch: false },
  );
}
