import { readFileSync } from 'node:fs';
import { version } from '../../package.json';
import { isServerOutdated } from '../../src/shared/api/serverVersion';

test.each([
  ['server/internal/version/version.go', /Number = "(.+)"/g],
  ['server/openapi.yaml', /^ {2}version: (.+)$/gm],
  ['android/app/build.gradle', /versionName "(.+)"/g],
  ['ios/Squadra.xcodeproj/project.pbxproj', /MARKETING_VERSION = (.+);/g],
  ['CHANGELOG.md', /^# Changelog\s+(?:## Unreleased[^]*?\n)?## (.+)/g],
])('%s has the version of package.json', (path, pattern) => {
  const matches = [...readFileSync(path, 'utf8').matchAll(pattern)];

  expect(new Set(matches.map(match => match[1]))).toEqual(new Set([version]));
});

test('the app accepts the server of its own release', () => {
  expect(isServerOutdated(version)).toBe(false);
});

test.each([
  [undefined, true],
  ['1.0.12', true],
  ['1.1.3', false],
  ['1.10.0', false],
  ['2.0.0', false],
])('server version %s is outdated: %s', (serverVersion, expected) => {
  expect(isServerOutdated(serverVersion)).toBe(expected);
});
