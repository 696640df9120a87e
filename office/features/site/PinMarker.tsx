import type { ReactElement } from 'react';
import {
  STATE_TONES,
  type ObservationState,
} from '../../../src/features/observations/observationState';
import { createTheme } from '../../../src/shared/theme/tokens';
import styles from './PinMarker.module.css';

// A plan is white in both schemes, and a state has one colour whatever the user's accent.
const { colors } = createTheme('light', 'blue');

interface Props {
  /** A pin without one shows a plus sign. */
  number: number | undefined;
  state: ObservationState;
}

/** The tip is at the middle of the bottom edge. */
export function PinMarker({ number, state }: Props): ReactElement {
  const label = String(number ?? '+');
  return (
    <svg
      aria-hidden
      data-testid="pin"
      viewBox="0 0 30 37"
      className={styles.marker}
    >
      <path
        d="M15 36 5 24.8a14 14 0 1 1 20 0Z"
        fill={colors[STATE_TONES[state]]}
      />
      <text x={15} y={15.5} fontSize={label.length > 3 ? 9 : 12}>
        {label}
      </text>
    </svg>
  );
}
