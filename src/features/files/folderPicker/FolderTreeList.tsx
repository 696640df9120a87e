import { FlashList } from '@shopify/flash-list';
import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOnline } from '../../../shared/api';
import {
  Divider,
  EmptyState,
  ErrorState,
  Icon,
  IconButton,
  ListRow,
  ScrollContent,
  SkeletonRows,
  useBottomInset,
  useSheet,
} from '../../../shared/ui';
import {
  FolderNameSheet,
  type FolderNameSubject,
} from '../actions/FolderNameSheet';
import { useFolderTree } from '../api/folders';
import { formatFolderPath, type FolderNode } from '../folderTree';
import { flattenFolderTree } from './flattenFolderTree';
import { FolderOption } from './FolderOption';
import { useProjectFolders } from './useProjectFolders';

export interface ChosenFolder {
  id: string;
  /** The folder's whole path. */
  name: string;
}

interface Props {
  projectId: string;
  checkedFolderId: string | undefined;
  /** The folder that holds the files to move. */
  currentFolderId?: string;
  /** An option above the project's folders. */
  firstOption?: ReactElement | false;
  /** Also receives a folder that the user has just created. */
  onSelect(folder: ChosenFolder): void;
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

/** A project's folder tree, from which one is chosen. While online, it can create a folder at any level. */
export function FolderTreeList({
  projectId,
  checkedFolderId,
  currentFolderId,
  firstOption,
  onSelect,
}: Props): ReactElement {
  const { t } = useTranslation();
  const paddingBottom = useBottomInset();
  const isOnline = useIsOnline();
  const nameSheet = useSheet<FolderNameSubject>();
  const folders = useProjectFolders(projectId);
  const rows = useMemo(() => flattenFolderTree(folders ?? []), [folders]);
  if (!folders) {
    return <UnloadedFolders projectId={projectId} />;
  }
  const selectFolder = (folder: FolderNode): void =>
    onSelect({
      id: folder.id,
      name: formatFolderPath([...folders, folder], folder.id),
    });

  return (
    <>
      {isOnline && (
        <>
          <ListRow
            title={t('files.folderActions.create')}
            titleColor="accent"
            leading={<Icon name="newFolder" color="accent" />}
            showsChevron={false}
            onPress={() => nameSheet.open({})}
          />
          <Divider />
        </>
      )}
      <FlashList
        role="radiogroup"
        data={rows}
        keyExtractor={row => row.folder.id}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={{ paddingBottom }}
        ListHeaderComponent={firstOption || null}
        renderItem={({ item: { folder, depth } }) => (
          <FolderOption
            name={folder.name}
            hint={
              folder.id === currentFolderId
                ? t('files.move.currentFolder')
                : undefined
            }
            depth={depth}
            isSelected={folder.id === checkedFolderId}
            onPress={() => selectFolder(folder)}
            action={
              isOnline && (
                <IconButton
                  icon="newFolder"
                  color="textMuted"
                  size={20}
                  label={t('files.folderActions.createIn', {
                    name: folder.name,
                  })}
                  onPress={() => nameSheet.open({ parent: folder })}
                />
              )
            }
          />
        )}
      />
      <FolderNameSheet
        key={nameSheet.key}
        {...nameSheet.props}
        {...nameSheet.subject}
        projectId={projectId}
        onSaved={selectFolder}
      />
    </>
  );
}
