import { SourceMap, type SourceMapPayload } from 'node:module';
import { relative } from 'node:path';
import { findMissingApis } from './findMissingApis';

// The last two alternatives are code that Metro generates.
const RELEASE_SOURCE =
  /^(src\/|node_modules\/|index\.js$|app\.json$|__prelude__$|require-)/;

/** Missing APIs that a package names without `typeof`, and why each is harmless. */
const REVIEWED_USES: Record<string, string[]> = {
  // In the PNG encoder; the app embeds only JPEG.
  '@pdf-lib/upng': ['UZIP'],
  // The package defines it.
  '@react-navigation/native': ['REACT_NAVIGATION_DEVTOOLS'],
  // For the Rhino engine.
  '@xmldom/xmldom': ['java'],
  // In `intlFormatDistance`, which the app does not call.
  'date-fns': ['Intl.RelativeTimeFormat'],
  // For browsers.
  'expo-asset': ['Image'],
  'react-hook-form': ['HTMLFormElement'],
  // In the grouping leniencies, which its matcher rejects as options.
  'libphonenumber-js': [
    'Character',
    'CountryCodeSource',
    'MetadataManager',
    'NON_DIGITS_PATTERN',
    'formatNumber',
    'normalizeDigits',
    'util',
  ],
  // In its web implementation and its Jest helpers, which do not run on a phone.
  'react-native-reanimated': [
    'MutationObserver',
    'document',
    'getComputedStyle',
    'jest',
    'location',
  ],
  // In the `list` and `relativetime` formats, which no translation may use, and inside a `try`.
  i18next: ['Intl.ListFormat', 'Intl.RelativeTimeFormat', 'Intl.Locale'],
};

function getPackageName(path: string): string {
  return /.*node_modules\/((?:@[^/]+\/)?[^/]+)/.exec(path)?.[1] ?? '';
}

function findDevelopmentSources({ sources }: SourceMapPayload): string[] {
  return sources
    .map(source => relative('.', source))
    .filter(path => !RELEASE_SOURCE.test(path))
    .map(path => `${path} is not part of the app`);
}

function findUnguardedUses(code: string, payload: SourceMapPayload): string[] {
  const sourceMap = new SourceMap(payload);
  const uses = findMissingApis(code).map(use => {
    const entry = sourceMap.findEntry(use.lineIndex, use.columnIndex);
    const source = 'originalSource' in entry ? entry.originalSource : '';
    return { ...use, path: relative('.', source) };
  });
  const featureTests = uses.filter(use => use.isFeatureTest);
  return uses
    .filter(
      ({ name, path }) =>
        !featureTests.some(test => test.name === name && test.path === path) &&
        !REVIEWED_USES[getPackageName(path)]?.includes(name),
    )
    .map(({ name, path }) => `${path} uses ${name}, which Hermes lacks`);
}

/**
 * Returns a message for each development file in a release bundle, and for each API that the phone
 * lacks. A file that tests an API with `typeof` may use it.
 */
export function findBundleProblems(
  code: string,
  sourceMap: SourceMapPayload,
): string[] {
  return [
    ...findDevelopmentSources(sourceMap),
    ...new Set(findUnguardedUses(code, sourceMap)),
  ];
}
