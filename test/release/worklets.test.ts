import { readFileSync } from 'node:fs';
import { transformFileSync } from '@babel/core';
import { dependencies } from '../../package.json';

function readCompatibility(packageName: string) {
  const path = `node_modules/${packageName}/compatibility.json`;
  return JSON.parse(readFileSync(path, 'utf8'));
}

function getMinorVersion(packageName: keyof typeof dependencies) {
  return dependencies[packageName].replace(/\.\d+$/, '');
}

// Gradle and CocoaPods refuse any other combination.
test('Reanimated supports the versions of React Native and worklets', () => {
  const { fabric } = readCompatibility('react-native-reanimated');

  expect(fabric[`${getMinorVersion('react-native-reanimated')}.x`]).toEqual({
    'react-native': expect.arrayContaining([getMinorVersion('react-native')]),
    'react-native-worklets': expect.arrayContaining([
      `${getMinorVersion('react-native-worklets')}.x`,
    ]),
  });
});

// Jest and the preview run these callbacks as plain functions. On a phone, that throws.
test.each([
  'src/shared/ZoomableView.tsx',
  'node_modules/react-native-zoom-toolkit/src/components/resumable/ResumableZoom.tsx',
])('the Babel configuration compiles the worklets of %s', path => {
  const { code } = transformFileSync(path, {
    envName: 'production',
    caller: { name: 'metro', bundler: 'metro', platform: 'android' } as never,
  })!;

  expect(code).toContain('__workletHash');
});
