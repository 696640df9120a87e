import type { UseQueryResult } from '@tanstack/react-query';
import {
  hasErrorCode,
  ignoreNotFoundError,
  useApiQuery,
  type ApiClient,
  type Schemas,
} from '../../../shared/api';

const BASE_TIMEOUT_MS = 30_000;
// 80 kbit/s. A visit can have megabytes of text and strokes, and a repeat starts from its first byte.
const MIN_BYTES_PER_MS = 10;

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
  const timeoutMs =
    BASE_TIMEOUT_MS + Math.ceil(JSON.stringify(body).length / MIN_BYTES_PER_MS);
  try {
    return await api.post('/site-visits', { body, signal, timeoutMs });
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
