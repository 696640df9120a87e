import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { IconButton, Screen } from '../../../shared/ui';
import { FileMenu } from '../actions/FileMenu';
import { getVersionName } from '../fileVersions';
import { useShareFiles } from '../hooks/useShareFiles';
import { BottomBar } from './BottomBar';
import { DownloadProgress } from './DownloadProgress';
import { SupersededBanner } from './SupersededBanner';

interface Props {
  file: Schemas['FileItem'];
  isShareDisabled?: boolean;
  /** Receives the function that shares `file`. A download's progress replaces the bar. */
  renderBar(shareFile: () => void): ReactNode;
  /** Called after `file` was moved or deleted. By default, the screen closes. */
  onRemoved?(): void;
  children: ReactNode;
}

/** The header, the actions and the bottom bar of every File preview. */
export function PreviewFrame({
  file,
  isShareDisabled,
  renderBar,
  onRemoved,
  children,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { shareFiles, cancel, progress, markupSheet } = useShareFiles();
  const { id, name, contentVersion, supersededAt } = file;
  const shareFile = (): void =>
    shareFiles([{ ...file, name: getVersionName(t, file) }]);
  return (
    <Screen
      title={name}
      titleEllipsizeMode="middle"
      rightAction={
        <>
          <IconButton
            icon="share"
            label={t('files.share.action')}
            isDisabled={isShareDisabled || progress !== undefined}
            onPress={shareFile}
          />
          {!supersededAt && <FileMenu file={file} onRemoved={onRemoved} />}
        </>
      }
    >
      {supersededAt && (
        <SupersededBanner
          fileId={id}
          contentVersion={contentVersion}
          supersededAt={supersededAt}
        />
      )}
      {children}
      <BottomBar>
        {progress === undefined ? (
          renderBar(shareFile)
        ) : (
          <DownloadProgress
            label={t('files.share.preparing')}
            fraction={progress}
            onCancel={cancel}
          />
        )}
      </BottomBar>
      {markupSheet}
    </Screen>
  );
}
