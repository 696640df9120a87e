import {
  ActionIcon,
  Button,
  Center,
  CloseButton,
  Group,
  Loader,
  Title,
} from '@mantine/core';
import { useWindowEvent } from '@mantine/hooks';
import { useEffect, useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useLocation, useNavigate, useSearchParams } from 'react-router';
import { getContentUrl } from '../../../../src/features/files/api/downloads';
import {
  useCacheFile,
  useFile,
} from '../../../../src/features/files/api/files';
import { useFileVersion } from '../../../../src/features/files/api/versions';
import { getVersionName } from '../../../../src/features/files/fileVersions';
import { useApi, type Schemas } from '../../../../src/shared/api';
import { Dialog } from '../../../shared/ui/Dialog';
import { Icon } from '../../../shared/ui/Icon';
import { QueryContent } from '../../../shared/ui/QueryContent';
import { useDownload } from '../../../shared/useDownload';
import { useFileActions } from '../actions/fileActionsContext';
import { FileMenu } from '../actions/FileMenu';
import { useFileLinks } from '../useFileLinks';
import { FileContent } from './FileContent';
import styles from './FilePreview.module.css';

type FileItem = Schemas['FileItem'];

const PREFETCH_FILE_COUNT = 10;

interface Props {
  fileId: string;
  /** The files that Previous and Next go through. */
  listedFiles: FileItem[];
  onNearEnd(): void;
}

/** Fills the window with the file that the URL names, in the URL's `version` if it has one. */
export function FilePreview({
  fileId,
  listedFiles,
  onNearEnd,
}: Props): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const navigate = useNavigate();
  const { state } = useLocation();
  const cacheFile = useCacheFile();
  const { getPreviewSearch } = useFileLinks();
  const { downloadFiles } = useFileActions();
  const download = useDownload();
  const frame = useRef<HTMLDivElement>(null);
  const isClosing = useRef(false);
  const contentVersion = Number(useSearchParams()[0].get('version'));
  const fileQuery = useFile(fileId);
  const versionQuery = useFileVersion(
    contentVersion ? fileId : undefined,
    contentVersion,
  );
  // An unknown version reads as the current one.
  const query =
    contentVersion && (!versionQuery.isSuccess || versionQuery.data)
      ? versionQuery
      : fileQuery;
  const file = query.data;

  const index = listedFiles.findIndex(({ id }) => id === fileId);
  const [previous, next] =
    index < 0 ? [] : [listedFiles[index - 1], listedFiles[index + 1]];
  const isNearEnd =
    index >= 0 && index + PREFETCH_FILE_COUNT >= listedFiles.length;
  useEffect(() => {
    if (isNearEnd) {
      onNearEnd();
    }
  }, [isNearEnd, onNearEnd]);

  function replacePreview(id?: string, version?: number): void {
    void navigate(getPreviewSearch(id, version), {
      replace: true,
      preventScrollReset: true,
      state: id && state,
    });
  }

  function openFile(otherFile: FileItem | undefined): void {
    if (otherFile) {
      cacheFile(otherFile);
      replacePreview(otherFile.id);
    }
  }

  function closePreview(): void {
    // A slow deletion can end after the user has left, and a second step back would leave the page.
    if (!frame.current || isClosing.current) {
      return;
    }
    isClosing.current = true;
    if (state?.isFromList) {
      void navigate(-1);
    } else {
      replacePreview();
    }
  }

  useWindowEvent('keydown', ({ key, altKey, target }) => {
    const dialog = frame.current?.closest('[role=dialog]');
    // The focus falls to the body when the button that has it disappears.
    const hasLostFocus =
      target === document.body &&
      document.querySelectorAll('[role=dialog]').length === 1;
    if (altKey || !(hasLostFocus || dialog?.contains(target as Node))) {
      return;
    }
    if (key === 'ArrowLeft' || key === 'ArrowRight') {
      openFile(key === 'ArrowLeft' ? previous : next);
    } else if (key === 'Escape' && hasLostFocus) {
      closePreview();
    }
  });

  function downloadVersion(version: FileItem): void {
    if (version.supersededAt) {
      // A browser's own download would keep the server's name.
      download.mutate({
        url: getContentUrl(api, version),
        fileName: getVersionName(t, version),
      });
    } else {
      downloadFiles([version]);
    }
  }

  function renderStepButton(
    direction: 'previous' | 'next',
    target: FileItem | undefined,
  ): ReactElement {
    return (
      <ActionIcon
        variant="default"
        size="input-sm"
        aria-label={t(`office.files.preview.${direction}`)}
        // Unlike `disabled`, this keeps the focus in the dialog.
        aria-disabled={!target}
        data-disabled={!target || undefined}
        onClick={() => openFile(target)}
      >
        <Icon
          name={direction === 'previous' ? 'chevronLeft' : 'chevronRight'}
        />
      </ActionIcon>
    );
  }

  const title = file?.name ?? t('files.file');
  return (
    <Dialog
      title={title}
      fullScreen
      radius={0}
      padding={0}
      withCloseButton={false}
      classNames={{ header: styles.hiddenHeader }}
      onClose={closePreview}
    >
      <div ref={frame} className={styles.frame}>
        <div className={styles.header}>
          <CloseButton
            size="lg"
            aria-label={t('common.close')}
            data-autofocus
            onClick={closePreview}
          />
          <Title
            order={2}
            component="div"
            lineClamp={2}
            flex={1}
            aria-live="polite"
          >
            {title}
          </Title>
          <Group gap="sm" wrap="nowrap">
            {renderStepButton('previous', previous)}
            {renderStepButton('next', next)}
            {file && (
              <Button
                leftSection={<Icon name="download" />}
                loading={download.isPending}
                onClick={() => downloadVersion(file)}
              >
                {t('office.files.download')}
              </Button>
            )}
            {file && !file.supersededAt && (
              <FileMenu file={file} onRemoved={closePreview} />
            )}
          </Group>
        </div>
        <QueryContent
          query={query}
          loading={
            <Center bg="var(--color-surfaceAlt)">
              <Loader role="progressbar" aria-label={t('common.loading')} />
            </Center>
          }
        >
          {shownFile => (
            <FileContent
              file={shownFile!}
              onSelectVersion={version => replacePreview(fileId, version)}
            />
          )}
        </QueryContent>
      </div>
    </Dialog>
  );
}
