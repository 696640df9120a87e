import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useEffect, useRef, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Divider } from './Divider';
import { ErrorState } from './ErrorState';
import { FLOATING_BUTTON_CLEARANCE } from './FloatingButton';
import { SkeletonRows } from './Skeleton';
import { useBottomInset } from './useBottomInset';
import { useCurrentTabPress } from './useCurrentTabPress';
import { useRefreshControl } from './useRefreshControl';

export interface RowSource<Item> {
  /** Undefined until the first response. */
  items: Item[] | undefined;
  /** Whether `items` belong to the previous search. */
  isPlaceholder?: boolean;
  error: Error | null;
  refresh(): Promise<unknown>;
  requestNextPage?(): void;
  footer?: ReactElement;
}

export interface RowListProps<Item> {
  source: RowSource<Item>;
  renderItem(item: Item): ReactElement;
  emptyState: ReactElement;
  skeleton?: ReactElement;
  /** Scrolls with the list, in every state. */
  header?: ReactElement;
  clearsFloatingButton?: boolean;
  /** The list returns to its top when this changes, and again when the results arrive. */
  search?: string;
}

/** A virtualized list of divided rows, with pull to refresh and the loading, empty and error states. */
export function RowList<Item extends { id: string }>({
  source: { items, isPlaceholder, error, refresh, requestNextPage, footer },
  renderItem,
  emptyState,
  skeleton = <SkeletonRows />,
  header,
  clearsFloatingButton,
  search,
}: RowListProps<Item>): ReactElement {
  const list = useRef<FlashListRef<Item>>(null);
  useCurrentTabPress(() => list.current?.scrollToTop({ animated: true }));
  useEffect(() => {
    if (search !== undefined) {
      list.current?.scrollToTop({ animated: false });
    }
  }, [search, isPlaceholder]);
  const refreshControl = useRefreshControl(refresh);
  const paddingBottom =
    useBottomInset() + (clearsFloatingButton ? FLOATING_BUTTON_CLEARANCE : 0);
  const unloadedState = error ? (
    <ErrorState error={error} onRetry={refresh} />
  ) : (
    skeleton
  );

  return (
    <FlashList
      ref={list}
      data={items}
      keyExtractor={item => item.id}
      renderItem={({ item }) => (
        <>
          {renderItem(item)}
          <Divider />
        </>
      )}
      ListHeaderComponent={header}
      ListEmptyComponent={items && !isPlaceholder ? emptyState : unloadedState}
      ListFooterComponent={items && footer}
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

const styles = StyleSheet.create({ content: { flexGrow: 1 } });
