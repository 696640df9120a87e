import type { ReactElement, ReactNode } from 'react';
import { View, type PressableProps, type ViewStyle } from 'react-native';
import { createStylesHook, spacing } from '../theme';
import { Touchable } from './Touchable';

export interface RowProps {
  leading?: ReactNode;
  trailing?: ReactNode;
  onPress?(): void;
  onLongPress?(): void;
  accessibility?: Pick<
    PressableProps,
    | 'accessible'
    | 'role'
    | 'aria-checked'
    | 'accessibilityActions'
    | 'onAccessibilityAction'
  >;
  isCompact?: boolean;
  style?: ViewStyle;
  children: ReactNode;
}

/** The frame of a flat row, with `children` stacked between `leading` and `trailing`. */
export function Row({
  leading,
  trailing,
  onPress,
  onLongPress,
  accessibility,
  isCompact,
  style,
  children,
}: RowProps): ReactElement {
  const styles = useStyles();
  const rowStyle = [styles.row, isCompact && styles.compactRow, style];
  const content = (
    <>
      {leading}
      <View style={styles.lines}>{children}</View>
      {trailing}
    </>
  );
  return onPress ? (
    <Touchable
      {...accessibility}
      feedback="highlight"
      onPress={() => onPress()}
      onLongPress={onLongPress}
      style={rowStyle}
    >
      {content}
    </Touchable>
  ) : (
    <View accessible={accessibility?.accessible} style={rowStyle}>
      {content}
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  row: {
    minHeight: 48,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
    backgroundColor: colors.surface,
  },
  compactRow: { paddingVertical: 10 },
  lines: { flex: 1, gap: 1 },
}));
