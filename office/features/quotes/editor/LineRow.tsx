import { shallowEqual } from '@mantine/hooks';
import {
  memo,
  useState,
  type ComponentProps,
  type KeyboardEvent,
  type ReactElement,
} from 'react';
import { useTranslation } from 'react-i18next';
import { formatEuros } from '../../../../src/features/quotes/decimalFormat';
import { Icon } from '../../../shared/ui/Icon';
import { getLineCommand, type CellElement } from './lineCommands';
import { LineConflictNotice } from './LineConflictNotice';
import styles from './LineTable.module.css';
import {
  findFieldError,
  LINE_FIELDS,
  normalizeNumberField,
  type LineField,
  type LineValues,
} from './lineValues';
import { resolveLineConflict } from './mergeLines';
import { getCellId, type LineActions } from './useLineActions';

const NOTICE_COLUMN_COUNT = 6;

const BUTTONS = [
  { name: 'moveUp', icon: 'arrowUp', command: { type: 'move', offset: -1 } },
  { name: 'moveDown', icon: 'arrowDown', command: { type: 'move', offset: 1 } },
  { name: 'remove', icon: 'close', command: { type: 'remove' } },
] as const;

interface Props {
  line: LineValues;
  number: number;
  amount: string | undefined;
  /** Present while the line has a conflict. */
  storedLine: LineValues | undefined;
  /** Until then, a field that is empty or being typed shows no error. */
  wasSaveRefused: boolean;
  actions: LineActions;
}

type CellProps = Pick<
  ComponentProps<'input'>,
  'id' | 'aria-label' | 'aria-invalid' | 'aria-describedby' | 'className'
> & {
  value: string;
  onChange(event: { target: CellElement }): void;
  onKeyDown(event: KeyboardEvent<CellElement>): void;
  onFocus(): void;
  onBlur(): void;
};

// The cells are plain elements, because a quote can have thousands of lines.
function Row({
  line,
  number,
  amount,
  storedLine,
  wasSaveRefused,
  actions,
}: Props): ReactElement {
  const { t } = useTranslation();
  const [typedField, setTypedField] = useState<LineField>();
  const errors = LINE_FIELDS.filter(
    field =>
      wasSaveRefused || (field !== typedField && line[field].trim() !== ''),
  )
    .map(field => ({ field, message: findFieldError(t, line, field) }))
    .filter(({ message }) => message !== undefined);

  function getCellProps(field: LineField): CellProps {
    const id = getCellId(line.id, field);
    const isInvalid = errors.some(error => error.field === field);
    return {
      id,
      value: line[field],
      className: styles.input,
      'aria-label': t('office.quotes.lines.cell', {
        column: t(`office.quotes.columns.${field}`),
        number,
      }),
      'aria-invalid': isInvalid,
      'aria-describedby': isInvalid ? `${id}-error` : undefined,
      onChange: ({ target }) =>
        actions.replaceLine(line.id, { ...line, [field]: target.value }),
      onKeyDown(event) {
        const command = getLineCommand(event, line, field);
        if (command) {
          event.preventDefault();
          actions.runCommand(line.id, field, command);
        }
      },
      // An error that is already shown stays while the user corrects it.
      onFocus: () => setTypedField(isInvalid ? undefined : field),
      onBlur() {
        setTypedField(undefined);
        if (field === 'qty' || field === 'unitPrice') {
          const text = normalizeNumberField(field, line[field]);
          if (text !== line[field]) {
            actions.replaceLine(line.id, { ...line, [field]: text });
          }
        }
      },
    };
  }

  return (
    <>
      <tr className={styles.row}>
        <td data-column="number">{number}</td>
        <td>
          <div className={styles.growingCell} data-text={line.description}>
            <textarea
              rows={1}
              placeholder={t('office.quotes.lines.descriptionPlaceholder')}
              {...getCellProps('description')}
            />
          </div>
        </td>
        <td>
          <select {...getCellProps('kind')}>
            <option value="fee">{t('office.quotes.kinds.fee')}</option>
            <option value="expense">{t('office.quotes.kinds.expense')}</option>
          </select>
        </td>
        {(['qty', 'unitPrice'] as const).map(field => (
          <td key={field} data-column={field}>
            <input
              placeholder={field === 'unitPrice' ? '0,00' : undefined}
              inputMode="decimal"
              autoComplete="off"
              {...getCellProps(field)}
            />
          </td>
        ))}
        <td data-column="amount">{amount && formatEuros(amount)}</td>
        <td data-column="actions">
          {BUTTONS.map(({ name, icon, command }) => (
            <button
              key={name}
              type="button"
              // Each has a shortcut, so Tab goes from one line to the next.
              tabIndex={-1}
              aria-label={t(`office.quotes.lines.${name}`, { number })}
              title={t(`office.quotes.lines.${name}`, { number })}
              className={styles.button}
              // The second click of a double click would reach the line that took this one's position.
              onClick={event =>
                event.detail < 2 &&
                actions.runCommand(line.id, 'description', command)
              }
            >
              <Icon name={icon} size={16} />
            </button>
          ))}
        </td>
      </tr>
      {(errors.length > 0 || line.conflict) && (
        <tr>
          <td />
          <td colSpan={NOTICE_COLUMN_COUNT} className={styles.notices}>
            {errors.map(({ field, message }) => (
              <div
                key={field}
                id={`${getCellId(line.id, field)}-error`}
                role="alert"
                className={styles.error}
              >
                {t(`office.quotes.columns.${field}`)}: {message}
              </div>
            ))}
            {line.conflict && (
              <LineConflictNotice
                conflict={line.conflict}
                storedLine={storedLine}
                onResolve={choice => {
                  actions.runCommand(line.id, 'description', {
                    type: 'focus',
                    offset: 0,
                    field: 'description',
                  });
                  actions.replaceLine(
                    line.id,
                    resolveLineConflict(line, storedLine, choice),
                  );
                }}
              />
            )}
          </td>
        </tr>
      )}
    </>
  );
}

// The form copies every line on each change, so a line is compared by its fields.
export const LineRow = memo(
  Row,
  ({ line: previousLine, ...previous }, { line, ...next }) =>
    shallowEqual(previousLine, line) && shallowEqual(previous, next),
);
