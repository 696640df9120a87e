import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import {
  createStylesHook,
  MIN_TOUCH_SIZE,
  overlayColors,
  radii,
  spacing,
} from '../../../shared/theme';
import { Icon, Text, Touchable } from '../../../shared/ui';

export interface PhotoTile {
  key: string;
  /** Fills the tile, as a Thumbnail does with `StyleSheet.absoluteFill`. */
  thumbnail: ReactNode;
  onPress?(): void;
  onRemove?(): void;
}

interface Props {
  photos: PhotoTile[];
  /** Adds a last tile that calls it. */
  onAdd?(): void;
}

/** Square photos in three columns. */
export function PhotoTiles({ photos, onAdd }: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <View style={styles.grid}>
      {photos.map(({ key, thumbnail, onPress, onRemove }, index) => (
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
          {onRemove && (
            <Touchable
              aria-label={t('observations.photos.remove', {
                number: index + 1,
              })}
              onPress={() => onRemove()}
              style={styles.removeButton}
            >
              <View style={styles.removeIcon}>
                <Icon name="close" size={16} fill={overlayColors.text} />
              </View>
            </Touchable>
          )}
        </View>
      ))}
      {onAdd && (
        <View style={styles.cell}>
          <Touchable
            aria-label={t('observations.photos.add')}
            onPress={() => onAdd()}
            style={[styles.tile, styles.addTile]}
          >
            <Icon name="addMedia" color="accent" />
            <Text variant="label" maxFontSizeMultiplier={1.3}>
              {t('observations.photos.shortAdd')}
            </Text>
          </Touchable>
        </View>
      )}
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -spacing.xs },
  cell: { width: '33.33%', padding: spacing.xs },
  tile: { aspectRatio: 1 },
  addTile: {
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.xs,
    backgroundColor: colors.surface,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radii.md,
    borderCurve: 'continuous',
  },
  removeButton: {
    position: 'absolute',
    top: 0,
    right: 0,
    width: MIN_TOUCH_SIZE,
    height: MIN_TOUCH_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
  },
  removeIcon: {
    padding: spacing.xs,
    backgroundColor: overlayColors.scrim,
    borderRadius: radii.full,
  },
}));
