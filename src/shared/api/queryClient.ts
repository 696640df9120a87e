import { QueryCache, QueryClient, type Query } from '@tanstack/react-query';
import { ApiError, isNotFoundError } from './ApiError';
import { resourcesByEntity } from './cacheKeys';
import type { Schemas } from './types';

const MAX_QUERY_RETRIES = 2;
// Live events invalidate changed data, so the stale time only bounds the effect of a missed event.
const STALE_TIME_MS = 60_000;
const FAILED_REFETCH_INTERVAL_MS = 10_000;

function isTransientError(error: unknown): boolean {
  return error instanceof ApiError && error.isTransient;
}

/** Keeps a query's not-found error until a request succeeds, because that error is what hides its data. */
function createQueryCache(): QueryCache {
  const notFoundErrors = new WeakMap<object, Error>();
  return new QueryCache({
    onSuccess: (_data, query) => notFoundErrors.delete(query),
    onError(error, query) {
      if (isNotFoundError(error)) {
        notFoundErrors.set(query, error);
      } else if (notFoundErrors.has(query)) {
        query.setState({ error: notFoundErrors.get(query) });
      }
    },
  });
}

export function createQueryClient(): QueryClient {
  return new QueryClient({
    queryCache: createQueryCache(),
    defaultOptions: {
      queries: {
        staleTime: STALE_TIME_MS,
        refetchOnReconnect: 'always',
        retry: (failureCount, error) =>
          isTransientError(error) && failureCount < MAX_QUERY_RETRIES,
        // A failed refetch shows no Retry, and its outdated data can contain an inaccessible project.
        refetchInterval: ({ state }) =>
          state.data !== undefined && isTransientError(state.error)
            ? FAILED_REFETCH_INTERVAL_MS
            : false,
      },
      // A write fails visibly while offline, instead of running later without the user.
      mutations: { networkMode: 'always' },
    },
  });
}

async function invalidateQuery(
  queryClient: QueryClient,
  query: Query,
): Promise<void> {
  const filters = { predicate: (candidate: Query) => candidate === query };
  // Invalidation does not restart a query's first request, which may predate the change.
  if (
    query.state.data === undefined &&
    query.state.fetchStatus === 'fetching'
  ) {
    await queryClient.refetchQueries(filters, { cancelRefetch: false });
    // It has just used up its retries, and another round would replace its error with the skeleton again.
    if (isTransientError(query.state.error)) {
      return;
    }
  }
  await queryClient.invalidateQueries(filters);
}

/** Returns the cached queries whose responses can change when a row of one of `entities` changes. */
export function findDependentQueries(
  queryClient: QueryClient,
  entities: Schemas['LiveEntity'][],
): Query[] {
  const resources = new Set(
    entities.flatMap(entity => resourcesByEntity[entity]),
  );
  return queryClient.getQueryCache().findAll({
    predicate: query => resources.has(String(query.queryKey[0])),
  });
}

/** Refetches the mounted queries that depend on `entities`, and marks the others stale. */
export async function invalidateEntities(
  queryClient: QueryClient,
  entities: Schemas['LiveEntity'][],
): Promise<void> {
  const queries = findDependentQueries(queryClient, entities);
  await Promise.all(queries.map(query => invalidateQuery(queryClient, query)));
}

/**
 * Returns the data that a screen may show. A failed refetch keeps the previous data,
 * unless it failed because the resource is gone or no longer visible.
 */
export function getVisibleData<Data>(query: {
  data: Data | undefined;
  error: unknown;
}): Data | undefined {
  return isNotFoundError(query.error) ? undefined : query.data;
}
