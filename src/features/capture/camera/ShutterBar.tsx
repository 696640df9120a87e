import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { overlayColors, radii, spacing } from '../../../shared/theme';
import {
  Text,
  TextButton,
  Thumbnail,
  Touchable,
  useBottomInset,
} from '../../../shared/ui';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import type { LocalFile } from '../../uploads/model';

interface Props {
  photos: LocalFile[];
  isShutterDisabled: boolean;
  /** Whether leaving waits for the last shots to be saved. */
  isLeaving: boolean;
  onShutter(): void;
  onDone(): void;
}

/** The shot count, the last shot, the shutter and Done. */
export function ShutterBar({
  photos,
  isShutterDisabled,
  isLeaving,
  onShutter,
  onDone,
}: Props): ReactElement {
  const { t } = useTranslation();
  const queue = useUploadQueue();
  const paddingBottom = useBottomInset() + spacing.lg;
  const lastPhoto = photos[photos.length - 1];
  return (
    <View style={[styles.bar, { paddingBottom }]}>
      <Text variant="label" isTabular isCentered maxFontSizeMultiplier={1.3}>
        {t('files.photoCount', { count: photos.length })}
      </Text>
      <View style={styles.controls}>
        <View style={styles.side}>
          {lastPhoto && (
            <Touchable
              aria-label={t('capture.camera.review')}
              onPress={() => onDone()}
            >
              <Thumbnail localUri={queue.getFileUri(lastPhoto)} size={52} />
            </Touchable>
          )}
        </View>
        <Touchable
          aria-label={t('capture.camera.shutter')}
          disabled={isShutterDisabled}
          isRepeatable
          onPress={() => onShutter()}
          style={styles.shutterRing}
        >
          <View style={styles.shutter} />
        </Touchable>
        <View style={styles.side}>
          <TextButton
            label={t('common.done')}
            color="text"
            isLoading={isLeaving}
            onPress={onDone}
          />
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { gap: spacing.md, paddingTop: spacing.md },
  controls: { flexDirection: 'row', alignItems: 'center' },
  side: { flex: 1, alignItems: 'center' },
  shutterRing: {
    width: 78,
    height: 78,
    padding: spacing.xs,
    borderWidth: 4,
    borderColor: overlayColors.text,
    borderRadius: radii.full,
  },
  shutter: {
    flex: 1,
    backgroundColor: overlayColors.text,
    borderRadius: radii.full,
  },
});
