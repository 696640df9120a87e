import { Fragment, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import { Card, Divider, Text } from '../../../shared/ui';
import { formatEuros } from '../decimalFormat';
import { listTotalRows, type TotalRow } from '../totalRows';

function Row({ label, amount, isEmphasized }: TotalRow): ReactElement {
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
        {listTotalRows(t, quote).map((row, index) => (
          <Fragment key={row.label}>
            {row.isEmphasized && index > 0 && <Divider />}
            <Row {...row} />
          </Fragment>
        ))}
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
