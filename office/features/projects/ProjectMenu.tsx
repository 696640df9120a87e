import { Menu, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  useDeleteProject,
  useSetProjectStatus,
} from '../../../src/features/projects/api/officeProjects';
import {
  getErrorMessage,
  hasErrorCode,
  type Schemas,
} from '../../../src/shared/api';
import { ActionMenu } from '../../shared/ui/ActionMenu';
import { Icon, type IconName } from '../../shared/ui/Icon';
import { useToast } from '../../shared/ui/ToastProvider';
import { useRecordDeletion } from '../../shared/useRecordDeletion';
import { PROJECT_STATUSES, type ProjectStatus } from './projectStatuses';

const ICON_BY_STATUS: Record<ProjectStatus, IconName> = {
  in_progress: 'play',
  suspended: 'pause',
  completed: 'checkCircle',
};

export function ProjectMenu({
  project,
}: {
  project: Schemas['ProjectDetail'];
}): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const statusMutation = useSetProjectStatus(project);
  const deleteMutation = useDeleteProject();
  const deleteRecord = useRecordDeletion(deleteMutation);

  async function changeStatus(status: ProjectStatus): Promise<void> {
    try {
      await statusMutation.mutateAsync(status);
      showToast({ message: t(`office.projects.statusChanged.${status}`) });
    } catch (error) {
      const message = hasErrorCode(error, 'stale_version')
        ? t('office.projects.changedElsewhere')
        : getErrorMessage(t, error);
      showToast({ message, isError: true });
    }
  }

  function deleteProject(): Promise<void> {
    return deleteRecord({
      id: project.id,
      question: {
        title: t('office.projects.deletion.title', { code: project.code }),
        message: t('office.projects.deletion.message', {
          title: project.title,
        }),
      },
      successMessage: t('office.projects.deletion.done'),
      listPath: '/projects',
    });
  }

  return (
    <ActionMenu
      label={t('office.projects.actions')}
      variant="default"
      size={36}
      loading={statusMutation.isPending || deleteMutation.isPending}
      width={260}
    >
      {PROJECT_STATUSES.filter(status => status !== project.status).map(
        status => (
          <Menu.Item
            key={status}
            leftSection={<Icon name={ICON_BY_STATUS[status]} size={18} />}
            onClick={() => changeStatus(status)}
          >
            {t(`office.projects.setStatus.${status}`)}
          </Menu.Item>
        ),
      )}
      <Menu.Divider />
      <Menu.Item
        color="danger"
        disabled={!project.isEmpty}
        leftSection={<Icon name="delete" size={18} />}
        onClick={deleteProject}
      >
        {t('common.delete')}
      </Menu.Item>
      {!project.isEmpty && (
        <Text size="xs" c="dimmed" px="sm" pb="sm">
          {t('office.projects.deletion.onlyIfEmpty')}
        </Text>
      )}
    </ActionMenu>
  );
}
