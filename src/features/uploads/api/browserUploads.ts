import { ApiError, type ApiClient, type Schemas } from '../../../shared/api';

const STALL_TIMEOUT_MS = 60_000;

/** Step 1 of the upload protocol. Returns the storage key. */
export async function declareUpload(
  api: ApiClient,
  body: Schemas['UploadRequest'],
  signal: AbortSignal,
): Promise<string> {
  return (await api.post('/uploads', { body, signal })).storageKey;
}

/** Step 2. It ignores `uploadUrl`, because the session's cookie belongs to the address at which the website is open. */
export async function sendUploadContent(
  api: ApiClient,
  uploadId: string,
  content: Blob,
  signal: AbortSignal,
  onProgress: (sentBytes: number) => void,
): Promise<void> {
  const controller = new AbortController();
  const abortTransfer = (): void => controller.abort();
  let stallTimer = setTimeout(abortTransfer, STALL_TIMEOUT_MS);
  signal.addEventListener('abort', abortTransfer);
  const body = new FormData();
  body.append('file', content);
  try {
    await api.put('/uploads/{id}/content', {
      path: { id: uploadId },
      body,
      signal: controller.signal,
      timeoutMs: 0,
      onUploadProgress({ loaded }) {
        clearTimeout(stallTimer);
        stallTimer = setTimeout(abortTransfer, STALL_TIMEOUT_MS);
        onProgress(Math.min(loaded, content.size));
      },
    });
  } catch (error) {
    // A stalled transfer counts as a lost connection.
    throw controller.signal.aborted ? new ApiError() : error;
  } finally {
    clearTimeout(stallTimer);
    signal.removeEventListener('abort', abortTransfer);
  }
}

/** Step 3. */
export async function confirmUpload(
  api: ApiClient,
  storageKey: string,
  signal: AbortSignal,
): Promise<Schemas['FileItem']> {
  const file = await api.post('/files', {
    body: { storageKey, source: 'web' },
    signal,
  });
  if (!file?.id) {
    // Something other than the server answered, such as a captive portal.
    throw new ApiError();
  }
  return file;
}

/** Step 4. */
export function completeUploadGroup(api: ApiClient, id: string): Promise<void> {
  return api.post('/upload-groups/{id}/complete', { path: { id } });
}
