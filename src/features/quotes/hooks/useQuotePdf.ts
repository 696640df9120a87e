import { useTranslation } from 'react-i18next';
import {
  runFileTransfer,
  useApi,
  useConnectionMonitor,
  type Schemas,
} from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import {
  useDownloadTask,
  type DownloadTask,
} from '../../files/hooks/useDownloadTask';
import { getPreviewUri } from '../../files/previewCache';

/** Downloads the PDF of a quote into the preview cache. The result is its URI. */
export function useQuotePdf(): DownloadTask<Schemas['Quote'], string> {
  const { t } = useTranslation();
  const api = useApi();
  const connectionMonitor = useConnectionMonitor();
  const { fileSystem, fileTransfer, createUuid } = useDevice();
  return useDownloadTask(async (quote, { signal, onProgress }) => {
    const number = quote.number.replaceAll('/', '-');
    const fileUri = getPreviewUri(fileSystem, {
      projectId: quote.projectId,
      key: createUuid(),
      name: `${t('quotes.numberedTitle', { number })} ${quote.clientName}.pdf`,
    });
    const url = api.getUrl('/quotes/{id}/pdf', quote.id);
    await runFileTransfer(
      { api, connectionMonitor, fileSystem, signal, onProgress },
      controls => fileTransfer.downloadFile({ ...controls, url, fileUri }),
    );
    return fileUri;
  });
}
