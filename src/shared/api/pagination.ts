import {
  useInfiniteQuery,
  type InfiniteData,
  type QueryKey,
  type UseInfiniteQueryResult,
} from '@tanstack/react-query';
import { useCallback, useContext, useEffect, useState } from 'react';
import type { ApiClient } from './ApiClient';
import { ScreenVisibilityContext, useApi } from './contexts';
import type { Entity } from './invalidation';
import type { Page } from './types';

export const MAX_PAGE_SIZE = 200;
/** The limit of a list's `search` parameter in the API contract. */
export const MAX_SEARCH_LENGTH = 200;

export type PagedQuery<ResponsePage> = UseInfiniteQueryResult<
  InfiniteData<ResponsePage>
>;

/** What the end of a list shows. A PagedQuery has these fields. */
export interface NextPageState {
  hasNextPage: boolean;
  isFetching: boolean;
  isFetchNextPageError: boolean;
  fetchNextPage(): unknown;
}

interface PagedQueryOptions<ResponsePage> {
  queryKey: QueryKey;
  /** The entities whose changes can alter the list. `project` and `user` are implied. */
  invalidatedBy: Entity[];
  requestPage(
    api: ApiClient,
    cursor: string | undefined,
    signal: AbortSignal,
  ): Promise<ResponsePage>;
  enabled?: boolean;
  /** While a new key loads, the previous key's pages stay if both keys name the same list, as during a search. */
  listName?: string;
}

export function usePagedQuery<ResponsePage extends Page<unknown>>({
  queryKey,
  invalidatedBy,
  requestPage,
  enabled,
  listName,
}: PagedQueryOptions<ResponsePage>): PagedQuery<ResponsePage> {
  const api = useApi();
  const isScreenVisible = useContext(ScreenVisibilityContext);
  return useInfiniteQuery({
    queryKey,
    queryFn: ({ pageParam, signal }) => requestPage(api, pageParam, signal),
    initialPageParam: undefined as string | undefined,
    getNextPageParam: page => page.nextCursor,
    meta: { invalidatedBy, isScreenVisible, listName },
    placeholderData: (previousData, previousQuery) =>
      listName && previousQuery?.meta?.listName === listName
        ? previousData
        : undefined,
    enabled,
  });
}

/** Stops before the last page once `isSufficient` accepts the items so far. */
export async function fetchAllPages<Item>(
  fetchPage: (cursor: string | undefined) => Promise<Page<Item>>,
  isSufficient?: (items: Item[]) => boolean,
): Promise<Item[]> {
  const items: Item[] = [];
  let cursor: string | undefined;
  do {
    const page = await fetchPage(cursor);
    items.push(...page.items);
    cursor = page.nextCursor ?? undefined;
  } while (cursor && !isSufficient?.(items));
  return items;
}

/**
 * Returns the function that requests one more page. The request stays pending until the page arrives,
 * because a live refetch can delay or cancel it and a list reports its end only once.
 */
export function useNextPageRequest(query: PagedQuery<unknown>): () => void {
  const { data, hasNextPage, isFetching, isFetchNextPageError, fetchNextPage } =
    query;
  const loadedPageCount = data?.pages.length ?? 0;
  const [requestedPageCount, setRequestedPageCount] = useState(0);
  const isPending = requestedPageCount === loadedPageCount + 1;
  useEffect(() => {
    if (isPending && hasNextPage && !isFetching && !isFetchNextPageError) {
      void fetchNextPage();
    }
  }, [fetchNextPage, hasNextPage, isFetchNextPageError, isFetching, isPending]);
  return useCallback(
    () => setRequestedPageCount(loadedPageCount + 1),
    [loadedPageCount],
  );
}
