import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { overlayColors, spacing } from '../../../shared/theme';
import { Icon, Text } from '../../../shared/ui';
import { describeMissingPreview } from '../fileTypes';

/** Says why the viewer cannot show a photo. Swipes pass through it to the pager. */
export function MissingPreview({
  photo,
}: {
  photo: Schemas['FileItem'];
}): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.container}>
      <Icon name="imageBroken" size={48} fill={overlayColors.text} />
      <Text variant="rowTitle" isCentered style={styles.text}>
        {describeMissingPreview(t, photo)}
      </Text>
      <Text isCentered style={styles.text}>
        {t('files.preview.shareOriginal')}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  container: {
    ...StyleSheet.absoluteFill,
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.md,
    padding: spacing.xl,
    pointerEvents: 'none',
  },
  text: { color: overlayColors.text },
});
