import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import {
  ErrorState,
  ProgressBar,
  ScrollContent,
  Text,
} from '../../../shared/ui';
import { useFileDownload } from '../hooks/useFileDownload';
import { FileThumbnail } from './FileThumbnail';
import { FileSummary } from './FileSummary';
import { PdfViewer } from './PdfViewer';
import { PreviewFrame } from './PreviewFrame';

/** Downloads `file` once and renders the local copy. Give the component a key if the content can change. */
export function PdfPreview({
  file,
}: {
  file: Schemas['FileItem'];
}): ReactElement {
  const { t } = useTranslation();
  const { start, progress, result, error } = useFileDownload();
  const [pageCount, setPageCount] = useState<number>();
  const startDownload = useEffectEvent(() => start([file]));
  useEffect(() => startDownload(), []);
  const uri = result?.[0]?.uri;

  function renderContent(): ReactElement {
    if (uri) {
      return <PdfViewer uri={uri} onLoad={setPageCount} />;
    }
    return error ? (
      <ScrollContent>
        <ErrorState error={error} onRetry={() => start([file])} />
      </ScrollContent>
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
      isShareDisabled={!uri}
      renderBar={() => <FileSummary file={file} pageCount={pageCount} />}
    >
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
  progress: { width: 200 },
});
