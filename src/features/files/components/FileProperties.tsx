import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { useFormatters } from '../../../shared/format';
import { spacing } from '../../../shared/theme';
import { Card, Text } from '../../../shared/ui';
import { useFolderTree } from '../api/folders';
import { getExtension } from '../fileNames';
import { hasSeveralVersions } from '../fileVersions';
import { formatFolderPath } from '../folderTree';

interface Props {
  file: Schemas['FileItem'];
  showsName?: boolean;
}

/** A card with the file's metadata, none of it truncated. */
export function FileProperties({ file, showsName }: Props): ReactElement {
  const { t } = useTranslation();
  const { formatDateAndTime, formatFileSize } = useFormatters();
  const folders = useFolderTree(file.projectId).data ?? [];
  const properties = [
    ['name', showsName && file.name],
    ['caption', file.caption],
    ['folder', formatFolderPath(folders, file.folderId)],
    ['type', getExtension(file.name).slice(1).toUpperCase()],
    ['size', formatFileSize(file.sizeBytes)],
    ['version', hasSeveralVersions(file) && String(file.contentVersion)],
    ['taken', file.capturedAt && formatDateAndTime(file.capturedAt)],
    ['added', formatDateAndTime(file.contentCreatedAt)],
    ['author', file.uploadedByName],
  ] as const;
  return (
    <Card>
      {properties.map(([name, value]) =>
        value ? (
          <View key={name} accessible style={styles.row}>
            <Text color="textMuted">{t(`files.details.${name}`)}</Text>
            <Text variant="rowTitle" selectable style={styles.value}>
              {value}
            </Text>
          </View>
        ) : null,
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: spacing.lg,
    paddingHorizontal: spacing.lg,
    paddingVertical: 14,
  },
  value: { maxWidth: '100%' },
});
