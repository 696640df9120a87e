import { Paper, VisuallyHidden } from '@mantine/core';
import type { MouseEvent, ReactElement, ReactNode } from 'react';
import { Link, parsePath, type To } from 'react-router';
import styles from './DataTable.module.css';

export interface Column<Row> {
  header: string;
  renderCell(row: Row): ReactNode;
  /** The row's name: it is bold, and holds the row's link. */
  isPrimary?: boolean;
  /** Aligned to the right, with tabular figures. */
  isNumeric?: boolean;
  /** Hidden below 1024 px. */
  isOptional?: boolean;
  /** Only screen readers get the header, as for a column of buttons. */
  isHeaderHidden?: boolean;
  width?: number | string;
}

export interface DataTableProps<Row> {
  /** The table's accessible name. */
  label: string;
  columns: Column<Row>[];
  rows: Row[];
  /** A click anywhere in the row opens it. */
  getRowLink?(row: Row): To;
  footer?: ReactNode;
}

function getCellProps<Row>(column: Column<Row>): object {
  return {
    'data-primary': column.isPrimary || undefined,
    'data-numeric': column.isNumeric || undefined,
    'data-optional': column.isOptional || undefined,
  };
}

function clickRowLink({
  target,
  currentTarget,
  nativeEvent,
}: MouseEvent): void {
  const element = target as Element;
  // React also bubbles the events of a menu or dialog that a cell renders in a portal.
  const isOnRow =
    currentTarget.contains(element) &&
    !element.closest('a, button, input, label, select');
  if (isOnRow && !window.getSelection()?.toString()) {
    currentTarget
      .querySelector('[data-primary] > a')
      ?.dispatchEvent(new window.MouseEvent('click', nativeEvent));
  }
}

/** A link that changes only the query opens a record over the list, which keeps its scroll position. */
function RowLink({
  to,
  children,
}: {
  to: To;
  children: ReactNode;
}): ReactElement {
  const { pathname } = typeof to === 'string' ? parsePath(to) : to;
  return (
    <Link to={to} preventScrollReset={!pathname}>
      {children}
    </Link>
  );
}

export function DataTable<Row extends { id: string }>({
  label,
  columns,
  rows,
  getRowLink,
  footer,
}: DataTableProps<Row>): ReactElement {
  return (
    <Paper withBorder className={styles.card}>
      <table aria-label={label} className={styles.table}>
        <thead>
          <tr>
            {columns.map(column => (
              <th
                key={column.header}
                scope="col"
                style={{ width: column.width }}
                {...getCellProps(column)}
              >
                {column.isHeaderHidden ? (
                  <VisuallyHidden>{column.header}</VisuallyHidden>
                ) : (
                  column.header
                )}
              </th>
            ))}
          </tr>
        </thead>
        <tbody>
          {rows.map(row => (
            <tr
              key={row.id}
              data-linked={getRowLink ? true : undefined}
              onClick={getRowLink && clickRowLink}
            >
              {columns.map(column => (
                <td key={column.header} {...getCellProps(column)}>
                  {column.isPrimary && getRowLink ? (
                    <RowLink to={getRowLink(row)}>
                      {column.renderCell(row)}
                    </RowLink>
                  ) : (
                    column.renderCell(row)
                  )}
                </td>
              ))}
            </tr>
          ))}
        </tbody>
      </table>
      {footer}
    </Paper>
  );
}
