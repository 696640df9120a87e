import {
  findEmailAddresses,
  findPhoneNumbers,
  hasUnmatchedText,
} from '../../src/features/clients/contacts';

test.each([
  ['+39 051 000 0000', ['tel:+390510000000']],
  ['(+39) 051.123.456', ['tel:+39051123456']],
  ['0041 91 123 45 67', ['tel:+41911234567']],
  ['800 123456', ['tel:800123456']],
  ['051/123456 int. 2', ['tel:051123456']],
  ['051 - 123456', ['tel:051123456']],
  ['333 123 45 67', ['tel:3331234567']],
  ['cell. 333 1234567;ext=1', ['tel:3331234567']],
  ['051 6123456 (8.30-12.30)', ['tel:0516123456']],
  ['Ufficio (9-13): 051 6123456', ['tel:0516123456']],
  ['051 123456 - 333 1234567', ['tel:051123456', 'tel:3331234567']],
  ['051/6123456-333/1234567', ['tel:0516123456', 'tel:3331234567']],
  ['051 6123456 333 1234567', ['tel:0516123456', 'tel:3331234567']],
  ['051 6123456, 333 1234567', ['tel:0516123456', 'tel:3331234567']],
  ['051 6123456/7; 333 1234567', ['tel:3331234567']],
])('the phone field %s dials %j', (field, expected) => {
  expect(findPhoneNumbers(field).map(({ url }) => url)).toEqual(expected);
});

test.each([
  '051 6123456/7',
  '051 6123456 / 7',
  '051 612345-6',
  '051 61 23 45-46',
  '051 6123456 2',
  '6123456',
  'chiedere in segreteria',
])('the phone field %s dials nothing', field => {
  expect(findPhoneNumbers(field)).toEqual([]);
});

test.each([
  [' info@colli.example ', ['mailto:info@colli.example']],
  ['a+b&c@colli.example', ['mailto:a%2Bb%26c@colli.example']],
  ['Anna <anna@colli.example>', ['mailto:anna@colli.example']],
  [
    'a@colli.example; PEC: b@pec.example.',
    ['mailto:a@colli.example', 'mailto:b@pec.example'],
  ],
  [
    'a@colli.example/b@colli.example',
    ['mailto:a@colli.example', 'mailto:b@colli.example'],
  ],
  ['a@colli.example?bcc=b@other.example', []],
  ['nessuna', []],
])('the e-mail field %s opens %j', (field, expected) => {
  expect(findEmailAddresses(field).map(({ url }) => url)).toEqual(expected);
});

test.each([
  ['051 6123456 - 333 1234567', false],
  ['051 6123456 (8.30-12.30)', true],
  ['051 6123456/7; 333 1234567', true],
])('the phone field %s has unmatched text: %s', (field, expected) => {
  expect(hasUnmatchedText(field, findPhoneNumbers(field))).toBe(expected);
});
