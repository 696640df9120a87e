import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { isNotFoundError } from '../../../shared/api';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  EmptyState,
  QueryContent,
  Screen,
  ScrollContent,
} from '../../../shared/ui';
import { useFolderTree } from '../../files/api/folders';
import { useProject } from '../api/projects';
import { ProjectContent } from '../components/ProjectContent';
import { ProjectSkeleton } from '../components/ProjectSkeleton';
import { useRecordRecentProject } from '../hooks/useRecordRecentProject';

export function ProjectScreen({
  route,
  navigation,
}: StackScreenProps<'Project'>): ReactElement {
  const { projectId } = route.params;
  const { t } = useTranslation();
  const query = useProject(projectId);
  const project = query.data;
  const folders = useFolderTree(projectId).data;
  useRecordRecentProject(useIsFocused() ? project : undefined, folders);

  if (isNotFoundError(query.error)) {
    return (
      <Screen title={t('projectDetail.title')}>
        <ScrollContent>
          <EmptyState
            icon="lock"
            title={t('projectDetail.unavailable.title')}
            message={t('projectDetail.unavailable.message')}
            actions={[
              {
                label: t('projectDetail.unavailable.action'),
                onPress: () => navigation.popTo('Tabs', { screen: 'Projects' }),
              },
            ]}
          />
        </ScrollContent>
      </Screen>
    );
  }
  return (
    <Screen title={project?.code ?? t('projectDetail.title')}>
      <QueryContent query={query} skeleton={<ProjectSkeleton />}>
        {details => <ProjectContent project={details} />}
      </QueryContent>
    </Screen>
  );
}
