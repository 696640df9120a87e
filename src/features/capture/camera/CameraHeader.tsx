import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { FlashMode } from '../../../shared/device/capture';
import { MIN_TOUCH_SIZE, spacing } from '../../../shared/theme';
import { IconButton, Text } from '../../../shared/ui';

const FLASH_BUTTONS = {
  auto: { icon: 'flashAuto', nextMode: 'on' },
  on: { icon: 'flashOn', nextMode: 'off' },
  off: { icon: 'flashOff', nextMode: 'auto' },
} as const;

interface Props {
  title: string;
  subtitle: string;
  /** Undefined if the camera has no flash. */
  flashMode: FlashMode | undefined;
  onChangeFlashMode(flashMode: FlashMode): void;
  onClose(): void;
}

export function CameraHeader({
  title,
  subtitle,
  flashMode,
  onChangeFlashMode,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.header}>
      <IconButton icon="close" label={t('common.close')} onPress={onClose} />
      <View style={styles.heading}>
        <Text
          role="heading"
          variant="rowTitle"
          isCentered
          numberOfLines={1}
          maxFontSizeMultiplier={1.3}
        >
          {title}
        </Text>
        <Text
          variant="secondary"
          color="textMuted"
          isCentered
          numberOfLines={1}
          maxFontSizeMultiplier={1.3}
        >
          {subtitle}
        </Text>
      </View>
      <View style={styles.flash}>
        {flashMode && (
          <IconButton
            icon={FLASH_BUTTONS[flashMode].icon}
            color={flashMode === 'on' ? 'warning' : 'text'}
            label={t(`capture.camera.flash.${flashMode}`)}
            onPress={() => onChangeFlashMode(FLASH_BUTTONS[flashMode].nextMode)}
          />
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    padding: spacing.sm,
  },
  heading: { flex: 1 },
  flash: { width: MIN_TOUCH_SIZE },
});
