import type { ApiClient, Schemas } from '../../../shared/api';

/** Returns the file of a folder that has `name`, ignoring case. */
export async function findFileByName(
  api: ApiClient,
  folderId: string,
  name: string,
  signal: AbortSignal,
): Promise<Schemas['FileItem'] | undefined> {
  const page = await api.get('/files', { query: { folderId, name }, signal });
  return page.items[0];
}

export function createFolder(
  api: ApiClient,
  body: Schemas['NewFolder'],
): Promise<Schemas['Folder']> {
  return api.post('/folders', { body });
}
