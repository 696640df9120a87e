import { Button, Paper, VisuallyHidden } from '@mantine/core';
import {
  useEffect,
  useEffectEvent,
  useRef,
  useState,
  type ReactElement,
} from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Icon } from '../../../shared/ui/Icon';
import { LineRow } from './LineRow';
import styles from './LineTable.module.css';
import { LINE_FIELDS, type LineValues } from './lineValues';
import type { QuoteValues } from './quoteValues';
import { ADD_LINE_BUTTON_ID, useLineActions } from './useLineActions';

interface Props {
  /** Supplies a colleague's values to the lines in conflict. */
  storedLines: LineValues[];
  getLineAmount(line: LineValues): string | undefined;
}

export function LineTable({ storedLines, getLineAmount }: Props): ReactElement {
  const { t } = useTranslation();
  const { field, fieldState, formState } = useController<QuoteValues, 'lines'>({
    name: 'lines',
  });
  const actions = useLineActions(field.onChange);
  const tableRef = useRef<HTMLTableElement>(null);
  const { errors, submitCount } = formState;

  // After its first submission the form validates each keystroke, which would flag a line as soon as it is begun.
  const [acceptedSubmitCount, setAcceptedSubmitCount] = useState(submitCount);
  if (!fieldState.invalid && acceptedSubmitCount !== submitCount) {
    setAcceptedSubmitCount(submitCount);
  }

  const focusFirstProblem = useEffectEvent(() => {
    // The form itself focuses any other invalid field.
    if (Object.keys(errors).join() === 'lines') {
      tableRef.current
        ?.querySelector<HTMLElement>(
          '[aria-invalid="true"], [data-conflict] button',
        )
        ?.focus();
    }
  });
  useEffect(() => focusFirstProblem(), [submitCount]);

  return (
    <Paper withBorder className={styles.card}>
      <table
        ref={tableRef}
        aria-label={t('quotes.lines')}
        className={styles.table}
      >
        <thead>
          <tr>
            <th scope="col" data-column="number">
              <VisuallyHidden>
                {t('office.quotes.columns.number')}
              </VisuallyHidden>
            </th>
            {([...LINE_FIELDS, 'amount'] as const).map(column => (
              <th key={column} scope="col" data-column={column}>
                {t(`office.quotes.columns.${column}`)}
              </th>
            ))}
            <th scope="col" data-column="actions">
              <VisuallyHidden>{t('office.shell.actions')}</VisuallyHidden>
            </th>
          </tr>
        </thead>
        <tbody>
          {field.value.map((line, index) => (
            <LineRow
              key={line.id}
              line={line}
              number={index + 1}
              amount={getLineAmount(line)}
              storedLine={
                line.conflict && storedLines.find(({ id }) => id === line.id)
              }
              wasSaveRefused={acceptedSubmitCount !== submitCount}
              actions={actions}
            />
          ))}
        </tbody>
      </table>
      <div className={styles.footer}>
        <Button
          id={ADD_LINE_BUTTON_ID}
          variant="subtle"
          size="compact-md"
          leftSection={<Icon name="add" size={18} />}
          onClick={actions.addLine}
        >
          {t('office.quotes.lines.add')}
        </Button>
      </div>
    </Paper>
  );
}
