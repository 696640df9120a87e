import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import {
  EmptyState,
  usePagedSource,
  type RowListProps,
} from '../../../shared/ui';
import { useQuoteList } from '../api/quotes';
import { QuoteRow } from '../components/QuoteRow';
import { QuoteRowsSkeleton } from '../components/QuoteSkeleton';

/** Returns the RowList props for the quotes of a project. */
export function useProjectQuoteRows(
  projectId: string,
  options: { enabled: boolean },
): RowListProps<Schemas['Quote']> {
  const { t } = useTranslation();
  return {
    source: usePagedSource(useQuoteList({ projectId }, options)),
    renderItem: quote => (
      <QuoteRow
        quote={quote}
        title={quote.lines[0]?.description ?? t('quotes.noLines')}
      />
    ),
    skeleton: <QuoteRowsSkeleton />,
    emptyState: (
      <EmptyState
        icon="quote"
        title={t('quotes.empty.all')}
        message={t('quotes.empty.projectMessage')}
      />
    ),
  };
}
