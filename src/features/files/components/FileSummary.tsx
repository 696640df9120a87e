import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import { Text } from '../../../shared/ui';
import { getContentTimestamp } from '../fileDates';
import { hasSeveralVersions } from '../fileVersions';

interface Props {
  file: Schemas['FileItem'];
  pageCount?: number;
}

/** A file's date, author and size, in two centred lines. */
export function FileSummary({ file, pageCount }: Props): ReactElement {
  const { t } = useTranslation();
  const { formatDate, formatTime, formatFileSize } = useFormatters();
  const timestamp = getContentTimestamp(file);
  const isCaptureDate = file.kind === 'photo' && file.capturedAt !== undefined;
  return (
    <View accessible aria-live="polite" style={styles.summary}>
      <Text variant="rowTitle" isCentered>
        {t(isCaptureDate ? 'files.preview.taken' : 'files.preview.added', {
          date: formatDate(timestamp),
          time: formatTime(timestamp),
        })}
      </Text>
      <Text variant="secondary" color="textMuted" isCentered>
        {joinDetails(
          hasSeveralVersions(file) &&
            t('files.versions.number', { contentVersion: file.contentVersion }),
          file.uploadedByName,
          pageCount !== undefined && t('files.pageCount', { count: pageCount }),
          formatFileSize(file.sizeBytes),
        )}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  summary: {
    minHeight: 48,
    flexGrow: 1,
    flexShrink: 1,
    justifyContent: 'center',
  },
});
