import { useNavigation } from '@react-navigation/native';
import type { Query, QueryClient } from '@tanstack/react-query';

type ScreenMeta = { isScreenFocused(): boolean };

/** Returns the `meta` with which live events refetch a query only while its screen is visible. */
export function useScreenMeta(): ScreenMeta {
  const navigation = useNavigation();
  return { isScreenFocused: () => navigation.isFocused() };
}

/** A mounted query without the `meta` of `useScreenMeta` counts as visible. */
export function isQueryVisible(query: Query): boolean {
  return query.observers.some(({ options }) => {
    const meta = options.meta as Partial<ScreenMeta> | undefined;
    return meta?.isScreenFocused?.() ?? true;
  });
}

/** Refetches the visible queries that were invalidated while their screen was hidden. */
export function refetchRevealedQueries(
  queryClient: QueryClient,
): Promise<void> {
  return queryClient.refetchQueries(
    { predicate: query => query.state.isInvalidated && isQueryVisible(query) },
    { cancelRefetch: false },
  );
}
