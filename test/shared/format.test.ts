import { createI18n } from '../../src/i18n';
import {
  createFormatters,
  getFirstName,
  getInitials,
} from '../../src/shared/format';

const english = createFormatters(createI18n('en').t, 'en');
const italian = createFormatters(createI18n('it').t, 'it');
const now = new Date(2027, 0, 12, 9, 41);

test('a date without a time stays on its calendar day', () => {
  expect(italian.formatDate('2026-03-04')).toBe('4 mar 2026');
});

test.each([
  [new Date(2027, 0, 12, 23, 59), 'Oggi'],
  [new Date(2027, 0, 11, 0, 0), 'Ieri'],
  [new Date(2027, 0, 8), 'Venerdì 8 gennaio'],
  [new Date(2026, 11, 31), 'Giovedì 31 dicembre 2026'],
])('the day of %s is %s', (date, expected) => {
  expect(italian.formatDay(date, now)).toBe(expected);
});

test.each([
  [new Date(2027, 0, 12, 9, 43), 'just now'],
  [new Date(2027, 0, 12, 9, 29), '12 min ago'],
  [new Date(2027, 0, 12, 7, 0), '2 h ago'],
  [new Date(2027, 0, 11, 23, 0), 'yesterday'],
  [new Date(2027, 0, 9), '3 days ago'],
  [new Date(2027, 0, 2), '2 Jan 2027'],
])('the time elapsed since %s is %s', (date, expected) => {
  expect(english.formatElapsedTime(date, now)).toBe(expected);
});

test.each([
  [1, '1\u00A0kB'],
  [640_000, '640\u00A0kB'],
  [999_999, '1,0\u00A0MB'],
  [1_234_567, '1,2\u00A0MB'],
  [48_200_000, '48\u00A0MB'],
  [999_600_000, '1,0\u00A0GB'],
])('%d bytes are %s', (sizeBytes, expected) => {
  expect(italian.formatFileSize(sizeBytes)).toBe(expected);
});

test.each([
  [347, '350\u00A0m'],
  [996, '1.0\u00A0km'],
  [12_400, '12\u00A0km'],
])('%d meters are %s', (meters, expected) => {
  expect(english.formatDistance(meters)).toBe(expected);
});

test.each([
  [' Giulia Ferri', 'Giulia'],
  ['Arch. Paolo Ferrari', 'Paolo'],
  ['arch.Paolo Ferrari', 'Paolo'],
  ['Geom Luca Neri', 'Luca'],
  ['Dott.ssa Ing. Anna Riva', 'Anna'],
  ['Ingrid Archi', 'Ingrid'],
  ['P. Ferrari', 'P. Ferrari'],
  ['Cav. Paolo Ferrari', 'Cav. Paolo Ferrari'],
  ['Arch.', 'Arch.'],
])('the first name of %s is %s', (displayName, expected) => {
  expect(getFirstName(displayName)).toBe(expected);
});

test.each([
  ['Giulia Ferri', 'GF'],
  ['Comune di Valverde', 'CV'],
  ['Bianchi & Èrcoli', 'BÈ'],
  ['mario rossi', 'MR'],
  ['Arch. Paolo Ferrari', 'PF'],
])('the initials of %s are %s', (name, expected) => {
  expect(getInitials(name)).toBe(expected);
});
