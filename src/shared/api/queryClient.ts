import { QueryCache, QueryClient } from '@tanstack/react-query';
import { isNotFoundError, isTransientError } from './ApiError';

const MAX_QUERY_RETRIES = 2;
// Live events invalidate changed data, so the stale time only bounds the effect of a missed event.
const STALE_TIME_MS = 60_000;
const FAILED_REFETCH_INTERVAL_MS = 10_000;

export function createQueryClient(): QueryClient {
  return new QueryClient({
    queryCache: new QueryCache({
      // A failed refetch keeps its previous data, unless the resource is gone or no longer visible.
      onError(error, query) {
        if (isNotFoundError(error)) {
          query.setState({ data: undefined });
        }
      },
    }),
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
