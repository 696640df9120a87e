import { Group, Title } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';
import styles from './PageHeader.module.css';
import { PageTitle } from './PageTitle';

interface Props {
  /** Also names the browser tab. */
  title: string;
  /** A line above the title, such as the project's code and client. */
  overline?: ReactNode;
  badge?: ReactNode;
  /** Buttons, with the main one last. */
  actions?: ReactNode;
}

export function PageHeader({
  title,
  overline,
  badge,
  actions,
}: Props): ReactElement {
  return (
    <header className={styles.header}>
      <PageTitle title={title} />
      <div className={styles.heading}>
        {overline && <div className={styles.overline}>{overline}</div>}
        <Group gap="sm">
          <Title miw={0}>{title}</Title>
          {badge}
        </Group>
      </div>
      {actions && (
        <Group gap="sm" ml="auto">
          {actions}
        </Group>
      )}
    </header>
  );
}
