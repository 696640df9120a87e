import type { UseQueryResult } from '@tanstack/react-query';
import {
  fetchAllPages,
  MAX_PAGE_SIZE,
  useApiQuery,
  type Schemas,
} from '../../../shared/api';

type FileItem = Schemas['FileItem'];

/** Loads all versions of a file, the current one first. */
export function useFileVersions<Data = FileItem[]>(
  id: string | undefined,
  select?: (versions: FileItem[]) => Data,
): UseQueryResult<Data> {
  return useApiQuery({
    queryKey: ['files', 'versions', id],
    invalidatedBy: ['file', 'folder'],
    request: id
      ? (api, signal) =>
          fetchAllPages(cursor =>
            api.get('/files/{id}/versions', {
              path: { id },
              query: { cursor, limit: MAX_PAGE_SIZE },
              signal,
            }),
          )
      : undefined,
    select,
  });
}

export function useFileVersion(
  id: string | undefined,
  contentVersion: number,
): UseQueryResult<FileItem | undefined> {
  return useFileVersions(id, versions =>
    versions.find(version => version.contentVersion === contentVersion),
  );
}
