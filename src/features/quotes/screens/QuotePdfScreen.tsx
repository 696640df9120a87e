import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useApi } from '../../../shared/api';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { QueryContent, Screen } from '../../../shared/ui';
import { GeneratedPdfPreview } from '../../files/components/GeneratedPdfPreview';
import { PdfPlaceholder } from '../../files/components/PdfPlaceholder';
import { useQuote } from '../api/quotes';
import { useQuoteTitle } from '../hooks/useQuoteTitle';

export function QuotePdfScreen({
  route,
}: StackScreenProps<'QuotePdf'>): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const query = useQuote(route.params.quoteId);
  const title = useQuoteTitle(query.data?.number);
  return (
    <Screen title={title}>
      <QueryContent query={query} skeleton={<PdfPlaceholder />}>
        {quote => (
          <GeneratedPdfPreview
            url={api.getUrl('/quotes/{id}/pdf', quote.id)}
            projectId={quote.projectId}
            name={`${t('quotes.numberedTitle', { number: quote.number })} ${quote.clientName}`}
            revision={quote}
          />
        )}
      </QueryContent>
    </Screen>
  );
}
