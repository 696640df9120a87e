import type { ReactElement, ReactNode } from 'react';
import { Icon } from './Icon';
import styles from './InlineMessage.module.css';

const ICON_BY_TONE = {
  accent: 'info',
  success: 'checkCircle',
  warning: 'warning',
  danger: 'error',
} as const;

interface Props {
  tone: keyof typeof ICON_BY_TONE;
  action?: ReactNode;
  children: ReactNode;
}

export function InlineMessage({ tone, action, children }: Props): ReactElement {
  return (
    <div
      role={tone === 'danger' || tone === 'warning' ? 'alert' : 'status'}
      className={styles.message}
      style={{ background: `var(--tint-${tone})` }}
    >
      <Icon name={ICON_BY_TONE[tone]} color={tone} />
      <div className={styles.content}>{children}</div>
      {action}
    </div>
  );
}
