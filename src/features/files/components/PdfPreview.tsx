import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import {
  ErrorContent,
  InlineMessage,
  ProgressBar,
  Text,
} from '../../../shared/ui';
import { usePdfDownload } from '../hooks/usePdfDownload';
import { FileThumbnail } from './FileThumbnail';
import { FileSummary } from './FileSummary';
import { PdfViewer } from './PdfViewer';
import { PreviewFrame } from './PreviewFrame';

/** Downloads the PDF of `file` once and renders the local copy. Give the component a key if the content can change. */
export function PdfPreview({
  file,
  pageNumber,
}: {
  file: Schemas['FileItem'];
  pageNumber?: number;
}): ReactElement {
  const { t } = useTranslation();
  const { start, progress, result: uri, error } = usePdfDownload();
  const [pageCount, setPageCount] = useState<number>();
  const startDownload = useEffectEvent(() => start(file));
  useEffect(() => startDownload(), []);
  const isSigned = file.previewType === 'signed_pdf';

  function renderContent(): ReactElement {
    if (uri) {
      return (
        <PdfViewer
          uri={uri}
          initialPageNumber={pageNumber}
          onLoad={setPageCount}
        />
      );
    }
    return error ? (
      <ErrorContent error={error} onRetry={() => start(file)} />
    ) : (
      <View style={styles.download}>
        <FileThumbnail file={file} size={72} />
        <Text color="textMuted" isCentered>
          {t('files.preview.downloading')}
        </Text>
        <View style={styles.progress}>
          <ProgressBar
            label={t('files.preview.downloading')}
            fraction={progress ?? 0}
          />
        </View>
      </View>
    );
  }

  return (
    <PreviewFrame
      file={file}
      // Sharing a plain PDF would download to the same file.
      isShareDisabled={!isSigned && !uri}
      renderBar={() => <FileSummary file={file} pageCount={pageCount} />}
    >
      {isSigned && (
        <View style={styles.notice}>
          <InlineMessage
            tone="textMuted"
            icon="info"
            message={t('files.preview.signatureUnchecked')}
          />
        </View>
      )}
      {renderContent()}
    </PreviewFrame>
  );
}

const styles = StyleSheet.create({
  download: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.md,
  },
  notice: { padding: spacing.sm },
  progress: { width: 200 },
});
