import BlobUtil, {
  type FetchBlobResponse,
  type StatefulPromise,
} from 'react-native-blob-util';
import type {
  DownloadRequest,
  FileTransfer,
  TransferResponse,
  UploadRequest,
} from '../shared/device/media';
import { fileSystem, prepareTarget, toPath } from './fileSystem';

const PROGRESS_OPTIONS = { interval: 250 };
// Replaces the 60 s default of iOS, which is less than a photo report can take. Callers abort stalled transfers.
const DOWNLOAD_TIMEOUT_MS = 300_000;

async function runTask(
  startTask: () => StatefulPromise<FetchBlobResponse>,
  signal: AbortSignal,
): Promise<FetchBlobResponse> {
  // The native side ignores a cancellation that arrives before it has built the request.
  if (signal.aborted) {
    throw new Error('File transfer was aborted before it started');
  }
  const task = startTask();
  const cancelTask = (): void => {
    void task.cancel();
  };
  signal.addEventListener('abort', cancelTask);
  try {
    return await task;
  } finally {
    signal.removeEventListener('abort', cancelTask);
  }
}

async function toTransferResponse(
  response: FetchBlobResponse,
): Promise<TransferResponse> {
  const { status } = response.info();
  if (!status) {
    throw new Error('File transfer ended without an HTTP status');
  }
  return { status, errorText: status < 300 ? '' : await response.text() };
}

/** iOS ignores write errors, so full storage would leave a truncated file. A decompressed body exceeds its Content-Length. */
async function checkDownloadSize(
  uri: string,
  headers: Record<string, string> = {},
): Promise<void> {
  // HTTP/2 sends header names in lowercase.
  const expectedSize = Number(
    headers['Content-Length'] ?? headers['content-length'] ?? 0,
  );
  const actualSize = (await fileSystem.getFileSize(uri)) ?? 0;
  if (actualSize < expectedSize) {
    throw new Error(
      `File ${uri} has ${actualSize} bytes, expected ${expectedSize}`,
    );
  }
}

function startUpload({
  url,
  headers,
  fileUri,
  mime,
  onProgress,
}: UploadRequest): StatefulPromise<FetchBlobResponse> {
  const part = {
    name: 'file',
    filename: 'file',
    type: mime,
    data: BlobUtil.wrap(toPath(fileUri)),
  };
  return BlobUtil.fetch(
    'PUT',
    url,
    { ...headers, 'Content-Type': 'multipart/form-data' },
    [part],
  ).uploadProgress(PROGRESS_OPTIONS, (sentBytes, totalBytes) =>
    onProgress?.(sentBytes, totalBytes),
  );
}

function startDownload(
  { url, headers, jsonBody, onProgress }: DownloadRequest,
  path: string,
): StatefulPromise<FetchBlobResponse> {
  const client = BlobUtil.config({ path, timeout: DOWNLOAD_TIMEOUT_MS });
  const task =
    jsonBody === undefined
      ? client.fetch('GET', url, headers)
      : client.fetch(
          'POST',
          url,
          { ...headers, 'Content-Type': 'application/json' },
          JSON.stringify(jsonBody),
        );
  return task.progress(PROGRESS_OPTIONS, (receivedBytes, totalBytes) =>
    onProgress?.(Number(receivedBytes), Number(totalBytes)),
  );
}

export const fileTransfer: FileTransfer = {
  uploadFile: async request =>
    toTransferResponse(
      await runTask(() => startUpload(request), request.signal),
    ),

  async downloadFile(request) {
    const partialUri = `${request.fileUri}.partial`;
    const partialPath = await prepareTarget(partialUri);
    try {
      const nativeResponse = await runTask(
        () => startDownload(request, partialPath),
        request.signal,
      );
      const response = await toTransferResponse(nativeResponse);
      if (response.status < 300) {
        await checkDownloadSize(partialUri, nativeResponse.info().headers);
        await fileSystem.moveFile(partialUri, request.fileUri);
      }
      return response;
    } finally {
      await fileSystem.removePath(partialUri);
    }
  },
};
