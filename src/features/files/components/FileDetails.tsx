import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import { Button, ScrollContent, Text } from '../../../shared/ui';
import { describeMissingPreview } from '../fileTypes';
import { FileProperties } from './FileProperties';
import { FileThumbnail } from './FileThumbnail';
import { PreviewFrame } from './PreviewFrame';

/** The preview of a type that the app cannot draw, such as DWG. */
export function FileDetails({
  file,
}: {
  file: Schemas['FileItem'];
}): ReactElement {
  const { t } = useTranslation();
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
        <FileProperties file={file} />
      </ScrollContent>
    </PreviewFrame>
  );
}

const styles = StyleSheet.create({
  introduction: { alignItems: 'center', gap: spacing.xs, padding: spacing.lg },
  name: { maxWidth: '100%', marginTop: spacing.md },
});
