import {
  ActionIcon,
  Button,
  Center,
  Paper,
  Title,
  Tooltip,
} from '@mantine/core';
import { useHotkeys } from '@mantine/hooks';
import { useMutation } from '@tanstack/react-query';
import { lazy, Suspense, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSearchParams } from 'react-router';
import {
  fetchAllFiles,
  useRefreshFiles,
} from '../../../../src/features/files/api/files';
import { useSelectedFiles } from '../../../../src/features/files/api/selectedFiles';
import {
  formatFolderPath,
  getSubfolders,
} from '../../../../src/features/files/folderTree';
import {
  getErrorMessage,
  useApi,
  type Schemas,
} from '../../../../src/shared/api';
import { EmptyState } from '../../../shared/ui/EmptyState';
import { ErrorState } from '../../../shared/ui/ErrorState';
import { Icon } from '../../../shared/ui/Icon';
import { LoadingState } from '../../../shared/ui/LoadingState';
import { NoResultsState } from '../../../shared/ui/NoResultsState';
import { SearchField } from '../../../shared/ui/SearchField';
import { useToast } from '../../../shared/ui/ToastProvider';
import { useSearchParam } from '../../../shared/useSearchParam';
import { useFileActions } from '../actions/fileActionsContext';
import { FolderMenu } from '../folders/FolderMenu';
import type { LocalEntry } from '../uploads/entries';
import { UploadButtons } from '../uploads/UploadButtons';
import styles from './FileBrowser.module.css';
import { FileTable } from './FileTable';
import { PhotoGrid } from './PhotoGrid';
import { SelectionBar } from './SelectionBar';
import toolbarStyles from './Toolbar.module.css';
import { useFileLists, type View } from './useFileLists';
import { useSelection } from './useSelection';

const FilePreview = lazy(() => import('../preview/FilePreview'));

interface Props {
  projectId: string;
  /** Undefined for all files of the project. */
  folderId: string | undefined;
  folders: Schemas['Folder'][];
  onUpload(entries: LocalEntry[]): void;
}

/** Wraps a shortcut that must leave an open dialog or menu its keys. */
function onPageOnly(action: () => unknown): (event: KeyboardEvent) => void {
  return event => {
    const isTyping = (event.target as Element).matches(
      'input:not([type=checkbox])',
    );
    if (!isTyping && !document.querySelector('[role=dialog], [role=menu]')) {
      event.preventDefault();
      action();
    }
  };
}

export function FileBrowser({
  projectId,
  folderId,
  folders,
  onUpload,
}: Props): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const showToast = useToast();
  const refreshFiles = useRefreshFiles();
  const { trashFiles, isTrashing } = useFileActions();
  const [search, setSearch] = useSearchParam('search', '');
  const [view, setView] = useSearchParam<View>('view', 'grid', [
    'grid',
    'list',
  ]);
  const previewId = useSearchParams()[0].get('file');
  const folder = folders.find(({ id }) => id === folderId);
  const scope = folderId && !search ? { folderId } : { projectId };
  const subfolders =
    'folderId' in scope ? getSubfolders(folders, folderId) : [];
  const { filter, rowList, photoList, files, lastList, error } = useFileLists(
    scope,
    search,
    view,
  );

  const selection = useSelection(files ?? []);
  const selectedFiles = useSelectedFiles(scope, selection.items);
  const selectAll = useMutation({
    mutationFn: () => fetchAllFiles(api, filter),
    onSuccess: selection.addItems,
    onError: failure =>
      showToast({ message: getErrorMessage(t, failure), isError: true }),
  });
  const isSelecting = selectedFiles.length > 0;
  useHotkeys(
    [
      [
        'mod+A',
        onPageOnly(() => selectAll.mutate()),
        { preventDefault: false },
      ],
      ['Escape', onPageOnly(selection.clearItems), { preventDefault: false }],
      [
        'Delete',
        onPageOnly(
          () =>
            isSelecting &&
            !isTrashing &&
            trashFiles(selectedFiles, selection.clearItems),
        ),
        { preventDefault: false },
      ],
    ],
    [],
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

  const otherView = view === 'grid' ? 'list' : 'grid';
  const title = folderId ? folder?.name : t('office.files.allFiles');
  return (
    <>
      {isSelecting ? (
        <SelectionBar
          files={selectedFiles}
          isSelectingAll={selectAll.isPending}
          onSelectAll={() => selectAll.mutate()}
          onClear={selection.clearItems}
        />
      ) : (
        <div className={toolbarStyles.toolbar}>
          <div className={toolbarStyles.title}>
            {title && (
              <Title
                order={2}
                title={folderId && formatFolderPath(folders, folderId)}
              >
                {search ? t('office.files.searchResults') : title}
              </Title>
            )}
            {title && !search && (
              <FolderMenu projectId={projectId} folder={folder} />
            )}
          </div>
          <div className={toolbarStyles.controls}>
            <div className={toolbarStyles.search}>
              <SearchField
                label={t('office.files.search')}
                value={search}
                onChange={setSearch}
              />
            </div>
            <Tooltip label={t(`files.showAs.${otherView}`)}>
              <ActionIcon
                variant="default"
                size="input-sm"
                aria-label={t(`files.showAs.${otherView}`)}
                onClick={() => setView(otherView)}
              >
                <Icon name={otherView} />
              </ActionIcon>
            </Tooltip>
            <UploadButtons onUpload={onUpload} />
          </div>
        </div>
      )}
      {renderFiles()}
      <Suspense>
        {previewId && (
          <FilePreview
            fileId={previewId}
            listedFiles={files ?? []}
            onNearEnd={lastList.requestNextPage}
          />
        )}
      </Suspense>
    </>
  );
}
