// Decimal strings are formatted as text: a float loses digits, and Intl groups thousands differently on each runtime.

const NO_BREAK_SPACE = '\u00A0';

/** Formats a decimal string in Italian style, without trailing zeros beyond `minFractionDigits`: 1.234,5 */
export function formatDecimal(decimal: string, minFractionDigits = 0): string {
  const [integerDigits = '', fractionDigits = ''] = decimal.split('.');
  const integerPart = integerDigits.replace(/\B(?=(\d{3})+$)/g, '.');
  const fractionPart = fractionDigits
    .replace(/0+$/, '')
    .padEnd(minFractionDigits, '0');
  return fractionPart ? `${integerPart},${fractionPart}` : integerPart;
}

/** Formats an amount as 1.234,50 €. It never rounds, so a unit price keeps its fraction of a cent. */
export function formatEuros(amount: string): string {
  return `${formatDecimal(amount, 2)}${NO_BREAK_SPACE}€`;
}

/** Formats a non-negative fraction, such as 0.22, as 22%. */
export function formatPercentage(fraction: string): string {
  const [integerDigits = '', fractionDigits = ''] = fraction.split('.');
  const percentDigits = (
    integerDigits + fractionDigits.slice(0, 2).padEnd(2, '0')
  ).replace(/^0+(?=\d)/, '');
  return `${formatDecimal(`${percentDigits}.${fractionDigits.slice(2)}`)}%`;
}

export function isZero(decimal: string): boolean {
  return !/[1-9]/.test(decimal);
}

export function negateDecimal(decimal: string): string {
  return decimal.startsWith('-') ? decimal.slice(1) : `-${decimal}`;
}
