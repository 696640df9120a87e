import { Group, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { NavLink } from 'react-router';
import { formatProjectDates } from '../../../src/features/projects/projectDates';
import type { Schemas } from '../../../src/shared/api';
import { useFormatters } from '../../../src/shared/format';
import { Badge } from '../../shared/ui/Badge';
import { AssigneeAvatars } from './AssigneeAvatars';
import styles from './ProjectTabs.module.css';

/** `project` is undefined while it loads. */
export function ProjectTabs({
  project,
}: {
  project: Schemas['ProjectDetail'] | undefined;
}): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const tabs = [
    { path: 'files', label: t('office.projects.filesTab') },
    {
      path: 'site',
      label: t('projectDetail.tabs.site'),
      count: project?.openObservationCount,
    },
    {
      path: 'quotes',
      label: t('projectDetail.tabs.quotes'),
      count: project?.quoteCount,
    },
    { path: 'activity', label: t('projectDetail.tabs.activity') },
  ];
  return (
    <div className={styles.bar}>
      <nav aria-label={t('projectDetail.title')} className={styles.tabs}>
        {tabs.map(({ path, label, count }) => (
          <NavLink key={path} to={path} className={styles.tab}>
            {label}
            {count ? <Badge label={String(count)} tone="textMuted" /> : null}
          </NavLink>
        ))}
      </nav>
      {project && (
        <Group gap="sm" wrap="nowrap">
          <Text size="xs" c="dimmed">
            {formatProjectDates(t, formatDate, project)}
          </Text>
          <AssigneeAvatars assignees={project.assignees} />
        </Group>
      )}
    </div>
  );
}
