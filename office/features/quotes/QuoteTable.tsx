import { Text } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { formatEuros } from '../../../src/features/quotes/decimalFormat';
import type { PagedQuery, Schemas } from '../../../src/shared/api';
import { useFormatters } from '../../../src/shared/format';
import type { Column } from '../../shared/ui/DataTable';
import { PagedTable } from '../../shared/ui/PagedTable';
import { StatusBadge } from './StatusBadge';

type Quote = Schemas['Quote'];

interface Props {
  query: PagedQuery<Schemas['QuotePage']>;
  /** Within one project, a quote is described by its first line instead. */
  showsProject: boolean;
  empty: ReactNode;
}

function renderProject(quote: Quote): ReactNode {
  return (
    <>
      <Text lineClamp={1}>{quote.projectTitle}</Text>
      <Text size="xs" c="dimmed" lineClamp={1}>
        {quote.projectCode} · {quote.clientName}
      </Text>
    </>
  );
}

function renderFirstLine(quote: Quote): ReactNode {
  return <Text lineClamp={2}>{quote.lines[0]?.description}</Text>;
}

export function QuoteTable({
  query,
  showsProject,
  empty,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const columns: Column<Quote>[] = [
    {
      header: t('office.quotes.fields.number'),
      isPrimary: true,
      width: 112,
      renderCell: quote => quote.number,
    },
    showsProject
      ? { header: t('office.quotes.fields.project'), renderCell: renderProject }
      : {
          header: t('office.quotes.columns.description'),
          renderCell: renderFirstLine,
        },
    {
      header: t('office.quotes.fields.issuedAt'),
      isOptional: true,
      width: 130,
      renderCell: quote => formatDate(quote.issuedAt),
    },
    {
      header: t('quotes.net'),
      isNumeric: true,
      isOptional: true,
      width: 130,
      renderCell: quote => formatEuros(quote.netTotal),
    },
    {
      header: t('quotes.total'),
      isNumeric: true,
      width: 130,
      renderCell: quote => <b>{formatEuros(quote.grossTotal)}</b>,
    },
    {
      header: t('office.quotes.fields.status'),
      width: 110,
      renderCell: quote => <StatusBadge status={quote.status} />,
    },
  ];
  return (
    <PagedTable
      label={t('quotes.title')}
      query={query}
      columns={columns}
      getRowLink={quote => `/quotes/${quote.id}`}
      empty={empty}
    />
  );
}
