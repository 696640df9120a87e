import type { UseQueryResult } from '@tanstack/react-query';
import { ApiError, useApiQuery, type ApiClient } from '../../../shared/api';

// Upload waits for the lookup, and must stay usable on a link that hangs.
const LOOKUP_TIMEOUT_MS = 5000;

async function fetchFileIds(
  api: ApiClient,
  folderId: string,
  names: string[],
  signal: AbortSignal,
): Promise<Map<string, string>> {
  const entries = await Promise.all(
    names.map(async name => {
      const query = { folderId, name };
      const { items } = await api.get('/files', { query, signal });
      return items.map(file => [name, file.id] as const);
    }),
  );
  return new Map(entries.flat());
}

/** Maps those of `names` that a folder already uses, ignoring case, to the IDs of their files. */
export function useFileIdsByName(
  folderId: string | undefined,
  names: string[],
): UseQueryResult<Map<string, string>> {
  return useApiQuery({
    queryKey: ['files', 'names', folderId, names],
    invalidatedBy: ['file', 'folder'],
    request: folderId
      ? (api, signal) =>
          new Promise<Map<string, string>>((resolve, reject) => {
            const timer = setTimeout(
              () => reject(new ApiError()),
              LOOKUP_TIMEOUT_MS,
            );
            fetchFileIds(api, folderId, names, signal)
              .then(resolve, reject)
              .finally(() => clearTimeout(timer));
          })
      : undefined,
    retry: false,
    gcTime: 0,
  });
}
