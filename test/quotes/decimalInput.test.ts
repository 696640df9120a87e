import {
  parseDecimal,
  parsePercentage,
} from '../../src/features/quotes/decimalInput';

test.each([
  ['1.234,56', '1234.56'],
  ['1234,50', '1234.5'],
  ['1.234.567', '1234567'],
  [' 6.000,00\u00A0€', '6000'],
  ['€ 16', '16'],
  ['−2.500,00', '-2500'],
  ['0,125', '0.125'],
  ['1,125', '1.125'],
  ['0.125', '0.125'],
  ['12.5', '12.5'],
  [',5', '0.5'],
  ['7,', '7'],
  ['-0,00', '0'],
  ['9.999.999.999,9999', '9999999999.9999'],
])('%s is read as %s', (text, expected) => {
  expect(parseDecimal(text)).toEqual({ decimal: expected });
});

test.each([
  ['1.234', '1234', '1,234'],
  ['6.000', '6000', '6'],
  ['-1,500', '-1500', '-1,5'],
])('%s can mean %s or %s', (text, integerReading, fractionReading) => {
  expect(parseDecimal(text)).toEqual({
    error: { code: 'ambiguous', integerReading, fractionReading },
  });
});

test.each([
  [' ', 'empty'],
  ['1,234.56', 'malformed'],
  ['12.34,5', 'malformed'],
  ['1,2,3', 'malformed'],
  ['1e3', 'malformed'],
  ['=1+1', 'malformed'],
  ['10 20', 'malformed'],
  ['12€50', 'malformed'],
  ['10%', 'malformed'],
  ['-', 'malformed'],
  [',', 'malformed'],
  ['0,00001', 'tooPrecise'],
  ['10000000000', 'tooLarge'],
])('"%s" is refused as %s', (text, code) => {
  expect(parseDecimal(text)).toEqual({ error: { code } });
});

test.each([
  ['22%', '0.22'],
  ['4', '0.04'],
  ['11,5 %', '0.115'],
  ['0,25', '0.0025'],
  ['', '0'],
])('the percentage "%s" is the fraction %s', (text, expected) => {
  expect(parsePercentage(text)).toEqual({ decimal: expected });
});

test.each(['100', '-4', '4,125', 'IVA', '4 €'])('%s is no percentage', text => {
  expect(parsePercentage(text).error).toEqual({ code: 'percentageRange' });
});
