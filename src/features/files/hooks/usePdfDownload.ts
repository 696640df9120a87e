import { useApi, type Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { getPreviewUrl } from '../api/previews';
import { getCachedPdfUri } from '../previewCache';
import { useDownloadTask, type DownloadTask } from './useDownloadTask';

/** Downloads the PDF of a file unless the preview cache holds it. The result is its local URI. */
export function usePdfDownload(): DownloadTask<Schemas['FileItem'], string> {
  const api = useApi();
  const { fileSystem } = useDevice();
  return useDownloadTask(async (file, { downloadFile }) => {
    const url = getPreviewUrl(api, file);
    const fileUri = getCachedPdfUri(fileSystem, file);
    if ((await fileSystem.getFileSize(fileUri)) === undefined) {
      await downloadFile({ url, fileUri });
    }
    return fileUri;
  });
}
