import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { createStylesHook, useTheme } from '../../../shared/theme';
import { Card, Field, IconButton, RetryRow, Text } from '../../../shared/ui';
import { usePdfDownload } from '../../files/hooks/usePdfDownload';

interface Props {
  /** A PDF. Give the component a key if the content can change. */
  file: Schemas['FileItem'];
  /** Starts at 1. */
  pageNumber: number;
  error?: string;
  onChange(pageNumber: number): void;
}

/** Shows one page of a PDF, which a swipe or the arrows change. */
export function PagePicker({
  file,
  pageNumber,
  error,
  onChange,
}: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { colors } = useTheme();
  const { PdfView } = useDevice();
  const download = usePdfDownload();
  const [pageCount, setPageCount] = useState(0);
  const [isUnreadable, setIsUnreadable] = useState(false);
  const startDownload = useEffectEvent(() => download.start(file));
  useEffect(() => startDownload(), []);

  function handleLoad(count: number): void {
    setPageCount(count);
    // A new version of the file can have fewer pages.
    if (pageNumber > count) {
      onChange(count);
    }
  }

  return (
    <Field
      label={t('plans.form.page')}
      error={isUnreadable ? t('files.preview.pdfFailed.title') : error}
    >
      <Card>
        {download.error ? (
          <RetryRow
            query={{
              error: download.error,
              refetch: () => download.start(file),
            }}
          />
        ) : (
          <View style={styles.preview}>
            {download.result ? (
              <PdfView
                uri={download.result}
                pageNumber={pageNumber}
                isPaged
                style={styles.page}
                onLoad={handleLoad}
                onPageChange={onChange}
                onError={() => setIsUnreadable(true)}
              />
            ) : (
              <ActivityIndicator
                accessible
                aria-label={t('files.preview.downloading')}
                color={colors.accent}
              />
            )}
          </View>
        )}
        {pageCount > 1 && (
          <View style={styles.stepper}>
            <IconButton
              icon="chevronLeft"
              label={t('plans.form.previousPage')}
              isRepeatable
              isDisabled={pageNumber <= 1}
              onPress={() => onChange(pageNumber - 1)}
            />
            <Text variant="rowTitle" isTabular aria-live="polite">
              {t('files.preview.page', { pageNumber, pageCount })}
            </Text>
            <IconButton
              icon="chevronRight"
              label={t('plans.form.nextPage')}
              isRepeatable
              isDisabled={pageNumber >= pageCount}
              onPress={() => onChange(pageNumber + 1)}
            />
          </View>
        )}
      </Card>
    </Field>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  preview: {
    aspectRatio: 1,
    justifyContent: 'center',
    backgroundColor: colors.surfaceAlt,
  },
  page: { flex: 1, backgroundColor: colors.surfaceAlt },
  stepper: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
  },
}));
