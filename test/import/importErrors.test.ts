import { readFileSync } from 'node:fs';
import { createImportTexts } from '../../office/features/import/useImportTexts';
import { importErrors as en } from '../../office/i18n/en/importErrors';
import { imports } from '../../office/i18n/it/imports';
import { importErrors as it } from '../../office/i18n/it/importErrors';
import { createI18n } from '../../src/i18n';

/** Each code with the source of its English template, which names the parameters that the server sends. */
const definitions = readFileSync(
  'server/internal/importer/error_codes.go',
  'utf8',
)
  .split('defineError("')
  .slice(1)
  .map(source => ({ code: source.split('"')[0]!, source }));

describe.each(Object.entries({ en, it }))('%s', (_, texts) => {
  test('has a text for each error code of the importer, and no other', () => {
    expect(Object.keys(texts).sort()).toEqual(
      definitions.map(({ code }) => code).sort(),
    );
  });

  test('uses only the parameters that the server sends', () => {
    for (const [code, text] of Object.entries(texts)) {
      const { source } = definitions.find(other => other.code === code)!;
      for (const [, name] of text.matchAll(/{{(\w+)}}/g)) {
        expect(source).toContain(`{${name}}`);
      }
    }
  });
});

test.each([
  ['missing_columns', { fields: ['unitPrice'] }, '“Prezzo unitario”'],
  ['invalid_status', { statuses: ['draft', 'sent'] }, 'Bozza, Inviato'],
  ['amount_mismatch', { computed: '1234.50' }, '1.234,50\u00A0€'],
  ['unknown_numeric_column', { header: 'column 3' }, '“Colonna 3”'],
  ['probable_duplicate', { match: '{{match}} $&' }, '“{{match}} $&”'],
])('words the parameters of %s in Italian', (code, parameters, expected) => {
  const { t } = createI18n('it').addResourceBundle('it', 'translation', {
    office: { imports },
  });

  expect(
    createImportTexts(t, 'it').describeError({ code, parameters }),
  ).toContain(expected);
});
