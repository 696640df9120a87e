import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSearchParams } from 'react-router';
import { useQuoteDefaults } from '../../../src/features/quotes/api/quoteEditing';
import { useQuote } from '../../../src/features/quotes/api/quotes';
import { useEditedRecord } from '../../../src/shared/forms/useEditedRecord';
import { ErrorState } from '../../shared/ui/ErrorState';
import { LoadingState } from '../../shared/ui/LoadingState';
import { PageHeader } from '../../shared/ui/PageHeader';
import { NewQuoteEditor } from './editor/NewQuoteEditor';

/** The parameter `project` chooses the project, and `copy` names a quote to duplicate. */
export function NewQuotePage(): ReactElement {
  const { t } = useTranslation();
  const [params] = useSearchParams();
  const originalId = params.get('copy') ?? undefined;
  const projectId = params.get('project') ?? undefined;
  const [year, setYear] = useState(() => new Date().getFullYear());
  const defaultsQuery = useQuoteDefaults(year);
  const originalQuery = useQuote(originalId);
  const original = useEditedRecord(originalId, originalQuery.data).record;
  // The form stays open if another year's defaults fail to load.
  const [defaults, setDefaults] = useState(defaultsQuery.data);
  if (defaultsQuery.data && defaultsQuery.data !== defaults) {
    setDefaults(defaultsQuery.data);
  }

  if (!defaults || (originalId && !original)) {
    const { error, refetch } = defaults ? originalQuery : defaultsQuery;
    return (
      <>
        <PageHeader title={t('office.quotes.new')} />
        {error ? (
          <ErrorState error={error} onRetry={refetch} />
        ) : (
          <LoadingState />
        )}
      </>
    );
  }
  return (
    <NewQuoteEditor
      key={originalId ?? projectId}
      defaults={defaults}
      original={original}
      projectId={projectId}
      onYearChange={setYear}
    />
  );
}
