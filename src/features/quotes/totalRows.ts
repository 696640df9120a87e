import type { TFunction } from 'i18next';
import type { TotalsWithRates } from './api/quotes';
import { formatPercentage, isZero, negateDecimal } from './decimalFormat';

export interface TotalRow {
  label: string;
  amount: string;
  isEmphasized?: boolean;
}

/** Returns the rows below a quote's lines. A row of zero is included only if it is emphasized. */
export function listTotalRows(
  t: TFunction,
  totals: TotalsWithRates,
): TotalRow[] {
  const rows: (TotalRow | false)[] = [
    { label: t('quotes.rounding'), amount: totals.roundingAmount },
    !isZero(totals.contributionTotal) && {
      label: t('quotes.fees'),
      amount: totals.feeTotal,
    },
    {
      label: t('quotes.contribution', {
        rate: formatPercentage(totals.contributionRate),
      }),
      amount: totals.contributionTotal,
    },
    { label: t('quotes.net'), amount: totals.netTotal },
    {
      label: t('quotes.vat', { rate: formatPercentage(totals.vatRate) }),
      amount: totals.vatTotal,
    },
    { label: t('quotes.expenses'), amount: totals.expenseTotal },
    { label: t('quotes.total'), amount: totals.grossTotal, isEmphasized: true },
    {
      label: t('quotes.withholding', {
        rate: formatPercentage(totals.withholdingRate),
      }),
      amount: negateDecimal(totals.withholdingTotal),
    },
    !isZero(totals.withholdingTotal) && {
      label: t('quotes.amountDue'),
      amount: totals.amountDue,
      isEmphasized: true,
    },
  ];
  return rows
    .filter(row => row !== false)
    .filter(row => row.isEmphasized || !isZero(row.amount));
}
