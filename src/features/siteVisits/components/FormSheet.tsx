import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';
import { spacing } from '../../../shared/theme';
import { Button, Sheet } from '../../../shared/ui';

export interface SheetVisibility {
  isVisible: boolean;
  onClose(): void;
}

/** A sheet whose fields save each change at once, so Done only closes it. */
export function FormSheet({
  children,
  ...sheetProps
}: SheetVisibility & { title: string; children: ReactNode }): ReactElement {
  const { t } = useTranslation();
  return (
    <Sheet {...sheetProps}>
      <ScrollView
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
      >
        {children}
        <Button label={t('common.done')} onPress={sheetProps.onClose} />
      </ScrollView>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  content: { gap: spacing.lg, padding: spacing.lg },
});
