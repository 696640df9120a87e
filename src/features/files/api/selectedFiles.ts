import { useId, useMemo } from 'react';
import { MAX_PAGE_SIZE, useApiQuery, type Schemas } from '../../../shared/api';
import { sendInBatches } from './batches';
import type { FileScope } from './files';

type FileItem = Schemas['FileItem'];

// Keeps the request line under the 8 kB that reverse proxies allow by default.
const IDS_PER_REQUEST = 100;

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
      const pages = await sendInBatches(ids, IDS_PER_REQUEST, id =>
        api.get('/files', {
          query: { ...scope, id, limit: MAX_PAGE_SIZE },
          signal,
        }),
      );
      return new Map<string, FileItem | undefined>([
        ...ids.map(id => [id, undefined] as const),
        ...pages
          .flatMap(page => page.items)
          .map(file => [file.id, file] as const),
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
