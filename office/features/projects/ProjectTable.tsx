import { Group, Text } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { PagedQuery, Schemas } from '../../../src/shared/api';
import { Badge } from '../../shared/ui/Badge';
import type { Column } from '../../shared/ui/DataTable';
import { PagedTable } from '../../shared/ui/PagedTable';
import { AssigneeAvatars } from './AssigneeAvatars';
import { PhotoTile } from './PhotoTile';
import { ProjectStatusBadge } from './ProjectStatusBadge';
import styles from './ProjectTable.module.css';

const NO_VALUE = '–';

function ObservationCounts({
  overview,
}: Pick<Schemas['Project'], 'overview'>): ReactNode {
  const { t } = useTranslation();
  if (!overview?.openObservationCount) {
    return NO_VALUE;
  }
  return (
    <Group gap={6}>
      {t('office.projects.openCount', { count: overview.openObservationCount })}
      {overview.overdueObservationCount > 0 && (
        <Badge
          tone="danger"
          label={t('office.projects.overdueCount', {
            count: overview.overdueObservationCount,
          })}
        />
      )}
    </Group>
  );
}

interface Props {
  /** From `useProjectOverviews`. */
  query: PagedQuery<Schemas['ProjectPage']>;
  /** On a client's own page, the address replaces the client. */
  secondColumn: 'client' | 'address';
  empty: ReactNode;
}

export function ProjectTable({
  query,
  secondColumn,
  empty,
}: Props): ReactElement {
  const { t } = useTranslation();
  const columns: Column<Schemas['Project']>[] = [
    {
      header: t('office.projects.fields.code'),
      width: 80,
      renderCell: ({ code }) => <span className={styles.code}>{code}</span>,
    },
    {
      header: t('projectDetail.title'),
      isPrimary: true,
      renderCell: ({ cover, title }) => (
        <Group gap="md" wrap="nowrap">
          <PhotoTile photo={cover} width={40} />
          <Text fw={700} lineClamp={2}>
            {title}
          </Text>
        </Group>
      ),
    },
    {
      header: t(`projectDetail.${secondColumn}`),
      isOptional: secondColumn === 'address',
      width: '22%',
      renderCell: ({ clientName, address }) => (
        <Text lineClamp={2}>
          {secondColumn === 'client' ? clientName : address}
        </Text>
      ),
    },
    {
      header: t('projectDetail.assignees'),
      isOptional: true,
      width: 112,
      renderCell: ({ overview }) =>
        overview?.assignees.length ? (
          <AssigneeAvatars assignees={overview.assignees} />
        ) : (
          NO_VALUE
        ),
    },
    {
      header: t('office.shell.sections.observations'),
      width: '16%',
      renderCell: ({ overview }) => <ObservationCounts overview={overview} />,
    },
    {
      header: t('office.projects.fields.status'),
      isOptional: secondColumn === 'client',
      width: 110,
      renderCell: ({ status }) => <ProjectStatusBadge status={status} />,
    },
  ];
  return (
    <PagedTable
      label={t('projects.title')}
      query={query}
      columns={columns}
      getRowLink={({ id }) => `/projects/${id}/files`}
      empty={empty}
    />
  );
}
