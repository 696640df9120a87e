import {
  usePagedQuery,
  type PagedQuery,
  type Schemas,
} from '../../../shared/api';

export function useSiteVisitList(
  projectId: string,
  options: { enabled: boolean },
): PagedQuery<Schemas['SiteVisitPage']> {
  return usePagedQuery({
    queryKey: ['siteVisits', 'list', projectId],
    invalidatedBy: ['site_visit'],
    requestPage: (api, cursor, signal) =>
      api.get('/site-visits', { query: { projectId, cursor }, signal }),
    ...options,
  });
}
