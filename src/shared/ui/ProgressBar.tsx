import type { ReactElement } from 'react';
import { View } from 'react-native';
import { createStylesHook, radii, useTheme, type Tone } from '../theme';

interface Props {
  /** From 0 to 1. */
  fraction: number;
  /** The accessibility label. */
  label: string;
  tone?: Tone;
}

export function ProgressBar({
  fraction,
  label,
  tone = 'accent',
}: Props): ReactElement {
  const styles = useStyles();
  const { colors } = useTheme();
  const percent = Math.round(fraction * 100);
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={styles.track}
    >
      <View
        style={[
          styles.fill,
          { width: `${percent}%`, backgroundColor: colors[tone] },
        ]}
      />
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  track: {
    height: 6,
    overflow: 'hidden',
    backgroundColor: colors.border,
    borderRadius: radii.full,
  },
  fill: { height: '100%', borderRadius: radii.full },
}));
