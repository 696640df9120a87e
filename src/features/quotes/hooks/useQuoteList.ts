import {
  cacheKeys,
  useApi,
  usePagedQuery,
  type PagedQuery,
  type Schemas,
} from '../../../shared/api';

export function useQuoteList(
  filter: {
    projectId?: string;
    status?: Schemas['QuoteStatus'];
  },
  options?: { enabled: boolean },
): PagedQuery<Schemas['QuotePage']> {
  const api = useApi();
  return usePagedQuery({
    queryKey: cacheKeys.quoteList(filter),
    fetchPage: (cursor, signal) =>
      api.get('/quotes', { query: { ...filter, cursor }, signal }),
    ...options,
  });
}
