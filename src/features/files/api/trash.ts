import {
  MAX_PAGE_SIZE,
  usePagedQuery,
  type PagedQuery,
  type Schemas,
} from '../../../shared/api';

export function useTrash(projectId: string): PagedQuery<Schemas['TrashPage']> {
  return usePagedQuery({
    queryKey: ['files', 'trash', projectId],
    invalidatedBy: ['file', 'folder'],
    requestPage: (api, cursor, signal) =>
      api.get('/trash', {
        query: { projectId, cursor, limit: MAX_PAGE_SIZE },
        signal,
      }),
  });
}
