import type { UseQueryResult } from '@tanstack/react-query';
import {
  hasErrorCode,
  ignoreNotFoundError,
  useApiQuery,
  type ApiClient,
  type Schemas,
} from '../../../shared/api';

export function useSiteVisit(
  id: string,
): UseQueryResult<Schemas['SiteVisitDetail']> {
  return useApiQuery({
    queryKey: ['siteVisit', id],
    invalidatedBy: ['site_visit', 'file'],
    request: (api, signal) =>
      api.get('/site-visits/{id}', { path: { id }, signal }),
  });
}

/** Files a visit, and is safe to repeat. */
export async function createSiteVisit(
  api: ApiClient,
  body: Schemas['NewSiteVisit'],
  signal: AbortSignal,
): Promise<Schemas['SiteVisit']> {
  try {
    return await api.post('/site-visits', { body, signal });
  } catch (error) {
    // After an update of the app, a repeat can differ from the request that was filed.
    const filedVisit =
      hasErrorCode(error, 'conflict') &&
      (await api
        .get('/site-visits/{id}', { path: { id: body.id }, signal })
        .catch(ignoreNotFoundError));
    if (!filedVisit) {
      throw error;
    }
    return filedVisit;
  }
}
