import type { UseQueryResult } from '@tanstack/react-query';
import {
  createCacheKey,
  useApiQuery,
  usePagedQuery,
  type CacheKey,
  type ListFilter,
  type PagedQuery,
  type Schemas,
} from '../../../shared/api';

export type TotalsWithRates = Omit<Schemas['QuoteTotals'], 'lineAmounts'> &
  Pick<Schemas['Quote'], 'vatRate' | 'contributionRate' | 'withholdingRate'>;

export function useQuoteList(
  filter: ListFilter<'/quotes'>,
  options?: { enabled: boolean },
): PagedQuery<Schemas['QuotePage']> {
  return usePagedQuery({
    queryKey: ['quotes', 'list', filter],
    invalidatedBy: ['quote', 'client'],
    requestPage: (api, cursor, signal) =>
      api.get('/quotes', { query: { ...filter, cursor }, signal }),
    listName: `quotes ${filter.projectId} ${filter.status}`,
    ...options,
  });
}

export function getQuoteKey(
  id: string | undefined,
): CacheKey<Schemas['Quote']> {
  return createCacheKey('quotes', 'detail', id);
}

export function useQuote(
  id: string | undefined,
): UseQueryResult<Schemas['Quote']> {
  return useApiQuery({
    queryKey: getQuoteKey(id),
    invalidatedBy: ['quote', 'client'],
    request: id
      ? (api, signal) => api.get('/quotes/{id}', { path: { id }, signal })
      : undefined,
  });
}
