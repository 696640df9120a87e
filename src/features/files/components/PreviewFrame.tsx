import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { IconButton, Screen } from '../../../shared/ui';
import { useShareFiles } from '../hooks/useShareFiles';
import { BottomBar } from './BottomBar';
import { DownloadProgress } from './DownloadProgress';

interface Props {
  file: Schemas['FileItem'];
  isShareDisabled?: boolean;
  /** Receives the function that shares `file`. A download's progress replaces the bar. */
  renderBar(shareFile: () => void): ReactNode;
  children: ReactNode;
}

/** The header, the Share action and the bottom bar of every File preview. */
export function PreviewFrame({
  file,
  isShareDisabled,
  renderBar,
  children,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { shareFiles, cancel, progress } = useShareFiles();
  const shareFile = (): void => shareFiles([file]);
  return (
    <Screen
      title={file.name}
      titleEllipsizeMode="middle"
      rightAction={
        <IconButton
          icon="share"
          label={t('files.share.action')}
          isDisabled={isShareDisabled || progress !== undefined}
          onPress={shareFile}
        />
      }
    >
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
    </Screen>
  );
}
