import {
  runFileTransfer,
  useApi,
  useConnectionMonitor,
  type Schemas,
} from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import type { SharedFile } from '../../../shared/device/documents';
import { getCachedFileUri } from '../previewCache';
import {
  useDownloadTask,
  type DownloadControls,
  type DownloadTask,
} from './useDownloadTask';

const PARALLEL_DOWNLOAD_COUNT = 3;

type FileItem = Schemas['FileItem'];

/** Downloads files into the preview cache, except those that it already holds. */
export function useFileDownload(): DownloadTask<FileItem[], SharedFile[]> {
  const api = useApi();
  const connectionMonitor = useConnectionMonitor();
  const { fileSystem, fileTransfer } = useDevice();

  async function downloadFile(
    file: FileItem,
    { signal, onProgress }: DownloadControls,
  ): Promise<void> {
    const fileUri = getCachedFileUri(fileSystem, file);
    if ((await fileSystem.getFileSize(fileUri)) !== file.sizeBytes) {
      const url = api.getUrl('/files/{id}/content', file.id, {
        contentVersion: file.contentVersion,
      });
      await runFileTransfer(
        { api, connectionMonitor, fileSystem, signal, onProgress },
        controls => fileTransfer.downloadFile({ ...controls, url, fileUri }),
      );
    }
    onProgress(1);
  }

  return useDownloadTask(async (files, { signal, onProgress }) => {
    const pendingFiles = [...files];
    const totalBytes = files.reduce((sum, file) => sum + file.sizeBytes, 0);
    const errors: unknown[] = [];
    let receivedBytes = 0;

    async function downloadPendingFiles(): Promise<void> {
      while (pendingFiles.length > 0 && errors.length === 0) {
        const file = pendingFiles.shift()!;
        let reportedFraction = 0;
        await downloadFile(file, {
          signal,
          onProgress(fraction) {
            receivedBytes += (fraction - reportedFraction) * file.sizeBytes;
            reportedFraction = fraction;
            onProgress(receivedBytes / Math.max(totalBytes, 1));
          },
        }).catch(error => errors.push(error));
      }
    }

    // Every transfer ends before a failure is reported, so that a retry never writes a file twice at once.
    await Promise.all(
      Array.from({ length: PARALLEL_DOWNLOAD_COUNT }, downloadPendingFiles),
    );
    if (errors.length > 0) {
      throw errors[0];
    }
    return files.map(file => ({
      uri: getCachedFileUri(fileSystem, file),
      mime: file.mime,
    }));
  });
}
