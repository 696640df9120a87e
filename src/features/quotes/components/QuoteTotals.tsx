import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import { Card, Divider, Text } from '../../../shared/ui';
import { formatEuros, formatPercentage, isZero } from '../decimalFormat';

interface TotalRowProps {
  label: string;
  amount: string;
  isEmphasized?: boolean;
}

function TotalRow({
  label,
  amount,
  isEmphasized,
}: TotalRowProps): ReactElement {
  const variant = isEmphasized ? 'header' : 'body';
  const formattedAmount = formatEuros(amount);
  return (
    <View
      accessible
      aria-label={`${label} ${formattedAmount}`}
      style={styles.row}
    >
      <Text variant={variant} color={isEmphasized ? 'text' : 'textMuted'}>
        {label}
      </Text>
      <Text variant={variant} isTabular style={styles.amount}>
        {formattedAmount}
      </Text>
    </View>
  );
}

export function QuoteTotals({
  quote,
}: {
  quote: Schemas['Quote'];
}): ReactElement {
  const { t } = useTranslation();
  return (
    <Card>
      <View style={styles.totals}>
        {!isZero(quote.roundingAmount) && (
          <TotalRow
            label={t('quotes.rounding')}
            amount={quote.roundingAmount}
          />
        )}
        <TotalRow label={t('quotes.net')} amount={quote.netTotal} />
        {!isZero(quote.vatRate) && (
          <TotalRow
            label={t('quotes.vat', { rate: formatPercentage(quote.vatRate) })}
            amount={quote.vatTotal}
          />
        )}
        <Divider />
        <TotalRow
          label={t('quotes.total')}
          amount={quote.grossTotal}
          isEmphasized
        />
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  totals: {
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
  },
  row: { flexDirection: 'row', flexWrap: 'wrap', columnGap: spacing.md },
  amount: { marginLeft: 'auto' },
});
