import { Paper } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { TotalsWithRates } from '../../../src/features/quotes/api/quotes';
import { formatEuros } from '../../../src/features/quotes/decimalFormat';
import { listTotalRows } from '../../../src/features/quotes/totalRows';
import styles from './TotalsCard.module.css';

interface Props {
  totals: TotalsWithRates | undefined;
  /** Replaces every amount. The rows of `totals` stay, so that the card keeps its height. */
  placeholder?: string;
  footer?: ReactNode;
}

export function TotalsCard({
  totals,
  placeholder,
  footer,
}: Props): ReactElement {
  const { t } = useTranslation();
  const rows = totals
    ? listTotalRows(t, totals)
    : [{ label: t('quotes.total'), amount: '0', isEmphasized: true }];
  return (
    <Paper
      component="section"
      aria-label={t('office.quotes.totals.title')}
      withBorder
      className={styles.card}
    >
      <dl>
        {rows.map(({ label, amount, isEmphasized }) => (
          <div
            key={label}
            className={styles.row}
            data-emphasized={isEmphasized}
          >
            <dt>{label}</dt>
            <dd>{placeholder ?? formatEuros(amount)}</dd>
          </div>
        ))}
      </dl>
      {footer}
    </Paper>
  );
}
