import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../../shared/theme';
import { TextButton, useBottomInset } from '../../../shared/ui';
import { ShutterButton } from './ShutterButton';

interface Props {
  isShutterDisabled: boolean;
  isImporting: boolean;
  onShutter(): void;
  onOpenLibrary(): void;
  onSkip(): void;
}

export function SingleShotBar({
  isShutterDisabled,
  isImporting,
  onShutter,
  onOpenLibrary,
  onSkip,
}: Props): ReactElement {
  const { t } = useTranslation();
  const paddingBottom = useBottomInset() + spacing.lg;
  return (
    <View style={[styles.bar, { paddingBottom }]}>
      <View style={styles.side}>
        <TextButton
          label={t('markup.camera.library')}
          color="text"
          isLoading={isImporting}
          onPress={onOpenLibrary}
        />
      </View>
      <ShutterButton isDisabled={isShutterDisabled} onPress={onShutter} />
      <View style={styles.side}>
        <TextButton
          label={t('markup.camera.skip')}
          color="text"
          onPress={onSkip}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', alignItems: 'center', paddingTop: spacing.lg },
  side: { flex: 1, alignItems: 'center' },
});
