import { existsSync } from 'node:fs';
import { screen } from '@testing-library/react-native';
import { dependencies } from '../../package.json';
import { pressButton } from '../support/appActions';

// Tests and Metro share babel.config.js. Metro's `inlineRequires` can only defer more.
const DEFERRED_MODULES = [
  'pdf-lib',
  'react-native-document-scanner-plugin',
  'react-native-image-picker',
  'react-native-map-clustering',
  'react-native-maps',
  'react-native-pdf',
  'react-native-vision-camera',
  '../../src/features/capture/screens/CameraScreen',
  '../../src/features/capture/screens/ScanReviewScreen',
  '../../src/features/files/screens/FilePreviewScreen',
  '../../src/features/map/screens/MapScreen',
  '../../src/features/reports/screens/PhotoReportScreen',
];
const RENDERED_PACKAGES = [
  'react-native-safe-area-context',
  'react-native-screens',
  'react-native-svg',
];

/** Accepts any property access and any call, in place of a package that needs its native half. */
const stub: unknown = new Proxy(() => {}, {
  get: (_target, name) => (name === Symbol.toPrimitive ? () => '' : stub),
  apply: () => stub,
});

const stubbedPackages = Object.keys(dependencies).filter(
  name =>
    existsSync(`node_modules/${name}/android`) &&
    !RENDERED_PACKAGES.includes(name),
);
stubbedPackages.forEach(name => jest.doMock(name, () => stub));
jest.doMock('react-native-config', () => ({
  SERVER_URL: 'https://studio.example',
  GOOGLE_MAPS_API_KEY: 'key',
}));

const evaluatedModules: string[] = [];
for (const name of DEFERRED_MODULES) {
  jest.doMock(name, () => {
    evaluatedModules.push(name);
    return stubbedPackages.includes(name) ? stub : jest.requireActual(name);
  });
}

// An import statement would evaluate the app before the mocks exist.
const {
  renderSignedInApp,
  setUpTestEnvironment,
}: typeof import('../support/renderApp') = require('../support/renderApp');

const environment = setUpTestEnvironment();

test("the phone's entry point evaluates no camera, map or PDF code", () => {
  require('../../index');

  expect(evaluatedModules).toEqual([]);
});

test('a launch to Home evaluates no camera, map or PDF code', async () => {
  await renderSignedInApp(environment);
  await screen.findByText('No appointments');

  expect(evaluatedModules).toEqual([]);
});

test('opening the map evaluates only its screen', async () => {
  await renderSignedInApp(environment);

  await pressButton('Map');

  expect(evaluatedModules).toEqual([
    '../../src/features/map/screens/MapScreen',
  ]);
});
