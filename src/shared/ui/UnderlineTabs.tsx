import type { ReactElement } from 'react';
import { ScrollView, View } from 'react-native';
import { createStylesHook, MIN_TOUCH_SIZE } from '../theme';
import { Badge } from './Badge';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props<Key extends string> {
  tabs: { key: Key; label: string; count?: number }[];
  selectedKey: Key;
  onSelect(key: NoInfer<Key>): void;
}

/** The tabs share the width, and scroll if their labels do not fit. */
export function UnderlineTabs<Key extends string>({
  tabs,
  selectedKey,
  onSelect,
}: Props<Key>): ReactElement {
  const styles = useStyles();
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      alwaysBounceHorizontal={false}
      keyboardShouldPersistTaps="handled"
      style={styles.bar}
      contentContainerStyle={styles.barContent}
    >
      <View role="tablist" style={styles.tabs}>
        {tabs.map(({ key, label, count }) => (
          <Touchable
            key={key}
            role="tab"
            aria-selected={key === selectedKey}
            onPress={() => onSelect(key)}
            style={[styles.tab, key === selectedKey && styles.selectedTab]}
          >
            <Text
              variant="rowTitle"
              color={key === selectedKey ? 'text' : 'textMuted'}
              numberOfLines={1}
              maxFontSizeMultiplier={1.3}
              style={styles.label}
            >
              {label}
            </Text>
            {count !== undefined && (
              <Badge label={String(count)} tone="textMuted" />
            )}
          </Touchable>
        ))}
      </View>
    </ScrollView>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  bar: { flexGrow: 0, flexShrink: 0 },
  barContent: { flexGrow: 1 },
  tabs: {
    flexGrow: 1,
    flexDirection: 'row',
    backgroundColor: colors.background,
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
  },
  tab: {
    flexGrow: 1,
    minHeight: MIN_TOUCH_SIZE,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    marginBottom: -1,
    paddingHorizontal: 6,
    borderBottomWidth: 2,
    borderBottomColor: 'transparent',
  },
  selectedTab: { borderBottomColor: colors.accent },
  label: { fontSize: 14 },
}));
