import { FlashList } from '@shopify/flash-list';
import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOnline } from '../../../shared/api';
import {
  EmptyState,
  ErrorState,
  ScrollContent,
  Sheet,
  SkeletonRows,
  useBottomInset,
} from '../../../shared/ui';
import { useFolderTree } from '../api/folders';
import { formatFolderPath } from '../folderTree';
import { flattenFolderTree } from './flattenFolderTree';
import { FolderOption } from './FolderOption';
import { useProjectFolders } from './useProjectFolders';

interface ListProps {
  projectId: string;
  /** Undefined selects the project's default folder. */
  selectedFolderId?: string;
  /** `name` is the folder's whole path. Undefined is the default folder that the server has yet to create. */
  onSelect(folder: { id: string; name: string } | undefined): void;
}

function UnloadedFolders({ projectId }: { projectId: string }): ReactElement {
  const { t } = useTranslation();
  const query = useFolderTree(projectId);
  const isOnline = useIsOnline();
  if (isOnline && !query.isError) {
    return <SkeletonRows leadingSize={24} />;
  }
  return (
    <ScrollContent>
      {isOnline ? (
        <ErrorState error={query.error} onRetry={query.refetch} />
      ) : (
        <EmptyState
          icon="cloudOff"
          title={t('common.noConnection.title')}
          message={t('capture.destination.foldersOffline')}
        />
      )}
    </ScrollContent>
  );
}

function FolderList({
  projectId,
  selectedFolderId,
  onSelect,
}: ListProps): ReactElement {
  const { t } = useTranslation();
  const paddingBottom = useBottomInset();
  const folders = useProjectFolders(projectId);
  const rows = useMemo(() => flattenFolderTree(folders ?? []), [folders]);
  if (!folders) {
    return <UnloadedFolders projectId={projectId} />;
  }
  const defaultFolder = folders.find(folder => folder.isDefault);
  const checkedFolderId = selectedFolderId ?? defaultFolder?.id;
  return (
    <FlashList
      role="radiogroup"
      data={rows}
      keyExtractor={row => row.folder.id}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={{ paddingBottom }}
      ListHeaderComponent={
        defaultFolder ? null : (
          <FolderOption
            name={t('uploads.defaultFolder')}
            hint={t('capture.destination.defaultFolderHint')}
            depth={0}
            isSelected={checkedFolderId === undefined}
            onPress={() => onSelect(undefined)}
          />
        )
      }
      renderItem={({ item: { folder, depth } }) => (
        <FolderOption
          name={folder.name}
          depth={depth}
          isSelected={folder.id === checkedFolderId}
          onPress={() =>
            onSelect({
              id: folder.id,
              name: formatFolderPath(folders, folder.id),
            })
          }
        />
      )}
    />
  );
}

/** A sheet with a project's folder tree. It works offline for a recent project. */
export function FolderPicker({
  isVisible,
  onClose,
  ...listProps
}: ListProps & { isVisible: boolean; onClose(): void }): ReactElement {
  const { t } = useTranslation();
  return (
    <Sheet
      isVisible={isVisible}
      title={t('capture.destination.chooseFolder')}
      onClose={onClose}
      isFullHeight
    >
      <FolderList {...listProps} />
    </Sheet>
  );
}
