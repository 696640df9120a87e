import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  EmptyState,
  ErrorState,
  Screen,
  ScrollContent,
} from '../../../shared/ui';
import { useProject } from '../../projects/api/projects';
import { useRefreshFiles } from '../api/files';
import { useFolderTree } from '../api/folders';
import { FolderSkeleton } from '../components/FolderSkeleton';
import { FolderView } from '../components/FolderView';
import { useViewMode } from '../hooks/useViewMode';

export function FolderScreen({
  route,
}: StackScreenProps<'Folder'>): ReactElement {
  const { projectId, folderId, selectionKey } = route.params;
  const { t } = useTranslation();
  const refreshFiles = useRefreshFiles();
  const [viewMode, setViewMode] = useViewMode();
  const projectQuery = useProject(projectId);
  const treeQuery = useFolderTree(projectId);
  const project = projectQuery.data;
  const folders = treeQuery.data;
  const folder = folders?.find(({ id }) => id === folderId);

  if (project && folders && folder && viewMode) {
    return (
      <FolderView
        key={`${folderId} ${selectionKey}`}
        project={project}
        folder={folder}
        folders={folders}
        viewMode={viewMode}
        onViewModeChange={setViewMode}
      />
    );
  }

  const error = projectQuery.error ?? treeQuery.error;
  // A cached tree can predate the folder.
  const isDeleted = folders && !folder && !treeQuery.isFetching;
  return (
    <Screen title={t('files.folder')}>
      {error || isDeleted ? (
        <ScrollContent>
          {error ? (
            <ErrorState error={error} onRetry={refreshFiles} />
          ) : (
            <EmptyState
              icon="folder"
              title={t('files.deletedFolder.title')}
              message={t('files.deletedFolder.message')}
            />
          )}
        </ScrollContent>
      ) : (
        <FolderSkeleton viewMode={viewMode} />
      )}
    </Screen>
  );
}
