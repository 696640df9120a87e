import { useEffect, useRef, type ReactElement, type ReactNode } from 'react';
import {
  ScrollView,
  StyleSheet,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { spacing } from '../theme';
import { useBottomInset } from './useBottomInset';
import { useCurrentTabPress } from './useCurrentTabPress';
import { useRefreshControl } from './useRefreshControl';

interface Props {
  children: ReactNode;
  onRefresh?(): Promise<unknown>;
  /** Set for search results: they return to their top when it changes, and dragging closes the keyboard. */
  search?: string;
  contentStyle?: StyleProp<ViewStyle>;
}

/** The padded, scrolling body of a detail screen or form. */
export function ScrollContent({
  children,
  onRefresh,
  search,
  contentStyle,
}: Props): ReactElement {
  const bottomInset = useBottomInset();
  const refreshControl = useRefreshControl(onRefresh);
  const scrollView = useRef<ScrollView>(null);
  useCurrentTabPress(() => scrollView.current?.scrollTo({ y: 0 }));
  useEffect(() => {
    if (search) {
      scrollView.current?.scrollTo({ y: 0, animated: false });
    }
  }, [search]);
  return (
    <ScrollView
      ref={scrollView}
      keyboardDismissMode={search === undefined ? 'none' : 'on-drag'}
      keyboardShouldPersistTaps="handled"
      refreshControl={refreshControl}
      contentContainerStyle={[
        styles.content,
        { paddingBottom: bottomInset + spacing.lg },
        contentStyle,
      ]}
    >
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: {
    flexGrow: 1,
    gap: spacing.lg,
    paddingHorizontal: spacing.lg,
    paddingTop: spacing.lg,
  },
});
