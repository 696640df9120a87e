import { Button } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useApi } from '../../../src/shared/api';
import { Icon } from '../../shared/ui/Icon';
import { useDownload } from '../../shared/useDownload';

interface Props {
  quoteId: string;
  /** Resolves to the stored quote's number, or to undefined to cancel the download. */
  prepareQuote(): Promise<string | undefined>;
}

export function PdfButton({ quoteId, prepareQuote }: Props): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const download = useDownload();

  async function downloadPdf(): Promise<void> {
    const number = await prepareQuote();
    if (number !== undefined) {
      download.mutate({
        url: api.getUrl('/quotes/{id}/pdf', quoteId),
        fileName: `${t('quotes.numberedTitle', { number: number.replaceAll('/', '-') })}.pdf`,
      });
    }
  }

  return (
    <Button
      variant="default"
      leftSection={<Icon name="download" size={18} />}
      loading={download.isPending}
      onClick={downloadPdf}
    >
      PDF
    </Button>
  );
}
