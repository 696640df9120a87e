import { useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  createStylesHook,
  MIN_TOUCH_SIZE,
  overlayColors,
  radii,
  spacing,
} from '../../../shared/theme';
import { Icon, Text, Touchable, useConfirm } from '../../../shared/ui';
import type { QueuePhoto } from '../../uploads/model';
import { QueuePhotoThumbnail } from './QueuePhotoThumbnail';

interface Tile {
  key: string;
  /** Fills a square. */
  thumbnail: ReactNode;
  onPress?(): void;
  /** Called once the user has confirmed. */
  onRemove(): void;
}

export interface PhotoStripProps<Photo extends QueuePhoto = QueuePhoto> {
  /** The selection that receives new photos. */
  selectionId: string;
  photos: Photo[];
  /** Called once the user has confirmed. */
  onRemove(photo: Photo): void;
  /** Photos that are not in the queue, which are shown first. */
  leadingTiles?: Tile[];
}

/** The photos of a form, three to a row. A tap on one opens its markup. */
export function PhotoStrip<Photo extends QueuePhoto>({
  selectionId,
  photos,
  onRemove,
  leadingTiles = [],
}: PhotoStripProps<Photo>): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const navigation = useNavigation();
  const confirm = useConfirm();

  const tiles = leadingTiles.concat(
    photos.map(photo => ({
      key: photo.id,
      thumbnail: (
        <QueuePhotoThumbnail photo={photo} style={StyleSheet.absoluteFill} />
      ),
      onPress: () => navigation.navigate('PhotoMarkup', { photoId: photo.id }),
      onRemove: () => onRemove(photo),
    })),
  );

  async function confirmRemoval(tile: Tile): Promise<void> {
    const isConfirmed = await confirm({
      title: t('markup.strip.removeTitle'),
      confirmLabel: t('markup.strip.remove'),
    });
    if (isConfirmed) {
      tile.onRemove();
    }
  }

  return (
    <View style={styles.strip}>
      {tiles.map((tile, index) => (
        <View key={tile.key} style={styles.cell}>
          {tile.onPress ? (
            <Touchable
              aria-label={t('markup.strip.markUpPhoto', { number: index + 1 })}
              onPress={tile.onPress}
              style={styles.thumbnail}
            >
              {tile.thumbnail}
            </Touchable>
          ) : (
            <View style={styles.thumbnail}>{tile.thumbnail}</View>
          )}
          <Touchable
            aria-label={t('capture.selection.removePhoto', {
              number: index + 1,
            })}
            onPress={() => confirmRemoval(tile)}
            style={styles.removeButton}
          >
            <View style={styles.badge}>
              <Icon name="close" size={16} fill={overlayColors.text} />
            </View>
          </Touchable>
        </View>
      ))}
      <View style={styles.cell}>
        <Touchable
          aria-label={t('markup.strip.addPhoto')}
          feedback="highlight"
          onPress={() => navigation.navigate('PhotoCamera', { selectionId })}
          style={styles.addTile}
        >
          <Icon name="addMedia" color="accent" />
          <Text variant="label" numberOfLines={1} maxFontSizeMultiplier={1.3}>
            {t('markup.strip.add')}
          </Text>
        </Touchable>
      </View>
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  strip: { flexDirection: 'row', flexWrap: 'wrap', margin: -spacing.xs },
  cell: { width: '33.33%', padding: spacing.xs },
  thumbnail: { aspectRatio: 1 },
  removeButton: {
    position: 'absolute',
    top: 0,
    right: 0,
    width: MIN_TOUCH_SIZE,
    height: MIN_TOUCH_SIZE,
    alignItems: 'flex-end',
    padding: spacing.sm,
  },
  badge: {
    padding: 3,
    backgroundColor: overlayColors.scrim,
    borderRadius: radii.full,
  },
  addTile: {
    aspectRatio: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 2,
    backgroundColor: colors.surface,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radii.md,
    borderCurve: 'continuous',
  },
}));
