import {
  useQueryClient,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import {
  createCacheKey,
  fetchAllPages,
  MAX_PAGE_SIZE,
  saveRecord,
  useApiQuery,
  useDeleteMutation,
  useIdempotentMutation,
  type ApiClient,
  type CacheKey,
  type DeleteMutation,
  type Schemas,
} from '../../../shared/api';

function getFolderTreeKey(
  projectId: string | undefined,
): CacheKey<Schemas['Folder'][]> {
  return createCacheKey('folders', projectId);
}

/** Returns all folders of a project, at every depth, in natural name order. */
export function fetchFolders(
  api: ApiClient,
  projectId: string,
  signal?: AbortSignal,
): Promise<Schemas['Folder'][]> {
  return fetchAllPages(cursor =>
    api.get('/folders', {
      query: { projectId, cursor, limit: MAX_PAGE_SIZE },
      signal,
    }),
  );
}

export function useFolderTree(
  projectId: string | undefined,
): UseQueryResult<Schemas['Folder'][]> {
  return useApiQuery({
    queryKey: getFolderTreeKey(projectId),
    invalidatedBy: ['folder', 'file'],
    request: projectId
      ? (api, signal) => fetchFolders(api, projectId, signal)
      : undefined,
  });
}

/** Finds a folder in any visible project. */
export function useFolder(id: string): UseQueryResult<Schemas['Folder']> {
  return useApiQuery({
    queryKey: ['folders', 'detail', id],
    invalidatedBy: ['folder'],
    request: (api, signal) =>
      api.get('/folders/{id}', { path: { id }, signal }),
    gcTime: 0,
  });
}

/** Creates or renames a folder. The cached tree has it at once, so a caller can select or open it. */
export function useSaveFolder(): UseMutationResult<
  Schemas['Folder'],
  Error,
  Schemas['NewFolder'] & { isStored: boolean }
> {
  const queryClient = useQueryClient();
  return useIdempotentMutation({
    invalidates: ['folder'],
    request(api, { isStored, ...folder }) {
      const create = (): Promise<Schemas['Folder']> =>
        api.post('/folders', { body: folder });
      const update = (): Promise<Schemas['Folder']> =>
        api.patch('/folders/{id}', {
          path: { id: folder.id },
          body: { name: folder.name },
        });
      return isStored ? update() : saveRecord(undefined, { create, update });
    },
    onSuccess: folder =>
      queryClient.setQueryData(getFolderTreeKey(folder.projectId), folders =>
        folders?.some(({ id }) => id === folder.id)
          ? folders.map(other => (other.id === folder.id ? folder : other))
          : folders?.concat(folder),
      ),
  });
}

export function useDeleteFolder(): DeleteMutation {
  return useDeleteMutation('/folders/{id}', ['folder', 'file']);
}
