import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { useFormatters } from '../../../shared/format';
import { spacing } from '../../../shared/theme';
import { Button, Card, ScrollContent, Text } from '../../../shared/ui';
import { getFileTimestamp } from '../fileDates';
import { getExtension } from '../fileNames';
import { describeMissingPreview } from '../fileTypes';
import { FileThumbnail } from './FileThumbnail';
import { PreviewFrame } from './PreviewFrame';

/** The preview of a type that the app cannot draw, such as DWG. */
export function FileDetails({
  file,
}: {
  file: Schemas['FileItem'];
}): ReactElement {
  const { t } = useTranslation();
  const { formatFileSize, formatDate, formatTime } = useFormatters();
  const timestamp = getFileTimestamp(file);
  const details = [
    ['type', getExtension(file.name).slice(1).toUpperCase()],
    ['size', formatFileSize(file.sizeBytes)],
    ['date', `${formatDate(timestamp)}, ${formatTime(timestamp)}`],
    ['author', file.uploadedByName],
  ] as const;
  return (
    <PreviewFrame
      file={file}
      renderBar={shareFile => (
        <Button
          icon="share"
          label={t('files.details.openElsewhere')}
          onPress={shareFile}
        />
      )}
    >
      <ScrollContent>
        <View style={styles.introduction}>
          <FileThumbnail file={file} size={72} />
          <Text variant="header" isCentered style={styles.name}>
            {file.name}
          </Text>
          <Text color="textMuted" isCentered>
            {describeMissingPreview(t, file)}
          </Text>
        </View>
        <Card>
          {details.map(([name, value]) =>
            value ? (
              <View key={name} accessible style={styles.row}>
                <Text color="textMuted">{t(`files.details.${name}`)}</Text>
                <Text variant="rowTitle">{value}</Text>
              </View>
            ) : null,
          )}
        </Card>
      </ScrollContent>
    </PreviewFrame>
  );
}

const styles = StyleSheet.create({
  introduction: { alignItems: 'center', gap: spacing.xs, padding: spacing.lg },
  name: { maxWidth: '100%', marginTop: spacing.md },
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: spacing.lg,
    paddingHorizontal: spacing.lg,
    paddingVertical: 14,
  },
});
