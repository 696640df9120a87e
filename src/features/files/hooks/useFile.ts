import {
  useQuery,
  useQueryClient,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useCallback } from 'react';
import {
  cacheKeys,
  useApi,
  useScreenMeta,
  type Schemas,
} from '../../../shared/api';

export function useFile(id: string): UseQueryResult<Schemas['FileItem']> {
  const api = useApi();
  return useQuery({
    queryKey: cacheKeys.file(id),
    queryFn: ({ signal }) => api.get('/files/{id}', { path: { id }, signal }),
    meta: useScreenMeta(),
  });
}

/** Returns a function that lets `useFile` show a listed file at once. The entry is stale, so the server confirms it. */
export function useCacheFile(): (file: Schemas['FileItem']) => void {
  const queryClient = useQueryClient();
  return useCallback(
    file => {
      queryClient.setQueryData(cacheKeys.file(file.id), file, { updatedAt: 0 });
    },
    [queryClient],
  );
}
