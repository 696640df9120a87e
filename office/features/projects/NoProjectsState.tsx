import { Button } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import { useIsAdmin } from '../../shared/session/sessionContext';
import { EmptyState } from '../../shared/ui/EmptyState';
import { NoResultsState } from '../../shared/ui/NoResultsState';
import { PROJECT_STATUSES, type ProjectStatus } from './projectStatuses';

interface Props {
  search: string;
  status: ProjectStatus;
  /** The projects that match `search`. Undefined until they are counted. */
  countByStatus: Record<ProjectStatus, number> | undefined;
  onSelectStatus(status: ProjectStatus): void;
}

export function NoProjectsState({
  search,
  status,
  countByStatus,
  onSelectStatus,
}: Props): ReactElement {
  const { t } = useTranslation();
  const isAdmin = useIsAdmin();
  const otherStatus = PROJECT_STATUSES.find(
    other => other !== status && countByStatus?.[other],
  );

  if (otherStatus || (!countByStatus && !search)) {
    return (
      <EmptyState
        icon={search ? 'searchOff' : 'folder'}
        title={t(`office.projects.noneWithStatus.${status}`)}
        message={
          search
            ? t('office.projects.otherStatusMatches', { search })
            : t('office.projects.chooseOtherStatus')
        }
        action={
          otherStatus && (
            <Button
              variant="default"
              onClick={() => onSelectStatus(otherStatus)}
            >
              {t(`office.projects.showStatus.${otherStatus}`)}
            </Button>
          )
        }
      />
    );
  }
  if (search) {
    return <NoResultsState search={search} />;
  }
  return isAdmin ? (
    <EmptyState
      icon="folder"
      title={t('office.projects.empty.title')}
      message={t('office.projects.empty.message')}
      action={
        <Button component={Link} to="/import" variant="default">
          {t('office.projects.empty.import')}
        </Button>
      }
    />
  ) : (
    <EmptyState
      icon="folder"
      title={t('projects.empty.unassigned.title')}
      message={t('projects.empty.unassigned.message')}
    />
  );
}
