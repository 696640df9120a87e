import type { CSSProperties, ReactElement } from 'react';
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
    <span
      aria-hidden
      data-testid="pin"
      className={styles.marker}
      style={
        {
          '--pin-color': colors[STATE_TONES[state]],
          fontSize: label.length > 3 ? 9 : 12,
        } as CSSProperties
      }
    >
      {label}
    </span>
  );
}
