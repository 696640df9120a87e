import { Stack, Text, Title } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';
import styles from './EmptyState.module.css';
import { Icon, type IconName } from './Icon';

interface Props {
  icon: IconName;
  title: string;
  /** Says what to do next. */
  message: string;
  action?: ReactNode;
  isSuccess?: boolean;
}

export function EmptyState({
  icon,
  title,
  message,
  action,
  isSuccess,
}: Props): ReactElement {
  return (
    <Stack align="center" gap="sm" ta="center" px="xl" py={56}>
      <div className={styles.iconTile} data-success={isSuccess || undefined}>
        <Icon name={icon} size={28} />
      </div>
      <Title order={2}>{title}</Title>
      <Text c="dimmed" maw={420} mb="sm" className={styles.message}>
        {message}
      </Text>
      {action}
    </Stack>
  );
}
