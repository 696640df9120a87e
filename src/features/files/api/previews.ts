import type { ApiClient, Schemas } from '../../../shared/api';

/** Returns the URL of what a viewer shows: a rendition of a photo, or a PDF. */
export function getPreviewUrl(
  api: ApiClient,
  file: Pick<Schemas['FileItem'], 'id' | 'contentVersion'>,
  size?: Schemas['PreviewSize'],
): string {
  return api.getUrl('/files/{id}/preview', file.id, {
    contentVersion: file.contentVersion,
    size,
  });
}

export function getThumbnailUrl(
  api: ApiClient,
  { id, contentVersion }: Schemas['PhotoReference'],
): string {
  return api.getUrl('/files/{id}/thumbnail', id, { contentVersion });
}
