import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import { Card, Divider, Text } from '../../../shared/ui';
import {
  formatEuros,
  formatPercentage,
  isZero,
  negateDecimal,
} from '../decimalFormat';

interface TotalRowProps {
  label: string;
  amount: string;
  isEmphasized?: boolean;
}

/** A row of zero is shown only if it is emphasized. */
function TotalRow({
  label,
  amount,
  isEmphasized,
}: TotalRowProps): ReactElement | null {
  if (isZero(amount) && !isEmphasized) {
    return null;
  }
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
        <TotalRow label={t('quotes.rounding')} amount={quote.roundingAmount} />
        {!isZero(quote.contributionTotal) && (
          <TotalRow label={t('quotes.fees')} amount={quote.feeTotal} />
        )}
        <TotalRow
          label={t('quotes.contribution', {
            rate: formatPercentage(quote.contributionRate),
          })}
          amount={quote.contributionTotal}
        />
        <TotalRow label={t('quotes.net')} amount={quote.netTotal} />
        <TotalRow
          label={t('quotes.vat', { rate: formatPercentage(quote.vatRate) })}
          amount={quote.vatTotal}
        />
        <TotalRow label={t('quotes.expenses')} amount={quote.expenseTotal} />
        {!isZero(quote.grossTotal) && <Divider />}
        <TotalRow
          label={t('quotes.total')}
          amount={quote.grossTotal}
          isEmphasized
        />
        {!isZero(quote.withholdingTotal) && (
          <>
            <TotalRow
              label={t('quotes.withholding', {
                rate: formatPercentage(quote.withholdingRate),
              })}
              amount={negateDecimal(quote.withholdingTotal)}
            />
            <Divider />
            <TotalRow
              label={t('quotes.amountDue')}
              amount={quote.amountDue}
              isEmphasized
            />
          </>
        )}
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
