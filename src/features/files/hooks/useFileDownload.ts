import pLimit from 'p-limit';
import { useApi, type Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import type { SharedFile } from '../../../shared/device/documents';
import { getContentUrl } from '../api/downloads';
import { hasMarkup } from '../fileTypes';
import { getCachedFileUri, getFlattenedPhotoUri } from '../previewCache';
import {
  useDownloadTask,
  type DownloadControls,
  type DownloadTask,
} from './useDownloadTask';

const PARALLEL_DOWNLOAD_COUNT = 3;

type FileItem = Schemas['FileItem'];

interface Request {
  files: FileItem[];
  /** Downloads each photo that has markup as a JPEG with that markup drawn. */
  includesMarkup: boolean;
}

interface Download extends SharedFile {
  url: string;
  /** The original's size, which also weights a flattened photo's progress. */
  sizeBytes: number;
  /** False for a flattened photo, whose markup can change. */
  isCacheable: boolean;
}

/** Downloads files into the preview cache, except those that it already holds. */
export function useFileDownload(): DownloadTask<Request, SharedFile[]> {
  const api = useApi();
  const { fileSystem } = useDevice();

  function toDownload(file: FileItem, includesMarkup: boolean): Download {
    const { id, contentVersion, mime, sizeBytes } = file;
    return includesMarkup && hasMarkup(file)
      ? {
          url: api.getUrl('/files/{id}/flattened', id, { contentVersion }),
          uri: getFlattenedPhotoUri(fileSystem, file),
          mime: 'image/jpeg',
          sizeBytes,
          isCacheable: false,
        }
      : {
          url: getContentUrl(api, file),
          uri: getCachedFileUri(fileSystem, file),
          mime,
          sizeBytes,
          isCacheable: true,
        };
  }

  async function downloadUnlessCached(
    { url, uri: fileUri, sizeBytes, isCacheable }: Download,
    { downloadFile, onProgress }: DownloadControls,
  ): Promise<void> {
    if (!isCacheable || (await fileSystem.getFileSize(fileUri)) !== sizeBytes) {
      await downloadFile({ url, fileUri, onProgress });
    }
    onProgress(1);
  }

  return useDownloadTask(
    async ({ files, includesMarkup }, { downloadFile, onProgress }) => {
      const downloads = files.map(file => toDownload(file, includesMarkup));
      const totalBytes = files.reduce((sum, file) => sum + file.sizeBytes, 0);
      const errors: unknown[] = [];
      let receivedBytes = 0;

      // Every transfer ends before a failure is reported, so that a retry never writes a file twice at once.
      await pLimit(PARALLEL_DOWNLOAD_COUNT).map(downloads, async download => {
        if (errors.length > 0) {
          return;
        }
        let reportedFraction = 0;
        await downloadUnlessCached(download, {
          downloadFile,
          onProgress(fraction) {
            receivedBytes += (fraction - reportedFraction) * download.sizeBytes;
            reportedFraction = fraction;
            onProgress(receivedBytes / Math.max(totalBytes, 1));
          },
        }).catch(error => errors.push(error));
      });
      if (errors.length > 0) {
        throw errors[0];
      }
      return downloads.map(({ uri, mime }) => ({ uri, mime }));
    },
  );
}
