import {
  usePagedQuery,
  type PagedQuery,
  type Schemas,
} from '../../../shared/api';

/** The server's index of file names and captions needs this many characters. */
export const MIN_FILE_SEARCH_LENGTH = 3;

export interface SearchFilter {
  search: string;
  /** The page size. */
  limit?: number;
}

export function useProjectSearch(
  filter: SearchFilter,
): PagedQuery<Schemas['ProjectPage']> {
  return usePagedQuery({
    queryKey: ['projects', 'search', filter],
    invalidatedBy: ['client', 'file'],
    requestPage: (api, cursor, signal) =>
      api.get('/projects', {
        query: { ...filter, sort: 'status', cursor },
        signal,
      }),
    enabled: filter.search !== '',
    listName: 'projectSearch',
  });
}

export function useClientSearch(
  filter: SearchFilter,
): PagedQuery<Schemas['ClientPage']> {
  return usePagedQuery({
    queryKey: ['clients', 'search', filter],
    invalidatedBy: ['client'],
    requestPage: (api, cursor, signal) =>
      api.get('/clients', { query: { ...filter, cursor }, signal }),
    enabled: filter.search !== '',
    listName: 'clientSearch',
  });
}

export function useFileSearch(
  filter: SearchFilter,
): PagedQuery<Schemas['FilePage']> {
  return usePagedQuery({
    queryKey: ['files', 'search', filter],
    invalidatedBy: ['file', 'folder'],
    requestPage: (api, cursor, signal) =>
      api.get('/files', { query: { ...filter, cursor }, signal }),
    enabled: Array.from(filter.search).length >= MIN_FILE_SEARCH_LENGTH,
    listName: 'fileSearch',
  });
}
