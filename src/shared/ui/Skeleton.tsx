import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import {
  View,
  type DimensionValue,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { createStylesHook, radii, spacing } from '../theme';

const LINE_WIDTHS: DimensionValue[] = ['70%', '55%', '80%', '48%', '64%'];

/** Announces its placeholder shapes as one loading element. */
export function Skeleton({
  children,
  style,
}: {
  children: ReactNode;
  style?: StyleProp<ViewStyle>;
}): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <View
      accessible
      role="progressbar"
      aria-label={t('common.loading')}
      style={[styles.skeleton, style]}
    >
      {children}
    </View>
  );
}

export function SkeletonBlock({
  width = '100%',
  height,
  isRound,
}: {
  width?: DimensionValue;
  height: number;
  isRound?: boolean;
}): ReactElement {
  const styles = useStyles();
  return (
    <View style={[styles.block, isRound && styles.round, { width, height }]} />
  );
}

interface SkeletonRowsProps {
  rowCount?: number;
  /** The side of the leading square. Rows with a large one get a third line. */
  leadingSize?: number;
  /** Draws the leading shape as a circle. */
  hasAvatars?: boolean;
}

export function SkeletonRows({
  rowCount = 8,
  leadingSize = 36,
  hasAvatars,
}: SkeletonRowsProps): ReactElement {
  const styles = useStyles();
  return (
    <Skeleton>
      {Array.from({ length: rowCount }, (_, index) => (
        <View key={index} style={styles.row}>
          <SkeletonBlock
            width={leadingSize}
            height={leadingSize}
            isRound={hasAvatars}
          />
          <View style={styles.lines}>
            {leadingSize > 48 && <SkeletonBlock width={50} height={10} />}
            <SkeletonBlock
              width={LINE_WIDTHS[index % LINE_WIDTHS.length]}
              height={14}
            />
            <SkeletonBlock width="40%" height={10} />
          </View>
        </View>
      ))}
    </Skeleton>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  skeleton: { flexShrink: 1, overflow: 'hidden' },
  // Translucent, so that it is visible on both the background and a surface.
  block: { backgroundColor: `${colors.border}99`, borderRadius: radii.md },
  round: { borderRadius: radii.full },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
    backgroundColor: colors.surface,
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
  },
  lines: { flex: 1, gap: spacing.sm },
}));
