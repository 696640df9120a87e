import { Paper } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';
import type { Page, PagedQuery } from '../../../src/shared/api';
import { DataTable, type DataTableProps } from './DataTable';
import { NextPageButton } from './NextPageButton';
import { QueryContent } from './QueryContent';

interface Props<Row> extends Omit<DataTableProps<Row>, 'rows' | 'footer'> {
  query: PagedQuery<Page<Row>>;
  /** An EmptyState, or a NoResultsState during a search. */
  empty: ReactNode;
}

/** A table that has the query's loading, empty and error states, and loads more rows as it scrolls. */
export function PagedTable<Row extends { id: string }>({
  query,
  empty,
  ...tableProps
}: Props<Row>): ReactElement {
  return (
    <QueryContent query={query}>
      {({ pages }) => {
        const rows = pages.flatMap(page => page.items);
        return rows.length === 0 ? (
          <Paper withBorder>{empty}</Paper>
        ) : (
          <DataTable
            {...tableProps}
            rows={rows}
            footer={<NextPageButton query={query} />}
          />
        );
      }}
    </QueryContent>
  );
}
