import {
  skipToken,
  useQuery,
  type UseQueryResult,
} from '@tanstack/react-query';
import {
  cacheKeys,
  fetchAllPages,
  MAX_PAGE_SIZE,
  useApi,
  useScreenMeta,
  type Schemas,
} from '../../../shared/api';

/** Loads all folders of a project, at every depth, in natural name order. */
export function useFolderTree(
  projectId: string | undefined,
): UseQueryResult<Schemas['Folder'][]> {
  const api = useApi();
  return useQuery({
    queryKey: cacheKeys.folderTree(projectId ?? ''),
    queryFn: projectId
      ? ({ signal }) =>
          fetchAllPages(cursor =>
            api.get('/folders', {
              query: { projectId, cursor, limit: MAX_PAGE_SIZE },
              signal,
            }),
          )
      : skipToken,
    meta: useScreenMeta(),
  });
}
