import {
  keepPreviousData,
  useQuery,
  type UseQueryResult,
} from '@tanstack/react-query';
import {
  cacheKeys,
  useApi,
  useScreenMeta,
  type Schemas,
} from '../../../shared/api';

export function useProjectCounts(filter: {
  search?: string;
}): UseQueryResult<Schemas['ProjectCounts']> {
  const api = useApi();
  return useQuery({
    queryKey: cacheKeys.projectCounts(filter),
    queryFn: ({ signal }) =>
      api.get('/project-counts', { query: filter, signal }),
    placeholderData: keepPreviousData,
    meta: useScreenMeta(),
  });
}
