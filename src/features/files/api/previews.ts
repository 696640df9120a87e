import type { ApiClient, Schemas } from '../../../shared/api';

/** Returns the URL of what a viewer shows: a rendition of a photo, or a PDF. */
export function getPreviewUrl(
  api: ApiClient,
  file: Schemas['PhotoReference'],
  size?: Schemas['PreviewSize'],
): string {
  return api.getUrl('/files/{id}/preview', file.id, {
    contentVersion: file.contentVersion,
    size,
  });
}

export function getThumbnailUrl(
  api: ApiClient,
  file: Schemas['PhotoReference'] | Schemas['TrashedFile'],
): string {
  const { id, contentVersion } = file;
  return 'trashedAt' in file
    ? api.getUrl('/trash/{id}/thumbnail', id)
    : api.getUrl('/files/{id}/thumbnail', id, { contentVersion });
}
