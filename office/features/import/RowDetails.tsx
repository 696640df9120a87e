import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../src/shared/api';
import type { PreviewRow } from './previewRows';
import styles from './RowDetails.module.css';
import { useImportTexts } from './useImportTexts';

function ChangeItem({
  change: { field, lineNumber, oldValue, newValue },
}: {
  change: Schemas['ImportChange'];
}): ReactElement {
  const { t } = useTranslation();
  const { formatValue } = useImportTexts();
  const label = t(`office.imports.fields.${field}`);
  const emptyValue = <em>{t('office.imports.emptyValue')}</em>;
  return (
    <li>
      <strong>
        {lineNumber
          ? t('office.imports.lineField', { number: lineNumber, field: label })
          : label}
      </strong>{' '}
      {field === 'assigneeEmails' ? (
        t(`office.imports.${newValue ? 'gains' : 'loses'}Project`, {
          email: newValue || oldValue,
        })
      ) : (
        <>
          {oldValue ? <del>{formatValue(field, oldValue)}</del> : emptyValue}
          {' → '}
          {newValue ? <ins>{formatValue(field, newValue)}</ins> : emptyValue}
        </>
      )}
    </li>
  );
}

/** Lists the errors of a row, or the changes of the record that starts in it. */
export function RowDetails({
  row,
  headers,
}: {
  row: PreviewRow;
  headers: string[];
}): ReactElement {
  const { describeError, formatHeader } = useImportTexts();
  return (
    <ul className={styles.list}>
      {row.errors.map((error, index) => (
        <li key={index} className={styles.error}>
          {error.column && headers.includes(error.column) && (
            <strong>{formatHeader(error.column)}</strong>
          )}{' '}
          {describeError(error)}
        </li>
      ))}
      {row.record?.changes.map((change, index) => (
        <ChangeItem key={index} change={change} />
      ))}
    </ul>
  );
}
