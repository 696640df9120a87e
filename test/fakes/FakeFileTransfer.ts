import type {
  DownloadRequest,
  FileTransfer,
  UploadRequest,
} from '../../src/shared/device/media';
import type { FakeFileSystem } from './FakeFileSystem';

const BOUNDARY = 'fake-file-transfer';

async function toTransferResponse(response: Response) {
  const errorText = response.ok ? '' : await response.text();
  return { status: response.status, errorText };
}

export async function sendUpload(
  {
    url,
    headers,
    mime,
    signal,
  }: Omit<UploadRequest, 'signal'> & { signal?: AbortSignal },
  content: Buffer,
) {
  const response = await fetch(url, {
    method: 'PUT',
    headers: {
      ...headers,
      'Content-Type': `multipart/form-data; boundary=${BOUNDARY}`,
    },
    body: Buffer.concat([
      Buffer.from(
        `--${BOUNDARY}\r\nContent-Disposition: form-data; name="file"; filename="file"\r\nContent-Type: ${mime}\r\n\r\n`,
      ),
      content,
      Buffer.from(`\r\n--${BOUNDARY}--\r\n`),
    ]),
    signal,
  });
  return toTransferResponse(response);
}

/** Transfers the fake file system's files over real HTTP. */
export class FakeFileTransfer implements FileTransfer {
  uploadRequests: UploadRequest[] = [];
  activeUploadCount = 0;
  maxActiveUploadCount = 0;
  /** Runs before each upload. It can delay the request, or return other bytes to send. */
  interceptUpload = async (content: Buffer, _request: UploadRequest) => content;

  constructor(private readonly fileSystem: FakeFileSystem) {}

  async uploadFile(request: UploadRequest) {
    const { fileUri, onProgress } = request;
    this.uploadRequests.push(request);
    this.maxActiveUploadCount = Math.max(
      this.maxActiveUploadCount,
      ++this.activeUploadCount,
    );
    try {
      const content = await this.interceptUpload(
        this.fileSystem.getContent(fileUri),
        request,
      );
      onProgress?.(content.length, content.length);
      return await sendUpload(request, content);
    } finally {
      this.activeUploadCount--;
    }
  }

  async downloadFile(request: DownloadRequest) {
    const { url, headers, fileUri, jsonBody, signal, onProgress } = request;
    const response = await fetch(url, {
      method: jsonBody === undefined ? 'GET' : 'POST',
      headers: { ...headers, 'Content-Type': 'application/json' },
      body: JSON.stringify(jsonBody),
      signal,
    });
    if (response.ok) {
      const bytes = new Uint8Array(await response.arrayBuffer());
      onProgress?.(bytes.length, bytes.length);
      await this.fileSystem.writeBytes(fileUri, bytes);
    }
    return toTransferResponse(response);
  }
}
