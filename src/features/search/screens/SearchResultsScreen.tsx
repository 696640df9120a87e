import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { NoResultsState, PagedList, Screen } from '../../../shared/ui';
import { useSearchCategories } from '../hooks/useSearchCategories';

/** All matches of one category. */
export function SearchResultsScreen({
  route,
}: StackScreenProps<'SearchResults'>): ReactElement {
  const { category, search } = route.params;
  const { t } = useTranslation();
  const { query, renderItem } = useSearchCategories(name => ({
    search: name === category ? search : '',
  })).find(({ name }) => name === category)!;
  return (
    <Screen
      title={t('search.resultsTitle', {
        category: t(`search.categories.${category}`),
        search,
      })}
    >
      <PagedList
        query={query}
        renderItem={renderItem}
        emptyState={<NoResultsState search={search} />}
      />
    </Screen>
  );
}
