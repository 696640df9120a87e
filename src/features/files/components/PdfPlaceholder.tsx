import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { spacing, useTheme } from '../../../shared/theme';
import { Text } from '../../../shared/ui';

export function PdfPlaceholder(): ReactElement {
  const { t } = useTranslation();
  const { colors } = useTheme();
  return (
    <View style={styles.placeholder}>
      <ActivityIndicator aria-hidden size="large" color={colors.accent} />
      <Text color="textMuted" isCentered aria-live="polite">
        {t('files.preview.creatingPdf')}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  placeholder: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.md,
    padding: spacing.lg,
  },
});
