import type { UseQueryResult } from '@tanstack/react-query';
import {
  fetchAllPages,
  MAX_PAGE_SIZE,
  useApiQuery,
  type Schemas,
} from '../../../shared/api';

/** Loads all folders of a project, at every depth, in natural name order. */
export function useFolderTree(
  projectId: string | undefined,
): UseQueryResult<Schemas['Folder'][]> {
  return useApiQuery({
    queryKey: ['folders', projectId],
    invalidatedBy: ['folder', 'file'],
    request: projectId
      ? (api, signal) =>
          fetchAllPages(cursor =>
            api.get('/folders', {
              query: { projectId, cursor, limit: MAX_PAGE_SIZE },
              signal,
            }),
          )
      : undefined,
  });
}
