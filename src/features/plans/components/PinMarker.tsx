import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import { createTheme } from '../../../shared/theme';
import { Text } from '../../../shared/ui';
import {
  STATE_TONES,
  type ObservationState,
} from '../../observations/observationState';
import type { PlanPoint } from '../planSource';

// A plan is white in both schemes, and a state has one colour whatever the user's accent.
const { colors } = createTheme('light', 'blue');

export const PLAN_BACKGROUND_COLOR = colors.surface;
export const PIN_WIDTH = 30;
// The head is a square with one sharp corner, rotated so that this corner is the tip.
const PIN_HEIGHT = (PIN_WIDTH * (1 + Math.SQRT2)) / 2;

export interface PinAppearance {
  /** A pin without one shows a plus sign. */
  number?: number;
  state: ObservationState;
}

/** Returns the style of a box that holds a PinMarker with its tip at `point` of the parent. */
export function getPinBoxStyle({ x, y }: PlanPoint): ViewStyle {
  return {
    position: 'absolute',
    left: `${x * 100}%`,
    top: `${y * 100}%`,
    marginLeft: -PIN_WIDTH / 2,
    marginTop: -PIN_HEIGHT,
    transformOrigin: 'center bottom',
  };
}

export function PinMarker({
  number,
  state,
  isSelected,
}: PinAppearance & { isSelected?: boolean }): ReactElement {
  const label = String(number ?? '+');
  return (
    <View aria-hidden style={styles.marker}>
      <View
        style={[
          styles.head,
          { backgroundColor: colors[STATE_TONES[state]] },
          isSelected && styles.selectedHead,
        ]}
      />
      <Text
        variant="badge"
        isCentered
        allowFontScaling={false}
        style={[styles.label, label.length > 3 && styles.longLabel]}
      >
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  marker: { width: PIN_WIDTH, height: PIN_HEIGHT },
  head: {
    position: 'absolute',
    width: PIN_WIDTH,
    height: PIN_WIDTH,
    borderWidth: 1.5,
    borderColor: colors.surface,
    borderRadius: PIN_WIDTH / 2,
    borderBottomRightRadius: 0,
    transform: [{ rotate: '45deg' }],
  },
  selectedHead: { borderWidth: 3, borderColor: colors.text },
  label: { fontSize: 12, lineHeight: PIN_WIDTH, color: colors.onAccent },
  longLabel: { fontSize: 9 },
});
