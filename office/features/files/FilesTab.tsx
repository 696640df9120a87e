import { Paper } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSearchParams } from 'react-router';
import { useFolderTree } from '../../../src/features/files/api/folders';
import { useRequiredParam } from '../../shared/routing';
import { EmptyState } from '../../shared/ui/EmptyState';
import { ErrorState } from '../../shared/ui/ErrorState';
import { FileActionsProvider } from './actions/FileActionsProvider';
import styles from './FilesTab.module.css';
import { FolderTree } from './folders/FolderTree';
import { FileBrowser } from './list/FileBrowser';
import { TrashList } from './list/TrashList';
import { DropOverlay } from './uploads/DropOverlay';
import { useUploadTarget } from './uploads/useUploadTarget';

/** The URL's `folder` is a folder's ID or `trash`. Without it, the page lists the files of all folders. */
export function FilesTab(): ReactElement {
  const { t } = useTranslation();
  const projectId = useRequiredParam('projectId');
  const folderParam = useSearchParams()[0].get('folder') ?? undefined;
  const folderQuery = useFolderTree(projectId);
  const folders = folderQuery.data;
  const folder = folders?.find(({ id }) => id === folderParam);
  const { uploadEntries, folderDialog } = useUploadTarget(projectId);

  function renderContent(): ReactElement {
    if (folderParam === 'trash') {
      return <TrashList projectId={projectId} />;
    }
    if (folderParam && folders && !folder) {
      return (
        <Paper withBorder>
          <EmptyState
            icon="folder"
            title={t('files.deletedFolder.title')}
            message={t('office.files.missingFolder')}
          />
        </Paper>
      );
    }
    return (
      <FileBrowser
        key={folderParam}
        projectId={projectId}
        folderId={folderParam}
        folders={folders ?? []}
        onUpload={entries => uploadEntries(folderParam, entries)}
      />
    );
  }

  if (!folders && folderQuery.error) {
    return (
      <ErrorState error={folderQuery.error} onRetry={folderQuery.refetch} />
    );
  }
  return (
    <FileActionsProvider key={projectId} projectId={projectId}>
      <div className={styles.columns}>
        <FolderTree
          projectId={projectId}
          folders={folders}
          current={folderParam}
        />
        <div className={styles.content}>{renderContent()}</div>
      </div>
      {folders && (
        <DropOverlay
          folders={folders}
          currentFolder={folder}
          onDrop={uploadEntries}
        />
      )}
      {folderDialog}
    </FileActionsProvider>
  );
}
