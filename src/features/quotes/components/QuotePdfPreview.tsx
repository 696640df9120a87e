import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { Button, ErrorState, ScrollContent } from '../../../shared/ui';
import { BottomBar } from '../../files/components/BottomBar';
import { PdfViewer } from '../../files/components/PdfViewer';
import { useShareSheet } from '../../files/hooks/useShareSheet';
import { PDF_MIME } from '../../uploads/model';
import { useQuotePdf } from '../hooks/useQuotePdf';
import { QuotePdfPlaceholder } from './QuotePdfPlaceholder';

/** Downloads the PDF again whenever `quote` changes, so that an outdated price is not shared. */
export function QuotePdfPreview({
  quote,
}: {
  quote: Schemas['Quote'];
}): ReactElement {
  const { t } = useTranslation();
  const openShareSheet = useShareSheet();
  const { start, result: uri, error } = useQuotePdf();
  useEffect(() => start(quote), [start, quote]);
  if (error) {
    return (
      <ScrollContent>
        <ErrorState error={error} onRetry={() => start(quote)} />
      </ScrollContent>
    );
  }
  return (
    <>
      {uri ? <PdfViewer key={uri} uri={uri} /> : <QuotePdfPlaceholder />}
      <BottomBar>
        <Button
          icon="share"
          label={t('files.share.action')}
          isDisabled={!uri}
          onPress={() => uri && openShareSheet([{ uri, mime: PDF_MIME }])}
        />
      </BottomBar>
    </>
  );
}
