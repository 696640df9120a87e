import type { ReactElement } from 'react';
import type { ColorName } from '../../../src/shared/theme/tokens';
import styles from './Icon.module.css';
import { iconPaths } from './icons.gen';

export type IconName = keyof typeof iconPaths;

interface Props {
  name: IconName;
  size?: number;
  /** Defaults to the colour of the surrounding text. */
  color?: ColorName;
}

/** A decorative icon: the control that contains it carries the accessible name. */
export function Icon({ name, size = 20, color }: Props): ReactElement {
  return (
    <svg
      aria-hidden
      width={size}
      height={size}
      viewBox="0 0 24 24"
      fill={color ? `var(--color-${color})` : 'currentColor'}
      className={styles.icon}
    >
      <path d={iconPaths[name]} />
    </svg>
  );
}
