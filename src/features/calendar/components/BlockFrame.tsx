import type { ReactElement, ReactNode } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import {
  createStylesHook,
  MIN_TOUCH_SIZE,
  radii,
  spacing,
} from '../../../shared/theme';
import { Touchable } from '../../../shared/ui';
import { useHourHeight } from '../hooks/useHourHeight';

const LINES_PER_HOUR = { regular: 2.8, compact: 3.6 };

interface Props {
  label: string;
  height: number;
  /** For a narrow column, whose text is smaller. */
  isCompact: boolean;
  style: StyleProp<ViewStyle>;
  onPress(): void;
  /** Receives the number of lines of text that fit in `height`. */
  children(lineCount: number): ReactNode;
}

/** The tinted, pressable box of the timeline. */
export function BlockFrame({
  label,
  height,
  isCompact,
  style,
  onPress,
  children,
}: Props): ReactElement {
  const styles = useStyles();
  const hourCount = height / useHourHeight();
  const lineCount = Math.floor(
    hourCount * LINES_PER_HOUR[isCompact ? 'compact' : 'regular'],
  );
  const verticalSlop = Math.max(0, (MIN_TOUCH_SIZE - height) / 2);
  return (
    <Touchable
      aria-label={label}
      hitSlop={{ top: verticalSlop, bottom: verticalSlop }}
      onPress={() => onPress()}
      style={[style, styles.target, { height }]}
    >
      <View style={styles.backdrop}>
        <View style={[styles.block, isCompact && styles.compactBlock]}>
          {children(lineCount)}
        </View>
      </View>
    </Touchable>
  );
}

const useStyles = createStylesHook(({ colors, tints }) => ({
  target: { padding: 1 },
  // The tint is translucent, and the hour lines must not show through it.
  backdrop: {
    flex: 1,
    overflow: 'hidden',
    backgroundColor: colors.surface,
    borderRadius: radii.sm,
    borderCurve: 'continuous',
  },
  block: {
    flex: 1,
    paddingLeft: spacing.sm,
    paddingRight: spacing.xs,
    paddingTop: spacing.xs,
    backgroundColor: tints.accent,
    borderLeftWidth: 3,
    borderLeftColor: colors.accent,
  },
  compactBlock: { paddingLeft: 2, paddingRight: 0, borderLeftWidth: 2 },
}));
