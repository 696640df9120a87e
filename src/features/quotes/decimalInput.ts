// Typed numbers become decimal strings as text, because a float loses digits.

import { formatDecimal } from './decimalFormat';

const MAX_INTEGER_DIGIT_COUNT = 10;
const MAX_FRACTION_DIGIT_COUNT = 4;

/** Digits with a decimal comma and optional thousands points: 1.234,56 */
const ITALIAN_NUMBER = /^(\d*|[1-9]\d{0,2}(?:\.\d{3})+)(?:,(\d*))?$/;
/** The decimal point of a numeric keypad: 12.5 */
const KEYPAD_NUMBER = /^(\d*)\.(\d*)$/;
/** The separator can mark thousands or decimals: 1.234, and 1,500 with its needless zero. */
const AMBIGUOUS_NUMBER = /^([1-9]\d*)(?:\.(\d{3})|,(\d\d0))$/;

export type DecimalError =
  | { code: 'empty' | 'malformed' | 'tooLarge' | 'tooPrecise' }
  | { code: 'ambiguous'; integerReading: string; fractionReading: string }
  | { code: 'percentageRange' };

export type ParsedDecimal =
  | { decimal: string; error?: undefined }
  | { decimal?: undefined; error: DecimalError };

function joinDigits(integerDigits: string, fractionDigits: string): string {
  const integerPart = integerDigits.replace(/^0+/, '') || '0';
  const fractionPart = fractionDigits.replace(/0+$/, '');
  return fractionPart ? `${integerPart}.${fractionPart}` : integerPart;
}

/** Reads a quantity or an amount, such as -1.234,50 €, as the shortest decimal string: -1234.5 */
export function parseDecimal(text: string): ParsedDecimal {
  const signedText = text.trim().replace(/^€\s*|\s*€$/, '');
  if (signedText === '') {
    return { error: { code: 'empty' } };
  }
  const unsignedText = signedText.replace(/^[-−]\s*/, '');
  const sign = unsignedText === signedText ? '' : '-';

  const ambiguousMatch = AMBIGUOUS_NUMBER.exec(unsignedText);
  if (ambiguousMatch) {
    const [, before = '', afterPoint, afterComma] = ambiguousMatch;
    const after = afterPoint ?? afterComma;
    return {
      error: {
        code: 'ambiguous',
        integerReading: `${sign}${before}${after}`,
        fractionReading: formatDecimal(`${sign}${before}.${after}`),
      },
    };
  }

  const match =
    ITALIAN_NUMBER.exec(unsignedText) ?? KEYPAD_NUMBER.exec(unsignedText);
  if (!match || !/\d/.test(unsignedText)) {
    return { error: { code: 'malformed' } };
  }
  const [, groupedDigits = '', typedFraction = ''] = match;
  const decimal = joinDigits(groupedDigits.replace(/\./g, ''), typedFraction);
  const [integerDigits = '', fractionDigits = ''] = decimal.split('.');
  if (integerDigits.length > MAX_INTEGER_DIGIT_COUNT) {
    return { error: { code: 'tooLarge' } };
  }
  if (fractionDigits.length > MAX_FRACTION_DIGIT_COUNT) {
    return { error: { code: 'tooPrecise' } };
  }
  return { decimal: decimal === '0' ? decimal : sign + decimal };
}

/** Reads a percentage below 100 with at most two decimals, such as 22%, as a fraction: 0.22. A blank one is 0. */
export function parsePercentage(text: string): ParsedDecimal {
  const { decimal } = parseDecimal(text.trim().replace(/%$/, '') || '0');
  const match = /^(\d{1,2})(?:\.(\d{1,2}))?$/.exec(decimal ?? '');
  if (!match || text.includes('€')) {
    return { error: { code: 'percentageRange' } };
  }
  const [, integerDigits = '', fractionDigits = ''] = match;
  return {
    decimal: joinDigits('0', integerDigits.padStart(2, '0') + fractionDigits),
  };
}
