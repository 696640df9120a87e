import type { UseQueryResult } from '@tanstack/react-query';
import {
  useApiQuery,
  usePagedQuery,
  type ListFilter,
  type PagedQuery,
  type Schemas,
} from '../../../shared/api';

export function useClientList(
  filter: ListFilter<'/clients'>,
  options?: { enabled: boolean },
): PagedQuery<Schemas['ClientPage']> {
  return usePagedQuery({
    queryKey: ['clients', 'list', filter],
    invalidatedBy: ['client'],
    requestPage: (api, cursor, signal) =>
      api.get('/clients', { query: { ...filter, cursor }, signal }),
    listName: 'clients',
    ...options,
  });
}

export function useClient(
  id: string | undefined,
): UseQueryResult<Schemas['Client']> {
  return useApiQuery({
    queryKey: ['clients', 'detail', id],
    invalidatedBy: ['client'],
    request: id
      ? (api, signal) => api.get('/clients/{id}', { path: { id }, signal })
      : undefined,
  });
}
