import { useNavigation } from '@react-navigation/native';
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
import { Icon, Text, Touchable, useConfirm } from '../../../shared/ui';
import type { QueuePhoto } from '../../uploads/model';
import { QueuePhotoThumbnail } from './QueuePhotoThumbnail';

export interface PhotoStripProps<Photo extends QueuePhoto = QueuePhoto> {
  /** The selection that receives new photos. */
  selectionId: string;
  photos: Photo[];
  /** Called once the user has confirmed. */
  onRemove(photo: Photo): void;
  /** Shown before `photos`. */
  leading?: ReactNode;
}

/** The photos of a form, three to a row. A tap on one opens its markup. */
export function PhotoStrip<Photo extends QueuePhoto>({
  selectionId,
  photos,
  onRemove,
  leading,
}: PhotoStripProps<Photo>): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const navigation = useNavigation();
  const confirm = useConfirm();

  async function confirmRemoval(photo: Photo): Promise<void> {
    const isConfirmed = await confirm({
      title: t('markup.strip.removeTitle'),
      confirmLabel: t('markup.strip.remove'),
    });
    if (isConfirmed) {
      onRemove(photo);
    }
  }

  return (
    <View style={styles.strip}>
      {leading}
      {photos.map((photo, index) => (
        <View key={photo.id} style={styles.cell}>
          <Touchable
            aria-label={t('markup.strip.markUpPhoto', { number: index + 1 })}
            onPress={() =>
              navigation.navigate('PhotoMarkup', { photoId: photo.id })
            }
          >
            <QueuePhotoThumbnail photo={photo} style={styles.thumbnail} />
          </Touchable>
          <Touchable
            aria-label={t('capture.selection.removePhoto', {
              number: index + 1,
            })}
            onPress={() => confirmRemoval(photo)}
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
