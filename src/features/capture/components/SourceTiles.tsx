import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../../shared/theme';
import { ActionTile } from '../../../shared/ui';
import { useIsNarrowLayout } from '../../../shared/useIsNarrowLayout';
import { MAX_GROUP_SIZE } from '../../uploads/model';
import type { CaptureSources } from '../hooks/useCaptureSources';

export function SourceTiles({
  sources,
  isCompact,
}: {
  sources: CaptureSources;
  /** Leaves room for the selected photos. */
  isCompact: boolean;
}): ReactElement {
  const { t } = useTranslation();
  const isNarrow = useIsNarrowLayout();

  function renderTile(
    source: 'camera' | 'library' | 'scan' | 'document',
    onPress: () => void,
  ): ReactElement {
    const hint = t(`capture.sources.${source}Hint`, { max: MAX_GROUP_SIZE });
    return (
      <ActionTile
        icon={source === 'document' ? 'file' : source}
        label={t(`capture.sources.${source}`)}
        description={isNarrow || isCompact ? undefined : hint}
        isDisabled={sources.isBusy}
        onPress={onPress}
      />
    );
  }

  const photoTiles = (
    <>
      {renderTile('camera', sources.openCamera)}
      {renderTile('library', sources.library.importPhotos)}
    </>
  );
  const documentTiles = (
    <>
      {renderTile('scan', sources.openScanner)}
      {renderTile('document', sources.openDocumentPicker)}
    </>
  );
  return isCompact && !isNarrow ? (
    <View style={styles.row}>
      {photoTiles}
      {documentTiles}
    </View>
  ) : (
    <View style={styles.column}>
      <View style={styles.row}>{photoTiles}</View>
      <View style={styles.row}>{documentTiles}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  column: { gap: spacing.sm },
  row: { flexDirection: 'row', gap: spacing.sm },
});
