import {
  skipToken,
  useQuery,
  type UseQueryResult,
} from '@tanstack/react-query';
import { cacheKeys } from './cacheKeys';
import { useApi } from './contexts';
import { useScreenMeta } from './screenVisibility';
import type { Schemas } from './types';

export function useProject(
  id: string | undefined,
): UseQueryResult<Schemas['ProjectDetail']> {
  const api = useApi();
  return useQuery({
    queryKey: cacheKeys.project(id ?? ''),
    queryFn: id
      ? ({ signal }) => api.get('/projects/{id}', { path: { id }, signal })
      : skipToken,
    meta: useScreenMeta(),
  });
}
