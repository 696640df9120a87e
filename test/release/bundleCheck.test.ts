import { readFileSync } from 'node:fs';
import { resolve } from 'node:path';
import { findBundleProblems } from '../../scripts/bundleCheck/findBundleProblems';
import { HERMES_VERSION } from '../../scripts/bundleCheck/runtimeApis';

/** Checks a bundle with one line for each file. */
function checkBundle(codeByPath: Record<string, string>) {
  const sources = Object.keys(codeByPath).map(path => resolve(path));
  return findBundleProblems(Object.values(codeByPath).join('\n'), {
    version: 3,
    file: 'index.js',
    sourceRoot: '',
    sources,
    sourcesContent: [],
    names: [],
    mappings: sources.map((_, index) => (index ? 'ACAA' : 'AAAA')).join(';'),
  });
}

test('the lists of APIs follow the Hermes version that ships', () => {
  const { version } = JSON.parse(
    readFileSync('node_modules/hermes-compiler/package.json', 'utf8'),
  );

  expect(HERMES_VERSION).toBe(version);
});

test.each([
  'dev/switches.ts',
  'office/main.tsx',
  'test/fakes/core.ts',
  'scripts/a.ts',
])('a bundle with %s is refused', path => {
  expect(checkBundle({ 'index.js': '', [path]: '' })).toEqual([
    `${path} is not part of the app`,
  ]);
});

test.each([
  ['crypto.randomUUID();', 'crypto'],
  ['Buffer.from("a");', 'Buffer'],
  ['new FinalizationRegistry(String);', 'FinalizationRegistry'],
  ['Object.groupBy([], String);', 'Object.groupBy'],
  ['new Intl.ListFormat("it");', 'Intl.ListFormat'],
  ['[].toSorted();', 'toSorted'],
  ['new Map().values().map(String);', 'Iterator.prototype.map'],
])('%s is refused', (code, name) => {
  expect(checkBundle({ 'index.js': '', 'src/a.ts': code })).toEqual([
    `src/a.ts uses ${name}, which Hermes lacks`,
  ]);
});

test.each([
  'if (typeof crypto !== "undefined") crypto.randomUUID();',
  '(crypto => crypto.randomUUID())();',
  'Object.values({}).map(String);',
  '[].toReversed();',
])('%s is accepted', code => {
  expect(checkBundle({ 'src/a.ts': code })).toEqual([]);
});

test("a feature test does not excuse another file's use", () => {
  expect(
    checkBundle({ 'src/a.ts': 'typeof Buffer;', 'src/b.ts': 'Buffer.of();' }),
  ).toEqual(['src/b.ts uses Buffer, which Hermes lacks']);
});

test('a reviewed use is accepted only in its package', () => {
  const code = 'new Intl.ListFormat("it");';

  expect(
    checkBundle({
      'node_modules/i18next/index.js': code,
      'node_modules/other/index.js': code,
    }),
  ).toEqual([
    'node_modules/other/index.js uses Intl.ListFormat, which Hermes lacks',
  ]);
});
