import type { ReactElement } from 'react';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { QueryContent, Screen } from '../../../shared/ui';
import { useQuote } from '../api/quotes';
import { QuotePdfPlaceholder } from '../components/QuotePdfPlaceholder';
import { QuotePdfPreview } from '../components/QuotePdfPreview';
import { useQuoteTitle } from '../hooks/useQuoteTitle';

export function QuotePdfScreen({
  route,
}: StackScreenProps<'QuotePdf'>): ReactElement {
  const query = useQuote(route.params.quoteId);
  const title = useQuoteTitle(query.data?.number);
  return (
    <Screen title={title}>
      <QueryContent query={query} skeleton={<QuotePdfPlaceholder />}>
        {quote => <QuotePdfPreview quote={quote} />}
      </QueryContent>
    </Screen>
  );
}
