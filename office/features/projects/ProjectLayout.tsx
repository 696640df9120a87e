import { Button, Skeleton, Stack } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link, Outlet } from 'react-router';
import { useProject } from '../../../src/features/projects/api/projects';
import type { Schemas } from '../../../src/shared/api';
import { useRequiredParam } from '../../shared/routing';
import { useIsAdmin } from '../../shared/session/sessionContext';
import { ErrorState } from '../../shared/ui/ErrorState';
import { Icon } from '../../shared/ui/Icon';
import { PageHeader } from '../../shared/ui/PageHeader';
import { ProjectMenu } from './ProjectMenu';
import { ProjectStatusBadge } from './ProjectStatusBadge';
import { ProjectTabs } from './ProjectTabs';

function ProjectHeader({
  project,
}: {
  project: Schemas['ProjectDetail'];
}): ReactElement {
  const { t } = useTranslation();
  const isAdmin = useIsAdmin();
  return (
    <PageHeader
      title={project.title}
      overline={
        <>
          {project.code}
          {' · '}
          <Link to={`/clients/${project.clientId}`}>{project.clientName}</Link>
          {' · '}
          {project.address}
        </>
      }
      badge={
        project.status !== 'in_progress' && (
          <ProjectStatusBadge status={project.status} />
        )
      }
      actions={
        isAdmin && (
          <>
            <Button
              component={Link}
              to={`/projects/${project.id}/edit`}
              variant="default"
              leftSection={<Icon name="edit" size={18} />}
            >
              {t('office.shell.edit')}
            </Button>
            <ProjectMenu project={project} />
          </>
        )
      }
    />
  );
}

function HeaderSkeleton(): ReactElement {
  const { t } = useTranslation();
  return (
    <Stack
      role="progressbar"
      aria-label={t('common.loading')}
      gap={10}
      h={46}
      justify="center"
    >
      <Skeleton height={10} width={320} />
      <Skeleton height={20} width={260} />
    </Stack>
  );
}

/** The open tab loads together with the project, so that a page takes one round of requests. */
export function ProjectLayout(): ReactElement {
  const { t } = useTranslation();
  const projectId = useRequiredParam('projectId');
  const { data: project, error, refetch } = useProject(projectId);

  if (!project && error) {
    return (
      <>
        <PageHeader title={t('projectDetail.title')} />
        <ErrorState error={error} onRetry={refetch} />
      </>
    );
  }
  return (
    <>
      {project ? <ProjectHeader project={project} /> : <HeaderSkeleton />}
      <ProjectTabs project={project} />
      <Outlet key={projectId} />
    </>
  );
}
