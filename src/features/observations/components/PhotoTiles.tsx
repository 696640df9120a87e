import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../../shared/theme';
import { Touchable } from '../../../shared/ui';

export interface PhotoTile {
  key: string;
  /** Fills the tile, as a Thumbnail does with `StyleSheet.absoluteFill`. */
  thumbnail: ReactNode;
  onPress?(): void;
}

interface Props {
  photos: PhotoTile[];
}

/** Square photos in three columns, to look at. A form uses PhotoStrip. */
export function PhotoTiles({ photos }: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.grid}>
      {photos.map(({ key, thumbnail, onPress }, index) => (
        <View key={key} style={styles.cell}>
          {onPress ? (
            <Touchable
              aria-label={t('observations.photos.open', { number: index + 1 })}
              onPress={() => onPress()}
              style={styles.tile}
            >
              {thumbnail}
            </Touchable>
          ) : (
            <View style={styles.tile}>{thumbnail}</View>
          )}
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -spacing.xs },
  cell: { width: '33.33%', padding: spacing.xs },
  tile: { aspectRatio: 1 },
});
