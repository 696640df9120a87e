import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import {
  useNextPageRequest,
  type NextPageState,
  type Page,
  type PagedQuery,
} from '../api';
import { spacing, useTheme } from '../theme';
import { Button } from './Button';
import { RowList, type RowListProps, type RowSource } from './RowList';

/** The end of a paged list: a spinner while more pages exist, or Retry after one failed. */
export function NextPageIndicator({
  query,
}: {
  query: NextPageState;
}): ReactElement | null {
  const { t } = useTranslation();
  const { colors } = useTheme();
  if (!query.hasNextPage) {
    return null;
  }
  return (
    <View style={styles.nextPage}>
      {query.isFetchNextPageError && !query.isFetching ? (
        <Button
          variant="secondary"
          icon="refresh"
          label={t('common.retry')}
          onPress={query.fetchNextPage}
        />
      ) : (
        <ActivityIndicator
          accessible
          aria-label={t('common.nextPage')}
          color={colors.textMuted}
        />
      )}
    </View>
  );
}

export function usePagedSource<Item>(
  query: PagedQuery<Page<Item>>,
): RowSource<Item> {
  const data = query.data;
  return {
    items: useMemo(() => data?.pages.flatMap(page => page.items), [data]),
    isPlaceholder: query.isPlaceholderData,
    error: query.error,
    refresh: query.refetch,
    requestNextPage: useNextPageRequest(query),
    footer: <NextPageIndicator query={query} />,
  };
}

interface Props<Item> extends Omit<RowListProps<Item>, 'source'> {
  query: PagedQuery<Page<Item>>;
}

/** A RowList that requests the next page of `query` near its end. */
export function PagedList<Item extends { id: string }>({
  query,
  ...listProps
}: Props<Item>): ReactElement {
  return <RowList source={usePagedSource(query)} {...listProps} />;
}

const styles = StyleSheet.create({
  nextPage: { alignItems: 'center', padding: spacing.lg },
});
