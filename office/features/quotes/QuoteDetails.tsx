import { Group, Paper, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  formatDecimal,
  formatEuros,
} from '../../../src/features/quotes/decimalFormat';
import type { Schemas } from '../../../src/shared/api';
import { joinDetails, useFormatters } from '../../../src/shared/format';
import { DataTable, type Column } from '../../shared/ui/DataTable';
import { PdfButton } from './PdfButton';
import styles from './QuoteDetails.module.css';
import { QuoteHeader } from './QuoteHeader';
import { TotalsCard } from './TotalsCard';

type NumberedLine = Schemas['QuoteLine'] & { number: number };

function renderDescription(line: NumberedLine): ReactElement {
  return <span className={styles.text}>{line.description}</span>;
}

/** A quote as a member sees it. */
export function QuoteDetails({
  quote,
}: {
  quote: Schemas['Quote'];
}): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const columns: Column<NumberedLine>[] = [
    {
      header: t('office.quotes.columns.number'),
      isHeaderHidden: true,
      width: 44,
      renderCell: line => line.number,
    },
    {
      header: t('office.quotes.columns.description'),
      renderCell: renderDescription,
    },
    {
      header: t('office.quotes.columns.kind'),
      width: 140,
      renderCell: line => t(`office.quotes.kinds.${line.kind}`),
    },
    {
      header: t('office.quotes.columns.qty'),
      isNumeric: true,
      renderCell: line => formatDecimal(line.qty),
    },
    {
      header: t('office.quotes.columns.unitPrice'),
      isNumeric: true,
      renderCell: line => formatEuros(line.unitPrice),
    },
    {
      header: t('office.quotes.columns.amount'),
      isNumeric: true,
      renderCell: line => formatEuros(line.roundedAmount),
    },
  ];

  return (
    <>
      <QuoteHeader
        quote={quote}
        actions={
          <PdfButton
            quoteId={quote.id}
            prepareQuote={async () => quote.number}
          />
        }
      />
      <Text c="dimmed">
        {joinDetails(
          quote.projectTitle,
          t('quotes.issued', { date: formatDate(quote.issuedAt) }),
        )}
      </Text>
      <DataTable
        label={t('quotes.lines')}
        columns={columns}
        rows={quote.lines.map((line, index) => ({
          ...line,
          number: index + 1,
        }))}
        footer={
          quote.lines.length === 0 && (
            <Text c="dimmed" ta="center" p="lg">
              {t('quotes.noLines')}
            </Text>
          )
        }
      />
      <Group align="flex-start" gap="md">
        {quote.notes && (
          <Paper withBorder p="lg" flex="1 1 280px" miw={0}>
            <Text size="xs" c="dimmed" fw={600}>
              {t('quotes.notes')}
            </Text>
            <Text className={styles.text}>{quote.notes}</Text>
          </Paper>
        )}
        <TotalsCard totals={quote} />
      </Group>
    </>
  );
}
