import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useDevice } from '../../../shared/device';
import {
  createStylesHook,
  overlayColors,
  radii,
  spacing,
} from '../../../shared/theme';
import { EmptyState, ScrollContent, Text } from '../../../shared/ui';

interface Props {
  /** A local file. Give the component a key if it can change. */
  uri: string;
  initialPageNumber?: number;
  onLoad?(pageCount: number): void;
}

/** The pages of a local PDF, with the number of the one in view. */
export function PdfViewer({
  uri,
  initialPageNumber,
  onLoad,
}: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { PdfView } = useDevice();
  const [pageCount, setPageCount] = useState(0);
  const [pageNumber, setPageNumber] = useState(initialPageNumber ?? 1);
  const [hasFailed, setHasFailed] = useState(false);
  if (hasFailed) {
    return (
      <ScrollContent>
        <EmptyState
          icon="pdf"
          title={t('files.preview.pdfFailed.title')}
          message={t('files.preview.pdfFailed.message')}
        />
      </ScrollContent>
    );
  }
  return (
    <View style={styles.pages}>
      <PdfView
        uri={uri}
        pageNumber={initialPageNumber}
        style={styles.pages}
        onLoad={count => {
          setPageCount(count);
          onLoad?.(count);
        }}
        onPageChange={setPageNumber}
        onError={() => setHasFailed(true)}
      />
      {pageCount > 1 && (
        <View style={styles.indicator}>
          <Text variant="label" isTabular style={styles.indicatorText}>
            {t('files.preview.page', { pageNumber, pageCount })}
          </Text>
        </View>
      )}
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  pages: { flex: 1, backgroundColor: colors.surfaceAlt },
  indicator: {
    position: 'absolute',
    bottom: spacing.md,
    alignSelf: 'center',
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.xs,
    backgroundColor: overlayColors.scrim,
    borderRadius: radii.full,
    pointerEvents: 'none',
  },
  indicatorText: { color: overlayColors.text },
}));
