import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import { Text } from '../../../shared/ui';
import { formatDecimal, formatEuros } from '../decimalFormat';

interface Props {
  line: Schemas['QuoteLine'];
  lineNumber: number;
}

export function QuoteLineRow({ line, lineNumber }: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <View accessible role="listitem" style={styles.row}>
      <Text
        variant="secondary"
        color="textMuted"
        isTabular
        style={styles.lineNumber}
      >
        {lineNumber}
      </Text>
      <View style={styles.texts}>
        <Text variant="rowTitle">{line.description}</Text>
        {line.kind === 'expense' && (
          <Text variant="secondary" color="textMuted">
            {t('quotes.expenseLine')}
          </Text>
        )}
        <View style={styles.figures}>
          <Text variant="secondary" color="textMuted" isTabular>
            {`${formatDecimal(line.qty)} × ${formatEuros(line.unitPrice)}`}
          </Text>
          <Text variant="rowTitle" isTabular style={styles.amount}>
            {formatEuros(line.roundedAmount)}
          </Text>
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'baseline',
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
  },
  lineNumber: { minWidth: 18 },
  texts: { flex: 1, gap: 2 },
  figures: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    columnGap: spacing.md,
  },
  amount: { marginLeft: 'auto' },
});
