import {
  useQueries,
  useQueryClient,
  type QueryClient,
  type UseQueryOptions,
} from '@tanstack/react-query';
import { useCallback, useContext, useEffect, useMemo, useState } from 'react';
import {
  createCacheKey,
  isNotFoundError,
  ScreenVisibilityContext,
  useApi,
  type CacheKey,
  type NextPageState,
  type Schemas,
} from '../../../shared/api';
import { findDisplacedFiles, findPageRange, mergePages } from './filePages';
import { fetchFilePage, type FileFilter } from './files';

/** A response, with the cursor of its request. */
type FilePage = Schemas['FilePage'] & { cursor: string | undefined };

export interface FileList extends NextPageState {
  /** The files of the loaded pages. Undefined before the first page, and after access is lost. */
  files: Schemas['FileItem'][] | undefined;
  error: Error | null;
  hasStalePages(): boolean;
  requestNextPage(): void;
  /** Selects the pages that are kept current. Until the first call, that is the first page. */
  setVisibleFiles(files: Schemas['FileItem'][]): void;
}

function getPageKey(filter: FileFilter, pageIndex: number): CacheKey<FilePage> {
  return createCacheKey('files', 'list', filter, pageIndex);
}

/** Returns the cursor of each page that has been requested, also by another screen. */
function listCursors(
  queryClient: QueryClient,
  filter: FileFilter,
  requestedPageIndex: number,
): (string | undefined)[] {
  const cursors: (string | undefined)[] = [undefined];
  for (let index = 1; ; index++) {
    const previousPage = queryClient.getQueryData(
      getPageKey(filter, index - 1),
    );
    const isRequested =
      index === requestedPageIndex ||
      queryClient.getQueryState(getPageKey(filter, index));
    if (!previousPage?.nextCursor || !isRequested) {
      return cursors;
    }
    cursors.push(previousPage.nextCursor);
  }
}

/**
 * Moves the files that no longer fit into a refetched page to the next one, so that the list has no gap and
 * keeps its scroll position. That page is then stale, and is refetched when it comes into view.
 */
async function carryDisplacedFiles(
  queryClient: QueryClient,
  filter: FileFilter,
  pageIndex: number,
  page: Schemas['FilePage'],
): Promise<void> {
  const previousPage = queryClient.getQueryData(getPageKey(filter, pageIndex));
  const files = previousPage ? findDisplacedFiles(previousPage, page) : [];
  if (!previousPage || files.length === 0) {
    return;
  }
  const queryKey = getPageKey(filter, pageIndex + 1);
  await queryClient.cancelQueries({ queryKey });
  queryClient.setQueryData(queryKey, nextPage => ({
    items: [...files, ...(nextPage?.items ?? [])],
    nextCursor: (nextPage ?? previousPage).nextCursor,
    cursor: undefined,
  }));
  await queryClient.invalidateQueries({ queryKey, refetchType: 'none' });
}

/**
 * Loads a list of files with one query per page, because an infinite query refetches all of its pages in sequence.
 * A page that is off screen is disabled, so it is refetched only when it comes into view.
 */
export function useFileList(filter: FileFilter, enabled = true): FileList {
  const api = useApi();
  const queryClient = useQueryClient();
  const isScreenVisible = useContext(ScreenVisibilityContext);
  const [requestedPageIndex, setRequestedPageIndex] = useState(0);
  const [firstPageIndex, setFirstPageIndex] = useState(0);
  const [lastPageIndex, setLastPageIndex] = useState(0);
  const cursors = enabled
    ? listCursors(queryClient, filter, requestedPageIndex)
    : [];
  // The visible pages can be gone after a deletion, and at least one page must be kept current.
  const startIndex = Math.min(firstPageIndex, cursors.length - 1);

  const { pages, error, lastQuery, refetchShiftedPage } = useQueries({
    queries: cursors.map((cursor, index): UseQueryOptions<FilePage> => ({
      queryKey: getPageKey(filter, index),
      async queryFn({ signal }) {
        const page = await fetchFilePage(api, filter, cursor, signal);
        await carryDisplacedFiles(queryClient, filter, index, page);
        return { ...page, cursor };
      },
      enabled: ({ state }) =>
        !state.data || (index >= startIndex && index <= lastPageIndex),
      meta: {
        invalidatedBy: ['file', 'folder'],
        isScreenVisible,
        keepsDataWhileDisabled: true,
      },
    })),
    combine: queries => ({
      pages: queries.flatMap(query => query.data ?? []),
      error: queries.find(query => query.error)?.error ?? null,
      lastQuery: queries
        .map(({ isLoadingError, isFetching, refetch }) => ({
          isLoadingError,
          isFetching,
          refetch,
        }))
        .at(-1),
      // The page before it now ends elsewhere, so the files between the two would be missing.
      refetchShiftedPage: queries.find(
        (query, index) =>
          query.isEnabled &&
          query.isSuccess &&
          !query.isFetching &&
          query.data.cursor !== cursors[index],
      )?.refetch,
    }),
  });
  useEffect(() => {
    void refetchShiftedPage?.();
  }, [pages, refetchShiftedPage]);

  const isLoaded = pages.length > 0 && !isNotFoundError(error);
  return {
    files: useMemo(
      () => (isLoaded ? mergePages(pages) : undefined),
      [isLoaded, pages],
    ),
    error,
    hasNextPage: Boolean(pages.at(-1)?.nextCursor),
    isFetching: lastQuery?.isFetching ?? false,
    isFetchNextPageError: lastQuery?.isLoadingError ?? false,
    fetchNextPage: () => lastQuery?.refetch(),
    requestNextPage: useCallback(
      () => setRequestedPageIndex(pages.length),
      [pages.length],
    ),
    hasStalePages: () =>
      pages.some(
        (_page, index) =>
          queryClient.getQueryState(getPageKey(filter, index))?.isInvalidated,
      ),
    setVisibleFiles: useCallback(
      visibleFiles => {
        if (pages.length > 0 && visibleFiles.length > 0) {
          const { firstIndex, lastIndex } = findPageRange(pages, visibleFiles);
          setFirstPageIndex(firstIndex);
          setLastPageIndex(lastIndex);
        }
      },
      [pages],
    ),
  };
}
