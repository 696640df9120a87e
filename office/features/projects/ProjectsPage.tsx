import { Group } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useProjectOverviews } from '../../../src/features/projects/api/officeProjects';
import { useProjectCounts } from '../../../src/features/projects/api/projects';
import { useIsAdmin } from '../../shared/session/sessionContext';
import { FilterChips } from '../../shared/ui/FilterChips';
import { PageHeader } from '../../shared/ui/PageHeader';
import { SearchField } from '../../shared/ui/SearchField';
import { useSearchParam } from '../../shared/useSearchParam';
import { useToday } from '../observations/useToday';
import { NewProjectButton } from './NewProjectButton';
import { NoProjectsState } from './NoProjectsState';
import { PROJECT_STATUSES, type ProjectStatus } from './projectStatuses';
import { ProjectTable } from './ProjectTable';

export function ProjectsPage(): ReactElement {
  const { t } = useTranslation();
  const isAdmin = useIsAdmin();
  const [search, setSearch] = useSearchParam('search', '');
  const [status, setStatus] = useSearchParam(
    'status',
    'in_progress',
    PROJECT_STATUSES,
  );
  const filter = { search: search || undefined };
  const query = useProjectOverviews({
    ...filter,
    status: [status],
    today: useToday(),
  });
  const counts = useProjectCounts(filter).data;
  const countByStatus: Record<ProjectStatus, number> | undefined = counts && {
    in_progress: counts.inProgress,
    suspended: counts.suspended,
    completed: counts.completed,
  };

  return (
    <>
      <PageHeader
        title={t('projects.title')}
        actions={isAdmin && <NewProjectButton />}
      />
      <Group justify="space-between">
        <SearchField
          label={t('projects.searchPlaceholder')}
          value={search}
          onChange={setSearch}
        />
        <FilterChips
          label={t('office.projects.fields.status')}
          options={PROJECT_STATUSES.map(value => ({
            value,
            label: t(`office.projects.filters.${value}`),
            count: countByStatus?.[value],
          }))}
          value={status}
          onChange={setStatus}
        />
      </Group>
      <ProjectTable
        query={query}
        secondColumn="client"
        empty={
          <NoProjectsState
            search={search}
            status={status}
            countByStatus={countByStatus}
            onSelectStatus={setStatus}
          />
        }
      />
    </>
  );
}
