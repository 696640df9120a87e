import { v4 as createUuid } from '@lukeed/uuid/secure';
import type { TFunction } from 'i18next';
import { formatDecimal } from '../../../../src/features/quotes/decimalFormat';
import { parseDecimal } from '../../../../src/features/quotes/decimalInput';
import type { Schemas } from '../../../../src/shared/api';

const MAX_DESCRIPTION_LENGTH = 10_000;

export const LINE_FIELDS = ['description', 'kind', 'qty', 'unitPrice'] as const;
export type LineField = (typeof LINE_FIELDS)[number];

/** What a colleague's save did to a line that the user changed too. It stays until the user chooses. */
export type LineConflict =
  | { type: 'changedByBoth'; fields: LineField[] }
  | { type: 'removedByColleague' | 'removedByUser' };

/** A line as it is typed. */
export type LineValues = {
  id: string;
  description: string;
  kind: Schemas['QuoteLineKind'];
  qty: string;
  unitPrice: string;
  conflict?: LineConflict;
};

export function createBlankLine(): LineValues {
  return {
    id: createUuid(),
    description: '',
    kind: 'fee',
    qty: '1',
    unitPrice: '',
  };
}

/** A blank line is not saved. */
export function isBlankLine({ description, unitPrice }: LineValues): boolean {
  return description.trim() === '' && unitPrice.trim() === '';
}

/** A quantity has no thousands separator, because 1.500 would be ambiguous when it is read back. */
function formatNumberField(
  field: 'qty' | 'unitPrice',
  decimal: string,
): string {
  return field === 'qty'
    ? decimal.replace('.', ',')
    : formatDecimal(decimal, 2);
}

export function toLineValues({
  id,
  description,
  kind,
  qty,
  unitPrice,
}: Schemas['QuoteLine']): LineValues {
  return {
    id,
    description,
    kind,
    qty: formatNumberField('qty', qty),
    unitPrice: formatNumberField('unitPrice', unitPrice),
  };
}

/** Writes a number as it will be shown once it is saved. Invalid text stays as it is. */
export function normalizeNumberField(
  field: 'qty' | 'unitPrice',
  text: string,
): string {
  const { decimal } = parseDecimal(text);
  return decimal === undefined ? text : formatNumberField(field, decimal);
}

/** Returns undefined unless both numbers are valid. */
export function toLineInput({
  id,
  description,
  kind,
  ...line
}: LineValues): Required<Schemas['QuoteLineInput']> | undefined {
  const qty = parseDecimal(line.qty).decimal;
  const unitPrice = parseDecimal(line.unitPrice).decimal;
  return qty && unitPrice
    ? { id, description, kind, qty, unitPrice }
    : undefined;
}

export function findFieldError(
  t: TFunction,
  line: LineValues,
  field: LineField,
): string | undefined {
  const text = line[field].trim();
  if (isBlankLine(line) || field === 'kind') {
    return undefined;
  }
  if (text === '') {
    return t('office.forms.required');
  }
  if (field === 'description') {
    return Array.from(text).length > MAX_DESCRIPTION_LENGTH
      ? t('office.forms.tooLong', { maxLength: MAX_DESCRIPTION_LENGTH })
      : undefined;
  }
  const { error } = parseDecimal(text);
  return (
    error &&
    t(`office.quotes.numberErrors.${error.code}`, {
      replace: { ...error, text },
    })
  );
}
