import { Paper, VisuallyHidden } from '@mantine/core';
import { Fragment, useEffect, useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { formatEuros } from '../../../src/features/quotes/decimalFormat';
import type { Schemas } from '../../../src/shared/api';
import { Badge } from '../../shared/ui/Badge';
import { ColumnMenu } from './ColumnMenu';
import type { PreviewColumn, PreviewRow } from './previewRows';
import styles from './PreviewTable.module.css';
import { RowDetails } from './RowDetails';
import { useImportTexts } from './useImportTexts';

const TONE_BY_OUTCOME = {
  created: 'success',
  updated: 'accent',
  unchanged: 'textMuted',
  invalid: 'danger',
  total: 'warning',
} as const;

interface Props {
  columns: PreviewColumn[];
  rows: PreviewRow[];
  fields: Schemas['ImportField'][];
  isBusy: boolean;
  onMapColumn(header: string, field: Schemas['ImportField'] | ''): void;
}

function OutcomeCell({
  row: { outcome, record },
}: {
  row: PreviewRow;
}): ReactElement {
  const { t } = useTranslation();
  const hasBadge =
    outcome !== 'valid' &&
    (record || outcome === 'invalid' || outcome === 'total');
  return (
    <td className={styles.outcome}>
      {record?.grossTotal && <strong>{formatEuros(record.grossTotal)}</strong>}
      {hasBadge && (
        <Badge
          label={t(`office.imports.outcomes.${outcome}`)}
          tone={TONE_BY_OUTCOME[outcome]}
        />
      )}
    </td>
  );
}

/** Shows the file's own cells, under the meaning that each column has. */
export function PreviewTable({
  columns,
  rows,
  fields,
  isBusy,
  onMapColumn,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatHeader } = useImportTexts();
  const cardRef = useRef<HTMLDivElement>(null);
  const firstRow = rows[0];
  // Another page starts at its top.
  useEffect(() => {
    cardRef.current?.scrollTo({ top: 0 });
  }, [firstRow]);
  return (
    <Paper ref={cardRef} withBorder className={styles.card}>
      <table aria-label={t('office.imports.table')} className={styles.table}>
        <thead>
          <tr>
            <th scope="col" className={styles.rowNumber}>
              {t('office.imports.row')}
            </th>
            {columns.map(column => (
              <th key={column.index} scope="col">
                <div className={styles.header}>
                  {formatHeader(column.header)}
                </div>
                <ColumnMenu
                  column={column}
                  fields={fields}
                  isDisabled={isBusy}
                  onSelect={field => onMapColumn(column.key, field)}
                />
              </th>
            ))}
            <th scope="col" className={styles.outcome}>
              <VisuallyHidden>{t('office.imports.outcome')}</VisuallyHidden>
            </th>
          </tr>
        </thead>
        <tbody>
          {rows.map(row => (
            <Fragment key={row.number}>
              <tr className={styles.row}>
                <th scope="row" className={styles.rowNumber}>
                  {row.number}
                </th>
                {columns.map(({ index, header, field }) => (
                  <td
                    key={index}
                    data-skipped={!field || undefined}
                    data-invalid={
                      row.errors.some(({ column }) => column === header) ||
                      undefined
                    }
                  >
                    <div className={styles.cell}>{row.cells[index]}</div>
                  </td>
                ))}
                <OutcomeCell row={row} />
              </tr>
              {(row.errors.length > 0 || row.record?.action === 'updated') && (
                <tr>
                  <td colSpan={columns.length + 2} className={styles.details}>
                    <RowDetails
                      row={row}
                      headers={columns.map(({ header }) => header)}
                    />
                  </td>
                </tr>
              )}
            </Fragment>
          ))}
        </tbody>
      </table>
    </Paper>
  );
}
