import type { FileSystem, TransferResponse } from '../device/media';
import { isStorageLow, LocalFileError } from '../storage/localFileErrors';
import { ApiError } from './ApiError';
import type { ApiClient } from './ApiClient';
import type { ConnectionMonitor } from './ConnectionMonitor';

const STALL_TIMEOUT_MS = 30_000;

interface TransferOptions {
  api: ApiClient;
  connectionMonitor: ConnectionMonitor;
  fileSystem: FileSystem;
  signal?: AbortSignal;
  /** Receives a value from 0 to 1, if the size is known. */
  onProgress?(fraction: number): void;
  stallTimeoutMs?: number;
}

/** The fields of an upload or download request that `runFileTransfer` supplies. */
interface TransferControls {
  headers: Record<string, string>;
  signal: AbortSignal;
  onProgress(transferredBytes: number, totalBytes: number): void;
}

function parseErrorBody(errorText: string): unknown {
  try {
    return JSON.parse(errorText);
  } catch {
    // A reverse proxy answers with HTML.
    return undefined;
  }
}

/**
 * Runs a native upload or download with the session's token, and aborts it when it makes no progress.
 * It rejects with an ApiError, or a LocalFileError for full storage, and reports a lost connection or session as ApiClient does.
 */
export async function runFileTransfer(
  {
    api,
    connectionMonitor,
    fileSystem,
    signal,
    onProgress,
    stallTimeoutMs = STALL_TIMEOUT_MS,
  }: TransferOptions,
  startTransfer: (controls: TransferControls) => Promise<TransferResponse>,
): Promise<void> {
  if (signal?.aborted) {
    throw new ApiError();
  }
  const controller = new AbortController();
  const abortTransfer = (): void => controller.abort();
  let sizeBytes = 0;
  let stallTimer = setTimeout(abortTransfer, stallTimeoutMs);
  signal?.addEventListener('abort', abortTransfer);

  const response = await startTransfer({
    headers: api.getAuthorizationHeaders(),
    signal: controller.signal,
    onProgress(transferredBytes, totalBytes) {
      clearTimeout(stallTimer);
      stallTimer = setTimeout(abortTransfer, stallTimeoutMs);
      if (totalBytes > 0) {
        sizeBytes = totalBytes;
        onProgress?.(Math.min(transferredBytes / totalBytes, 1));
      }
    },
  }).catch(() => undefined);
  clearTimeout(stallTimer);
  signal?.removeEventListener('abort', abortTransfer);

  if (response && response.status >= 200 && response.status < 300) {
    return;
  }
  const error = new ApiError(
    response?.status,
    response && parseErrorBody(response.errorText),
  );
  if (error.code === 'network' && !signal?.aborted) {
    void connectionMonitor.checkServer();
  }
  // A failed write rejects like a lost connection. An upload writes too: Android copies its body to the cache.
  if (
    !response &&
    !controller.signal.aborted &&
    (await isStorageLow(fileSystem, sizeBytes))
  ) {
    throw new LocalFileError('storage_full', 'No space for a file transfer');
  }
  if (error.status === 401 || error.status === 403) {
    // ApiClient ends the session if the server refuses this request too.
    await api.get('/me', { signal }).catch(() => undefined);
  }
  throw error;
}
