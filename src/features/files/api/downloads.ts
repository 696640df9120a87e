import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useApi, type ApiClient, type Schemas } from '../../../shared/api';

export function getContentUrl(
  api: ApiClient,
  { id, contentVersion }: Schemas['FileItem'],
): string {
  return api.getUrl('/files/{id}/content', id, { contentVersion });
}

/** Prepares a ZIP download, and returns its URL and file name. */
export function useCreateArchive(): UseMutationResult<
  { url: string; name: string },
  Error,
  Schemas['ArchiveRequest']
> {
  const api = useApi();
  return useMutation({
    async mutationFn(body) {
      const { id, name } = await api.post('/archives', { body });
      return { url: api.getUrl('/archives/{id}', id), name };
    },
  });
}

export function getFlattenedUrl(
  api: ApiClient,
  { id }: Schemas['FileItem'],
): string {
  return api.getUrl('/files/{id}/flattened', id);
}
