import { useIsFocused } from '@react-navigation/native';
import { useQueryClient, type InfiniteData } from '@tanstack/react-query';
import { useCallback, useEffect, useMemo, useState } from 'react';
import {
  usePagedQuery,
  type PagedQuery,
  type Schemas,
} from '../../../shared/api';
import { fetchFilePage, type FileFilter } from '../api/files';
import { findPageRange, mergePages, type FilePage } from '../filePages';

interface FileList {
  query: PagedQuery<FilePage>;
  /** The files of the loaded pages. Undefined before the first page, and after access is lost. */
  files: Schemas['FileItem'][] | undefined;
  hasStalePages: boolean;
  /** Selects the pages that a refetch requests. Until the first call, that is the first page. */
  setVisibleFiles(files: Schemas['FileItem'][]): void;
}

/**
 * Loads a list of files in pages. A refetch requests only the pages on screen, however far the user has
 * scrolled. It marks the others stale, and each is refetched when it comes into view.
 */
export function useFileList(filter: FileFilter, enabled = true): FileList {
  const queryClient = useQueryClient();
  const isFocused = useIsFocused();
  const [firstPageIndex, setFirstPageIndex] = useState(0);
  const [lastPageIndex, setLastPageIndex] = useState(0);
  const queryKey = ['files', 'list', filter];

  function isPageVisible(pageIndex: number, pageCount: number): boolean {
    // The visible pages can be gone after a deletion, and a refetch must request at least one.
    const startIndex = Math.min(firstPageIndex, pageCount - 1);
    return pageIndex >= startIndex && pageIndex <= lastPageIndex;
  }

  const query = usePagedQuery<FilePage>({
    queryKey,
    invalidatedBy: ['file', 'folder'],
    async requestPage(api, cursor, signal, pageIndex) {
      const cachedPages =
        queryClient.getQueryData<InfiniteData<FilePage>>(queryKey)?.pages ?? [];
      const cachedPage = cachedPages[pageIndex];
      return cachedPage && !isPageVisible(pageIndex, cachedPages.length)
        ? { ...cachedPage, isStale: true }
        : fetchFilePage(api, filter, cursor, signal);
    },
    enabled,
  });
  const pages = enabled ? query.data?.pages : undefined;

  const { isFetching, isError, refetch } = query;
  const showsStalePage = pages?.some(
    (page, pageIndex) => page.isStale && isPageVisible(pageIndex, pages.length),
  );
  useEffect(() => {
    // A folder and the preview above it share the query, and must not refetch each other's pages in turn.
    if (isFocused && showsStalePage && !isFetching && !isError) {
      void refetch();
    }
  }, [isError, isFetching, isFocused, refetch, showsStalePage]);

  const setVisibleFiles = useCallback(
    (visibleFiles: Schemas['FileItem'][]) => {
      if (pages && visibleFiles.length > 0) {
        const { firstIndex, lastIndex } = findPageRange(pages, visibleFiles);
        setFirstPageIndex(firstIndex);
        setLastPageIndex(lastIndex);
      }
    },
    [pages],
  );

  return {
    query,
    files: useMemo(() => pages && mergePages(pages), [pages]),
    hasStalePages: pages?.some(page => page.isStale) ?? false,
    setVisibleFiles,
  };
}
