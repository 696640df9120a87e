import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { spacing } from '../../../shared/theme';
import { Card, Section, Text } from '../../../shared/ui';

export function QuoteNotes({
  notes = '',
}: {
  notes?: string;
}): ReactElement | null {
  const { t } = useTranslation();
  const text = notes.trim();
  if (!text) {
    return null;
  }
  return (
    <Section title={t('quotes.notes')}>
      <Card>
        <Text selectable style={styles.text}>
          {text}
        </Text>
      </Card>
    </Section>
  );
}

const styles = StyleSheet.create({
  text: { paddingHorizontal: spacing.lg, paddingVertical: spacing.md },
});
