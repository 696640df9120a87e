import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { ErrorContent, Screen } from '../../../shared/ui';
import { useProject } from '../../projects/api/projects';
import { useRefreshFiles } from '../api/files';
import { useFolderTree } from '../api/folders';
import { FolderSkeleton } from '../components/FolderSkeleton';
import { FolderView } from '../components/FolderView';
import { MissingFolder } from '../components/MissingFolder';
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
  const skeleton = <FolderSkeleton viewMode={viewMode} />;
  return (
    <Screen title={t('files.folder')}>
      {error ? (
        <ErrorContent error={error} onRetry={refreshFiles} />
      ) : folders && !folder ? (
        <MissingFolder
          projectId={projectId}
          folderId={folderId}
          skeleton={skeleton}
        />
      ) : (
        skeleton
      )}
    </Screen>
  );
}
