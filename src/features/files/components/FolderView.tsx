import { useNavigation } from '@react-navigation/native';
import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import {
  EmptyState,
  ErrorContent,
  FloatingButton,
  IconButton,
  Screen,
  ScrollContent,
  TextButton,
} from '../../../shared/ui';
import { FolderMenu } from '../actions/FolderMenu';
import { useRefreshFiles } from '../api/files';
import { getFolderPath, getSubfolders } from '../folderTree';
import { useFileSelection } from '../hooks/useFileSelection';
import { useFolderItems } from '../hooks/useFolderItems';
import type { ViewMode } from '../hooks/useViewMode';
import { Breadcrumb } from './Breadcrumb';
import { FolderList } from './FolderList';
import { FolderSkeleton } from './FolderSkeleton';
import { SelectionBar } from './SelectionBar';

interface Props {
  project: Schemas['ProjectDetail'];
  folder: Schemas['Folder'];
  /** All folders of the project. */
  folders: Schemas['Folder'][];
  viewMode: ViewMode;
  onViewModeChange(viewMode: ViewMode): void;
}

/** Folder view for a folder that the user can see. */
export function FolderView({
  project,
  folder,
  folders,
  viewMode,
  onViewModeChange,
}: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const refreshFiles = useRefreshFiles();
  const selection = useFileSelection({ folderId: folder.id });
  const subfolders = useMemo(
    () => getSubfolders(folders, folder.id),
    [folder.id, folders],
  );
  const { items, error, ...listProps } = useFolderItems(
    folder.id,
    subfolders,
    viewMode,
  );
  const { isSelecting } = selection;
  const hasFiles = items?.some(item => item.type !== 'folder');
  const otherMode = viewMode === 'grid' ? 'list' : 'grid';
  const addMediaAction = {
    icon: 'addMedia',
    label: t('common.addMedia'),
    onPress: () =>
      navigation.navigate('Capture', {
        projectId: project.id,
        folderId: folder.id,
      }),
  } as const;

  function renderContent(): ReactElement {
    if (!items) {
      return error ? (
        <ErrorContent error={error} onRetry={refreshFiles} />
      ) : (
        <FolderSkeleton viewMode={viewMode} />
      );
    }
    return items.length === 0 ? (
      <ScrollContent onRefresh={refreshFiles}>
        <EmptyState
          icon="folder"
          title={t('files.empty.title')}
          message={t('files.empty.message')}
          actions={[addMediaAction]}
        />
      </ScrollContent>
    ) : (
      <FolderList
        key={viewMode}
        items={items}
        selection={selection}
        {...listProps}
      />
    );
  }

  return (
    <Screen
      title={
        isSelecting
          ? t('files.selection.title', { count: selection.files.length })
          : folder.name
      }
      rightAction={
        <>
          <IconButton
            icon={otherMode}
            label={t(`files.showAs.${otherMode}`)}
            onPress={() => onViewModeChange(otherMode)}
          />
          {!isSelecting && <FolderMenu folder={folder} />}
        </>
      }
      leftAction={
        isSelecting ? (
          <IconButton
            icon="close"
            label={t('files.selection.end')}
            onPress={selection.end}
          />
        ) : undefined
      }
    >
      <Breadcrumb
        project={project}
        path={getFolderPath(folders, folder.id)}
        isDisabled={isSelecting}
        trailing={
          hasFiles &&
          !isSelecting && (
            <TextButton
              label={t('files.selection.start')}
              onPress={selection.start}
            />
          )
        }
      />
      {renderContent()}
      {isSelecting && (
        <SelectionBar
          projectId={project.id}
          folderId={folder.id}
          selection={selection}
        />
      )}
      {!isSelecting && items?.length !== 0 && (
        <FloatingButton {...addMediaAction} />
      )}
    </Screen>
  );
}
