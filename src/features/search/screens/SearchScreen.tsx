import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Divider,
  EmptyState,
  ErrorState,
  NoResultsState,
  Screen,
  ScrollContent,
  SearchField,
  SkeletonRows,
  Text,
} from '../../../shared/ui';
import { ResultSection } from '../components/ResultSection';
import {
  MIN_FILE_SEARCH_LENGTH,
  useSearchCategories,
  type CategoryName,
} from '../hooks/useSearchCategories';

const ROW_LIMITS: Record<CategoryName, number> = {
  projects: 3,
  clients: 3,
  observations: 3,
  files: 10,
};

export function SearchScreen(): ReactElement {
  const { t } = useTranslation();
  const [search, setSearch] = useState('');
  const allCategories = useSearchCategories(name => ({
    search,
    limit: ROW_LIMITS[name],
  }));
  const categories = allCategories.filter(({ query }) => query.isEnabled);
  const queries = categories.map(({ query }) => query);
  const isSearching = queries.some(
    query => query.isPending || query.isPlaceholderData,
  );

  function refetchAll(): Promise<unknown> {
    return Promise.all(queries.map(query => query.refetch()));
  }

  function renderContent(): ReactElement | ReactElement[] {
    if (search === '') {
      return (
        <EmptyState
          icon="search"
          title={t('search.introduction.title')}
          message={t('search.introduction.message')}
        />
      );
    }
    if (queries.every(query => query.isLoadingError)) {
      return <ErrorState error={queries[0]!.error} onRetry={refetchAll} />;
    }
    if (queries.every(query => query.data?.pages[0]?.items.length === 0)) {
      // The empty pages can be those of the previous search.
      return isSearching ? (
        <SkeletonRows rowCount={4} />
      ) : (
        <NoResultsState search={search} />
      );
    }
    return categories.map(category => (
      <ResultSection key={category.name} category={category} search={search} />
    ));
  }

  return (
    <Screen title={t('search.title')}>
      <SearchField
        placeholder={t('search.placeholder')}
        autoFocus
        isSearching={isSearching}
        onSearch={setSearch}
      />
      <Divider />
      <ScrollContent search={search}>
        {renderContent()}
        {search !== '' && categories.length < allCategories.length && (
          <Text variant="secondary" color="textMuted" isCentered>
            {t('search.shortSearch', { count: MIN_FILE_SEARCH_LENGTH })}
          </Text>
        )}
      </ScrollContent>
    </Screen>
  );
}
