import { screen } from '@testing-library/react-native';
import { storedPreferences } from '../../src/features/settings/preferencesSlice';
import { pressButton } from '../support/appActions';
import {
  renderApp,
  renderSignedInApp,
  setUpTestEnvironment,
} from '../support/renderApp';

const environment = setUpTestEnvironment();

beforeEach(() => jest.spyOn(console, 'warn').mockImplementation(() => {}));
afterEach(() => jest.restoreAllMocks());

test('truncated preferences do not block the launch', async () => {
  const { keyValueStore } = environment.device;
  await keyValueStore.setItem(storedPreferences.key, '{"saved":');

  await renderSignedInApp(environment);

  expect(await screen.findByRole('tab', { name: 'Home' })).toBeOnTheScreen();
});

test('a failed read of the preferences does not block the launch', async () => {
  jest
    .spyOn(environment.device.keyValueStore, 'getItem')
    .mockRejectedValueOnce(new Error('database is locked'));

  await renderSignedInApp(environment);

  expect(await screen.findByRole('tab', { name: 'Home' })).toBeOnTheScreen();
});

test('a truncated session opens Sign-in', async () => {
  await environment.device.secureStore.write('{"version":1,"tok');

  await renderApp(environment.device);

  expect(
    await screen.findByRole('button', { name: 'Sign in' }),
  ).toBeOnTheScreen();
});

test('Retry on the crash screen opens Home', async () => {
  jest.spyOn(console, 'error').mockImplementation(() => {});
  jest
    .spyOn(environment.device.keyValueStore, 'getAllKeys')
    .mockRejectedValueOnce(new Error('database is locked'));
  await renderSignedInApp(environment);
  await screen.findByText('Something went wrong');

  await pressButton('Retry');

  expect(await screen.findByRole('tab', { name: 'Home' })).toBeOnTheScreen();
});
