import type { ReactElement } from 'react';
import { View } from 'react-native';
import { createStylesHook, spacing } from '../../../shared/theme';
import { Skeleton, SkeletonBlock } from '../../../shared/ui';

const TITLE_WIDTHS = ['70%', '55%', '80%', '48%', '64%', '74%', '58%'] as const;

export function QuoteSkeleton(): ReactElement {
  return (
    <Skeleton style={useStyles().detail}>
      <SkeletonBlock width={72} height={20} />
      <SkeletonBlock width="55%" height={48} />
      <SkeletonBlock height={118} />
      <SkeletonBlock width={56} height={12} />
      <SkeletonBlock height={190} />
      <SkeletonBlock height={112} />
    </Skeleton>
  );
}

export function QuoteRowsSkeleton(): ReactElement {
  const styles = useStyles();
  return (
    <Skeleton>
      {TITLE_WIDTHS.map(titleWidth => (
        <View key={titleWidth} style={styles.row}>
          <View style={styles.line}>
            <SkeletonBlock width="40%" height={10} />
            <SkeletonBlock width={60} height={18} />
          </View>
          <SkeletonBlock width={titleWidth} height={14} />
          <View style={styles.line}>
            <SkeletonBlock width="35%" height={10} />
            <SkeletonBlock width={80} height={14} />
          </View>
        </View>
      ))}
    </Skeleton>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  detail: { gap: spacing.lg, padding: spacing.lg },
  row: {
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
    backgroundColor: colors.surface,
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
  },
  line: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
  },
}));
