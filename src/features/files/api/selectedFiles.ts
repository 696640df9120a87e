import { useId, useMemo } from 'react';
import { useApiQuery, type Schemas } from '../../../shared/api';
import { fetchFilesById, type FileScope } from './files';

type FileItem = Schemas['FileItem'];

/**
 * Returns the current state of `selectedFiles`, without those that have left `scope`. They can be on pages
 * that the list does not refetch. Only a change on the server causes a request; selecting a file does not.
 */
export function useSelectedFiles(
  scope: FileScope,
  selectedFiles: FileItem[] | undefined,
): FileItem[] {
  const { data: fileById } = useApiQuery({
    queryKey: ['files', 'selected', useId()],
    invalidatedBy: ['file', 'folder'],
    initialData: new Map<string, FileItem | undefined>(),
    gcTime: 0,
    async request(api, signal) {
      const ids = selectedFiles?.map(file => file.id) ?? [];
      const files = await fetchFilesById(api, ids, signal, scope);
      return new Map<string, FileItem | undefined>([
        ...ids.map(id => [id, undefined] as const),
        ...files.map(file => [file.id, file] as const),
      ]);
    },
  });
  return useMemo(
    () =>
      selectedFiles?.flatMap(file =>
        fileById?.has(file.id) ? (fileById.get(file.id) ?? []) : file,
      ) ?? [],
    [fileById, selectedFiles],
  );
}
