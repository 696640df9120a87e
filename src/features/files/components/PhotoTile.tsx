import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { joinDetails } from '../../../shared/format';
import { createStylesHook, spacing } from '../../../shared/theme';
import { Thumbnail, Touchable } from '../../../shared/ui';
import type { SelectableFileProps } from './FileRow';
import { SelectionMark } from './SelectionMark';

const TILE_RADIUS = 4;

export function PhotoTile({
  file,
  isSelected,
  onPress,
  onLongPress,
}: SelectableFileProps): ReactElement {
  const styles = useStyles();
  const isSelecting = isSelected !== undefined;
  return (
    <Touchable
      role={isSelecting ? 'checkbox' : 'button'}
      aria-checked={isSelected}
      aria-label={joinDetails(file.name, file.caption)}
      onPress={() => onPress()}
      onLongPress={() => onLongPress()}
      style={styles.tile}
    >
      <Thumbnail
        fileId={file.hasThumbnail ? file.id : undefined}
        contentVersion={file.contentVersion}
        markup={file.markup}
        style={styles.thumbnail}
      />
      {isSelecting && (
        <View style={[styles.overlay, isSelected && styles.selectedOverlay]}>
          <SelectionMark isSelected={isSelected} isOverPhoto />
        </View>
      )}
    </Touchable>
  );
}

const useStyles = createStylesHook(({ colors, tints }) => ({
  tile: { flex: 1 },
  thumbnail: { flex: 1, borderRadius: TILE_RADIUS },
  overlay: {
    ...StyleSheet.absoluteFill,
    alignItems: 'flex-end',
    padding: spacing.xs,
    borderWidth: 3,
    borderColor: 'transparent',
    borderRadius: TILE_RADIUS,
  },
  selectedOverlay: {
    backgroundColor: tints.accent,
    borderColor: colors.accent,
  },
}));
