import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useQuote } from '../../../src/features/quotes/api/quotes';
import { useEditedRecord } from '../../../src/shared/forms/useEditedRecord';
import { useRequiredParam } from '../../shared/routing';
import { useIsAdmin } from '../../shared/session/sessionContext';
import { QueryContent } from '../../shared/ui/QueryContent';
import { PageHeader } from '../../shared/ui/PageHeader';
import { StoredQuoteEditor } from './editor/StoredQuoteEditor';
import { QuoteDetails } from './QuoteDetails';

export function QuotePage(): ReactElement {
  const { t } = useTranslation();
  const isAdmin = useIsAdmin();
  const quoteId = useRequiredParam('quoteId');
  const query = useQuote(quoteId);
  const { record, isDeleted } = useEditedRecord(quoteId, query.data);

  if (isAdmin && record) {
    return (
      <StoredQuoteEditor key={record.id} quote={record} isDeleted={isDeleted} />
    );
  }
  return (
    <>
      {!query.data && <PageHeader title={t('quotes.detailTitle')} />}
      <QueryContent query={query}>
        {quote => <QuoteDetails quote={quote} />}
      </QueryContent>
    </>
  );
}
