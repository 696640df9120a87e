import type { ReactElement } from 'react';
import { getInitials } from '../../../src/shared/format/names';
import styles from './Avatar.module.css';

interface Props {
  name: string;
  size?: number;
  /** Set it where the name is not written beside the avatar. */
  isLabelled?: boolean;
}

export function Avatar({ name, size = 28, isLabelled }: Props): ReactElement {
  return (
    <span
      {...(isLabelled
        ? { role: 'img', 'aria-label': name, title: name }
        : { 'aria-hidden': true })}
      className={styles.avatar}
      style={{ width: size, height: size, fontSize: size * 0.36 }}
    >
      {getInitials(name)}
    </span>
  );
}
