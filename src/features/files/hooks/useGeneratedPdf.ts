import { useDevice } from '../../../shared/device';
import { getPreviewUri } from '../previewCache';
import { useDownloadTask, type DownloadTask } from './useDownloadTask';

export interface GeneratedPdf {
  url: string;
  projectId: string;
  /** The file name that a recipient sees, without its extension. */
  name: string;
}

/** Downloads a PDF that the server creates on request into the preview cache. The result is its URI. */
export function useGeneratedPdf(): DownloadTask<GeneratedPdf, string> {
  const { fileSystem, createUuid } = useDevice();
  return useDownloadTask(async ({ url, projectId, name }, { downloadFile }) => {
    const fileUri = getPreviewUri(fileSystem, {
      projectId,
      key: createUuid(),
      name: `${name.replaceAll('/', '-')}.pdf`,
    });
    await downloadFile({ url, fileUri });
    return fileUri;
  });
}
