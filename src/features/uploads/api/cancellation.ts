import {
  ignoreNotFoundError,
  type ApiClient,
  type Schemas,
} from '../../../shared/api';

type FileItem = Schemas['FileItem'];

export interface Declaration {
  uploadId: string;
  storageKey: string;
}

export interface UploadResult {
  wasConfirmed: boolean;
  /** Undefined if the file was deleted, or the user may no longer see it. */
  file?: FileItem;
}

/** Returns the file that a declared upload created, if it exists and the user can see it. */
export async function findUploadedFile(
  api: ApiClient,
  { storageKey }: Declaration,
  signal: AbortSignal,
): Promise<FileItem | undefined> {
  const page = await api.get('/files', { query: { storageKey }, signal });
  return page.items.find(file => file.storageKey === storageKey);
}

/** Cancels a declared upload, so that a late confirmation cannot create a file, and tells whether one already has. */
export async function cancelUpload(
  api: ApiClient,
  declared: Declaration,
  signal: AbortSignal,
): Promise<UploadResult> {
  const cancellation = await api
    .post('/uploads/{id}/cancel', { path: { id: declared.uploadId }, signal })
    .catch(ignoreNotFoundError);
  return cancellation?.wasConfirmed
    ? {
        wasConfirmed: true,
        file: await findUploadedFile(api, declared, signal),
      }
    : { wasConfirmed: false };
}
