import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { getErrorMessage, type Schemas } from '../../../shared/api';
import { ActionSheet, useSheet, useToast } from '../../../shared/ui';
import { hasMarkup } from '../fileTypes';
import { useFileDownload } from './useFileDownload';
import { useShareSheet } from './useShareSheet';

const MAX_SHARED_FILES = 200;

interface FileSharing {
  shareFiles(files: Schemas['FileItem'][]): void;
  cancel(): void;
  /** From 0 to 1 while the files download, otherwise undefined. */
  progress: number | undefined;
  /** Asks whether to include the photos' markup. The caller renders it. */
  markupSheet: ReactElement;
}

/** Downloads files from the server and opens the share sheet with them. */
export function useShareFiles(): FileSharing {
  const { t } = useTranslation();
  const showToast = useToast();
  const openShareSheet = useShareSheet();
  const { start, cancel, progress } = useFileDownload();
  const sheet = useSheet<Schemas['FileItem'][]>();

  function startSharing(
    files: Schemas['FileItem'][],
    includesMarkup: boolean,
  ): void {
    start(
      { files, includesMarkup },
      {
        onSuccess: openShareSheet,
        onError: error => showToast(getErrorMessage(t, error)),
      },
    );
  }

  function shareFiles(files: Schemas['FileItem'][]): void {
    if (files.length > MAX_SHARED_FILES) {
      showToast(t('files.share.tooMany', { max: MAX_SHARED_FILES }));
    } else if (files.some(hasMarkup)) {
      sheet.open(files);
    } else {
      startSharing(files, false);
    }
  }

  const markupSheet = (
    <ActionSheet
      {...sheet.props}
      title={t('files.share.action')}
      actions={[
        {
          icon: 'markup',
          label: t('markup.share.marked'),
          onPress: () => startSharing(sheet.subject!, true),
        },
        {
          icon: 'image',
          label: t('markup.share.original'),
          onPress: () => startSharing(sheet.subject!, false),
        },
      ]}
    />
  );
  return { shareFiles, cancel, progress, markupSheet };
}
