import { FlashList } from '@shopify/flash-list';
import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import {
  getVisibleData,
  useNextPageRequest,
  type Page,
  type PagedQuery,
} from '../api';
import { spacing, useTheme } from '../theme';
import { Button } from './Button';
import { Divider } from './Divider';
import { ErrorState } from './ErrorState';
import { FLOATING_BUTTON_CLEARANCE } from './FloatingButton';
import { SkeletonRows } from './Skeleton';
import { useBottomInset } from './useBottomInset';
import { useRefreshControl } from './useRefreshControl';

interface Props<Item> {
  query: PagedQuery<Page<Item>>;
  renderItem(item: Item): ReactElement;
  emptyState: ReactElement;
  skeleton?: ReactElement;
  /** Scrolls with the list, in every state. */
  header?: ReactElement;
  clearsFloatingButton?: boolean;
}

/** The end of a paged list: a spinner while more pages exist, or Retry after one failed. */
export function NextPageIndicator({
  query,
}: {
  query: PagedQuery<unknown>;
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

/** A virtualized list of divided rows, with paging, pull to refresh and all query states. */
export function PagedList<Item extends { id: string }>({
  query,
  renderItem,
  emptyState,
  skeleton = <SkeletonRows />,
  header,
  clearsFloatingButton,
}: Props<Item>): ReactElement {
  const data = getVisibleData(query);
  const items = useMemo(() => data?.pages.flatMap(page => page.items), [data]);
  const requestNextPage = useNextPageRequest(query);
  const refreshControl = useRefreshControl(query.refetch);
  const paddingBottom =
    useBottomInset() + (clearsFloatingButton ? FLOATING_BUTTON_CLEARANCE : 0);

  const unloadedState = query.isError ? (
    <ErrorState error={query.error} onRetry={query.refetch} />
  ) : (
    skeleton
  );

  return (
    <FlashList
      data={items}
      keyExtractor={item => item.id}
      renderItem={({ item }) => (
        <>
          {renderItem(item)}
          <Divider />
        </>
      )}
      ListHeaderComponent={header}
      ListEmptyComponent={items ? emptyState : unloadedState}
      ListFooterComponent={items && <NextPageIndicator query={query} />}
      onEndReached={requestNextPage}
      onEndReachedThreshold={1}
      // A row that a live event inserts at the top must become visible.
      maintainVisibleContentPosition={{ disabled: true }}
      refreshControl={refreshControl}
      keyboardDismissMode="on-drag"
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[styles.content, { paddingBottom }]}
    />
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1 },
  nextPage: { alignItems: 'center', padding: spacing.lg },
});
