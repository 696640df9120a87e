import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../../shared/theme';
import {
  Text,
  TextButton,
  Thumbnail,
  Touchable,
  useBottomInset,
} from '../../../shared/ui';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import type { LocalFile } from '../../uploads/model';
import type { ShutterControls } from './CameraFrame';
import { ShutterButton } from './ShutterButton';

interface Props extends ShutterControls {
  photos: LocalFile[];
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
        <ShutterButton
          isDisabled={isShutterDisabled}
          isRepeatable
          onPress={onShutter}
        />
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
});
