import { Group } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useQuoteList } from '../../../src/features/quotes/api/quotes';
import { QUOTE_STATUSES } from '../../../src/features/quotes/quoteStatuses';
import { useIsAdmin } from '../../shared/session/sessionContext';
import { EmptyState } from '../../shared/ui/EmptyState';
import { FilterChips } from '../../shared/ui/FilterChips';
import { NoResultsState } from '../../shared/ui/NoResultsState';
import { PageHeader } from '../../shared/ui/PageHeader';
import { SearchField } from '../../shared/ui/SearchField';
import { useSearchParam } from '../../shared/useSearchParam';
import { NewQuoteButton } from './NewQuoteButton';
import { QuoteTable } from './QuoteTable';

const FILTERS = ['all', ...QUOTE_STATUSES] as const;

export function QuotesPage(): ReactElement {
  const { t } = useTranslation();
  const isAdmin = useIsAdmin();
  const [search, setSearch] = useSearchParam('search', '');
  const [filter, setFilter] = useSearchParam('status', 'all', FILTERS);
  const query = useQuoteList({
    search: search || undefined,
    status: filter === 'all' ? undefined : filter,
  });
  const noQuotesMessage = t(
    isAdmin ? 'office.quotes.emptyMessage' : 'quotes.empty.studioMessage',
  );

  return (
    <>
      <PageHeader
        title={t('quotes.title')}
        actions={isAdmin && <NewQuoteButton />}
      />
      <Group justify="space-between">
        <SearchField
          label={t('office.quotes.search')}
          value={search}
          onChange={setSearch}
        />
        <FilterChips
          label={t('quotes.filterLabel')}
          options={FILTERS.map(value => ({
            value,
            label: t(`quotes.filters.${value}`),
          }))}
          value={filter}
          onChange={setFilter}
        />
      </Group>
      <QuoteTable
        query={query}
        showsProject
        empty={
          search ? (
            <NoResultsState search={search} />
          ) : (
            <EmptyState
              icon="quote"
              title={t(`quotes.empty.${filter}`)}
              message={
                filter === 'all'
                  ? noQuotesMessage
                  : t('quotes.empty.filterMessage')
              }
            />
          )
        }
      />
    </>
  );
}
