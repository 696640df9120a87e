import type { ReactElement } from 'react';
import type { Tone } from '../../../src/shared/theme/tokens';
import styles from './Badge.module.css';

export function Badge({
  label,
  tone,
}: {
  label: string;
  tone: Tone;
}): ReactElement {
  return (
    <span
      className={styles.badge}
      style={{
        color: `var(--color-${tone})`,
        background: `var(--tint-${tone})`,
      }}
    >
      {label}
    </span>
  );
}
