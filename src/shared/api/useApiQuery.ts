import {
  skipToken,
  useQuery,
  type DataTag,
  type QueryKey,
  type UseQueryOptions,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useContext } from 'react';
import type { ApiClient } from './ApiClient';
import { ScreenVisibilityContext, useApi } from './contexts';
import type { Entity } from './invalidation';

/** A query key that gives `getQueryData` and `setQueryData` the type of its data. */
export type CacheKey<Data> = DataTag<QueryKey, Data>;

export function createCacheKey<Data>(...parts: QueryKey): CacheKey<Data> {
  return parts as CacheKey<Data>;
}

interface ApiQueryOptions<Response, Data> extends Omit<
  UseQueryOptions<Response, Error, Data>,
  'queryFn' | 'meta'
> {
  /** The entities whose changes can alter the response. `project` and `user` are implied. */
  invalidatedBy: Entity[];
  /** Undefined disables the query, as while its ID is unknown. */
  request:
    ((api: ApiClient, signal: AbortSignal) => Promise<Response>) | undefined;
}

/** Loads server data, and keeps it current after live events and writes. */
export function useApiQuery<Response, Data = Response>({
  invalidatedBy,
  request,
  ...options
}: ApiQueryOptions<Response, Data>): UseQueryResult<Data> {
  const api = useApi();
  const isScreenVisible = useContext(ScreenVisibilityContext);
  return useQuery({
    ...options,
    queryFn: request ? ({ signal }) => request(api, signal) : skipToken,
    meta: { invalidatedBy, isScreenVisible },
  });
}
