import { Button, Center, Paper } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSearchParams } from 'react-router';
import { useRefreshFiles } from '../../../../src/features/files/api/files';
import {
  getFolderPath,
  getSubfolders,
} from '../../../../src/features/files/folderTree';
import type { Schemas } from '../../../../src/shared/api';
import { createLazyDialog } from '../../../shared/createLazyDialog';
import { EmptyState } from '../../../shared/ui/EmptyState';
import { ErrorState } from '../../../shared/ui/ErrorState';
import { LoadingState } from '../../../shared/ui/LoadingState';
import { NoResultsState } from '../../../shared/ui/NoResultsState';
import { useSearchParam } from '../../../shared/useSearchParam';
import type { LocalEntry } from '../uploads/entries';
import styles from './FileBrowser.module.css';
import { FileTable } from './FileTable';
import { FolderToolbar } from './FolderToolbar';
import { PhotoGrid } from './PhotoGrid';
import { SelectionBar } from './SelectionBar';
import { useFileLists, type View } from './useFileLists';
import { useFileSelection } from './useFileSelection';

const FilePreview = createLazyDialog(
  async () => (await import('../preview/FilePreview')).FilePreview,
);

interface Props {
  projectId: string;
  /** Undefined for all files of the project. */
  folderId: string | undefined;
  folders: Schemas['Folder'][];
  onUpload(entries: LocalEntry[]): void;
}

export function FileBrowser({
  projectId,
  folderId,
  folders,
  onUpload,
}: Props): ReactElement {
  const { t } = useTranslation();
  const refreshFiles = useRefreshFiles();
  const [search, setSearch] = useSearchParam('search', '');
  const [view, setView] = useSearchParam<View>('view', 'grid', [
    'grid',
    'list',
  ]);
  const previewId = useSearchParams()[0].get('file');
  const scope = folderId && !search ? { folderId } : { projectId };
  const subfolders =
    'folderId' in scope ? getSubfolders(folders, folderId) : [];
  const { filter, rowList, photoList, files, lastList, error } = useFileLists(
    scope,
    search,
    view,
  );

  const { selection, selectedFiles, selectAll } = useFileSelection(
    scope,
    filter,
    files ?? [],
  );

  function renderFiles(): ReactElement {
    if (!files) {
      return error ? (
        <ErrorState error={error} onRetry={refreshFiles} />
      ) : (
        <LoadingState />
      );
    }
    if (files.length + subfolders.length === 0) {
      return (
        <Paper withBorder className={search ? undefined : styles.emptyFolder}>
          {search ? (
            <NoResultsState search={search} />
          ) : (
            <EmptyState
              icon="upload"
              title={t('office.files.empty.title')}
              message={t('office.files.empty.message')}
            />
          )}
        </Paper>
      );
    }
    return (
      <>
        {rowList.files!.length + subfolders.length > 0 && (
          <FileTable
            projectId={projectId}
            list={rowList}
            subfolders={subfolders}
            folders={'projectId' in scope ? folders : undefined}
            selection={selection}
          />
        )}
        {photoList && photoList.files!.length > 0 && (
          <PhotoGrid list={photoList} selection={selection} />
        )}
        {lastList.hasNextPage ? (
          <Center>
            <Button
              variant="subtle"
              loading={!lastList.isFetchNextPageError}
              onClick={() => lastList.fetchNextPage()}
            >
              {t('common.retry')}
            </Button>
          </Center>
        ) : (
          !search && (
            <div className={styles.dropHint}>
              {t('office.files.uploads.dropHint')}
            </div>
          )
        )}
      </>
    );
  }

  return (
    <>
      {selectedFiles.length > 0 ? (
        <SelectionBar
          files={selectedFiles}
          isSelectingAll={selectAll.isPending}
          onSelectAll={() => selectAll.mutate()}
          onClear={selection.clearItems}
        />
      ) : (
        <FolderToolbar
          projectId={projectId}
          folderPath={folderId ? getFolderPath(folders, folderId) : undefined}
          search={search}
          onSearch={setSearch}
          view={view}
          onViewChange={setView}
          onUpload={onUpload}
        />
      )}
      {renderFiles()}

      {previewId && (
        <FilePreview
          fileId={previewId}
          listedFiles={files ?? []}
          onNearEnd={lastList.requestNextPage}
        />
      )}
    </>
  );
}
