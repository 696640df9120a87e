import { Paper, UnstyledButton } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { PreviewRow, RowOutcome } from './previewRows';
import styles from './PreviewSummary.module.css';

interface Props {
  rows: PreviewRow[];
  skippedColumnCount: number;
  filter: RowOutcome | undefined;
  onFilter(filter: RowOutcome | undefined): void;
}

/** Counts the records or, in a file with errors, the rows. Each count filters the table. */
export function PreviewSummary({
  rows,
  skippedColumnCount,
  filter,
  onFilter,
}: Props): ReactElement {
  const { t, i18n } = useTranslation();
  const counts: Record<RowOutcome, number> = {
    created: 0,
    updated: 0,
    unchanged: 0,
    invalid: 0,
    valid: 0,
    total: 0,
  };
  for (const { outcome, record } of rows) {
    if (record || ['invalid', 'valid', 'total'].includes(outcome)) {
      counts[outcome]++;
    }
  }
  const outcomes: RowOutcome[] =
    counts.invalid > 0
      ? ['invalid', 'valid']
      : ['created', 'updated', 'unchanged'];
  if (counts.total > 0) {
    outcomes.push('total');
  }

  return (
    <Paper
      role="group"
      aria-label={t('office.imports.summary')}
      withBorder
      className={styles.summary}
    >
      {outcomes.map(outcome => (
        <UnstyledButton
          key={outcome}
          className={styles.tile}
          aria-pressed={outcome === filter}
          disabled={counts[outcome] === 0}
          onClick={() => onFilter(outcome === filter ? undefined : outcome)}
        >
          <strong>{counts[outcome].toLocaleString(i18n.language)}</strong>{' '}
          {t(`office.imports.counts.${outcome}`, { count: counts[outcome] })}
        </UnstyledButton>
      ))}
      <div className={styles.tile}>
        <strong>{skippedColumnCount}</strong>{' '}
        {t('office.imports.counts.skippedColumns', {
          count: skippedColumnCount,
        })}
      </div>
    </Paper>
  );
}
