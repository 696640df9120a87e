import type { UseQueryResult } from '@tanstack/react-query';
import {
  useApiQuery,
  usePagedQuery,
  type PagedQuery,
  type Schemas,
} from '../../../shared/api';

export function useQuoteList(
  filter: { projectId?: string; status?: Schemas['QuoteStatus'] },
  options?: { enabled: boolean },
): PagedQuery<Schemas['QuotePage']> {
  return usePagedQuery({
    queryKey: ['quotes', 'list', filter],
    invalidatedBy: ['quote', 'client'],
    requestPage: (api, cursor, signal) =>
      api.get('/quotes', { query: { ...filter, cursor }, signal }),
    ...options,
  });
}

export function useQuote(id: string): UseQueryResult<Schemas['Quote']> {
  return useApiQuery({
    queryKey: ['quotes', 'detail', id],
    invalidatedBy: ['quote', 'client'],
    request: (api, signal) => api.get('/quotes/{id}', { path: { id }, signal }),
  });
}
