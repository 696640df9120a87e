import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { createStylesHook, MIN_TOUCH_SIZE, radii, spacing } from '../theme';
import { Icon } from './Icon';
import { Text } from './Text';

function MarkerCircle({
  isSelected,
  isCompleted,
  children,
}: {
  isSelected?: boolean;
  isCompleted: boolean;
  children: ReactNode;
}): ReactElement {
  const styles = useStyles();
  return (
    // Android draws a marker's first child into a bitmap, so this view must not be flattened away.
    <View
      collapsable={false}
      style={[styles.target, isSelected && styles.halo]}
    >
      <View
        style={[
          styles.circle,
          isSelected && styles.selectedCircle,
          isCompleted && styles.completedCircle,
        ]}
      >
        {children}
      </View>
    </View>
  );
}

export function PinSymbol({
  isSelected,
  isCompleted,
}: {
  isSelected: boolean;
  isCompleted: boolean;
}): ReactElement {
  return (
    <MarkerCircle isSelected={isSelected} isCompleted={isCompleted}>
      <Icon
        name={isCompleted ? 'check' : 'building'}
        color={isCompleted ? 'textMuted' : 'onAccent'}
        size={isSelected ? 24 : 18}
      />
    </MarkerCircle>
  );
}

export function ClusterSymbol({
  pinCount,
  isCompleted,
}: {
  pinCount: number;
  /** Whether every pin of the cluster is. */
  isCompleted: boolean;
}): ReactElement {
  const styles = useStyles();
  return (
    <MarkerCircle isCompleted={isCompleted}>
      <Text
        variant="label"
        color={isCompleted ? 'textMuted' : 'onAccent'}
        allowFontScaling={false}
        style={styles.count}
      >
        {pinCount}
      </Text>
    </MarkerCircle>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  target: {
    minWidth: MIN_TOUCH_SIZE,
    height: MIN_TOUCH_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.full,
  },
  halo: { width: 64, height: 64, backgroundColor: `${colors.accent}40` },
  circle: {
    minWidth: 36,
    height: 36,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.accent,
    borderWidth: 2,
    borderColor: colors.surface,
    borderRadius: radii.full,
    boxShadow: '0 1px 3px rgba(0, 0, 0, 0.3)',
  },
  selectedCircle: { width: 46, height: 46 },
  completedCircle: {
    backgroundColor: colors.surface,
    borderColor: colors.textMuted,
  },
  count: { paddingHorizontal: spacing.sm, fontWeight: '700' },
}));
