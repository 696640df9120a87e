import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { overlayColors, radii, spacing } from '../../../shared/theme';
import { Touchable } from '../../../shared/ui';

interface Props {
  isDisabled: boolean;
  isRepeatable?: boolean;
  onPress(): void;
}

export function ShutterButton({
  isDisabled,
  isRepeatable,
  onPress,
}: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <Touchable
      aria-label={t('capture.camera.shutter')}
      disabled={isDisabled}
      isRepeatable={isRepeatable}
      onPress={() => onPress()}
      style={styles.ring}
    >
      <View style={styles.shutter} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  ring: {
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
