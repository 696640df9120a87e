import { useQueryClient, type UseQueryResult } from '@tanstack/react-query';
import { useCallback } from 'react';
import {
  createCacheKey,
  fetchAllPages,
  invalidateEntities,
  MAX_PAGE_SIZE,
  useApiQuery,
  usePagedQuery,
  type ApiClient,
  type CacheKey,
  type ListFilter,
  type PagedQuery,
  type Schemas,
} from '../../../shared/api';
import { sendInBatches } from './batches';

// Keeps the request line under the 8 kB that reverse proxies allow by default.
const IDS_PER_REQUEST = 100;

export type FileFilter = ListFilter<'/files'>;

/** The files of one folder, or of a whole project. */
export type FileScope = { folderId: string } | { projectId: string };

export function fetchFilePage(
  api: ApiClient,
  filter: FileFilter,
  cursor: string | undefined,
  signal?: AbortSignal,
): Promise<Schemas['FilePage']> {
  return api.get('/files', {
    query: { ...filter, cursor, limit: MAX_PAGE_SIZE },
    signal,
  });
}

export function fetchAllFiles(
  api: ApiClient,
  filter: FileFilter,
): Promise<Schemas['FileItem'][]> {
  return fetchAllPages(cursor => fetchFilePage(api, filter, cursor));
}

/** Returns those of the files with `ids` that the user can see, within `scope` if it is given. */
export async function fetchFilesById(
  api: ApiClient,
  ids: string[],
  signal: AbortSignal,
  scope?: FileScope,
): Promise<Schemas['FileItem'][]> {
  const pages = await sendInBatches(ids, IDS_PER_REQUEST, id =>
    api.get('/files', {
      query: { ...scope, id, limit: IDS_PER_REQUEST },
      signal,
    }),
  );
  return pages.flatMap(page => page.items);
}

/** Loads a list that is short or soon closed. Unlike `useFileList`, it refetches all of its pages after a change. */
export function usePagedFiles(
  filter: FileFilter,
  options?: { enabled: boolean; listName: string },
): PagedQuery<Schemas['FilePage']> {
  return usePagedQuery({
    queryKey: ['files', 'paged', filter],
    invalidatedBy: ['file', 'folder'],
    requestPage: (api, cursor, signal) =>
      api.get('/files', { query: { ...filter, cursor }, signal }),
    ...options,
  });
}

export function getFileKey(id: string): CacheKey<Schemas['FileItem']> {
  return createCacheKey('files', 'detail', id);
}

export function useFile(id: string): UseQueryResult<Schemas['FileItem']> {
  return useApiQuery({
    queryKey: getFileKey(id),
    invalidatedBy: ['file', 'folder'],
    request: (api, signal) => api.get('/files/{id}', { path: { id }, signal }),
  });
}

/** Returns a function that lets `useFile` show a listed file at once. The entry is stale, so the server confirms it. */
export function useCacheFile(): (file: Schemas['FileItem']) => void {
  const queryClient = useQueryClient();
  return useCallback(
    file => {
      queryClient.setQueryData(getFileKey(file.id), file, { updatedAt: 0 });
    },
    [queryClient],
  );
}

/** Counts the photos of a folder or a project by day. */
export function usePhotoDays(
  filter: FileScope & { timeZone: string },
  enabled: boolean,
): UseQueryResult<{ items: Schemas['PhotoDay'][] }> {
  return useApiQuery({
    queryKey: ['files', 'days', filter],
    invalidatedBy: ['file', 'folder'],
    request: (api, signal) => api.get('/photo-days', { query: filter, signal }),
    enabled,
  });
}

/** Returns a function that refetches the projects, folders and files on screen. */
export function useRefreshFiles(): () => Promise<void> {
  const queryClient = useQueryClient();
  return () => invalidateEntities(queryClient, ['file']);
}
