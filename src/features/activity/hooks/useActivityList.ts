import {
  cacheKeys,
  useApi,
  usePagedQuery,
  type PagedQuery,
  type Schemas,
} from '../../../shared/api';

export function useActivityList(
  filter: {
    projectId?: string;
    limit?: number;
  },
  options?: { enabled: boolean },
): PagedQuery<Schemas['ActivityPage']> {
  const api = useApi();
  return usePagedQuery({
    queryKey: cacheKeys.activityList(filter),
    fetchPage: (cursor, signal) =>
      api.get('/activity', { query: { ...filter, cursor }, signal }),
    ...options,
  });
}
