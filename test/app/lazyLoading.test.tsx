import { existsSync } from 'node:fs';
import { screen } from '@testing-library/react-native';
import { dependencies } from '../../package.json';

const LAZY_PACKAGES = [
  'libphonenumber-js/min',
  'pdf-lib',
  'react-native-document-scanner-plugin',
  'react-native-gesture-handler',
  'react-native-image-picker',
  'react-native-map-clustering',
  'react-native-maps',
  'react-native-pdf',
  'react-native-reanimated',
  'react-native-vision-camera',
  'react-native-worklets',
  'react-native-zoom-toolkit',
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

Object.keys(dependencies)
  .filter(name => existsSync(`node_modules/${name}/android`))
  .filter(name => !RENDERED_PACKAGES.includes(name))
  .forEach(name => jest.doMock(name, () => stub));
jest.doMock('react-native-config', () => ({
  SERVER_URL: 'https://studio.example',
  GOOGLE_MAPS_API_KEY: 'key',
}));
for (const name of LAZY_PACKAGES) {
  jest.doMock(name, () => {
    throw new Error(`Package ${name} was evaluated at launch`);
  });
}

// An import statement would evaluate the app before the mocks exist.
const {
  renderSignedInApp,
  setUpTestEnvironment,
}: typeof import('../support/renderApp') = require('../support/renderApp');

const environment = setUpTestEnvironment();

describe('without the camera, map, PDF, gesture and phone number libraries', () => {
  test("the phone's entry point registers the app", () => {
    const { AppRegistry } = require('react-native');

    require('../../index');

    expect(AppRegistry.getAppKeys()).toContain('Squadra');
  });

  test('the app launches to Home', async () => {
    await renderSignedInApp(environment);

    expect(await screen.findByText('No appointments')).toBeOnTheScreen();
  });
});
