import {
  cleanupAsync,
  screen,
  userEvent,
  waitFor,
} from '@testing-library/react-native';
import { version } from '../../package.json';
import { pressButton } from '../support/appActions';
import {
  renderApp,
  renderSignedInApp,
  setUpTestEnvironment,
} from '../support/renderApp';

const environment = setUpTestEnvironment();

beforeEach(() => {
  jest.spyOn(console, 'warn').mockImplementation(() => {});
  jest.spyOn(console, 'error').mockImplementation(() => {});
});
afterEach(() => jest.restoreAllMocks());

async function openSettingsTab() {
  await userEvent.press(await screen.findByRole('tab', { name: 'Settings' }));
}

async function shareLog() {
  const { fileSystem, shareFiles } = environment.device;
  await pressButton(/^Share the error log/);
  await waitFor(() => expect(shareFiles).toHaveBeenCalled());
  return fileSystem.getContent(shareFiles.mock.lastCall![0][0]!.uri).toString();
}

async function launchAndCrash() {
  jest
    .spyOn(environment.device.keyValueStore, 'getAllKeys')
    .mockRejectedValueOnce(new TypeError('Villa Rossi'));
  await renderSignedInApp(environment);
  await screen.findByText('Something went wrong');
}

test('Settings shows the versions of the app and the server', async () => {
  await renderSignedInApp(environment);

  await openSettingsTab();

  expect(await screen.findByText('1.2.3 (45)')).toBeOnTheScreen();
  expect(screen.getByText(version)).toBeOnTheScreen();
});

test('a lost queue write is in the shared log', async () => {
  jest
    .spyOn(environment.device.keyValueStore, 'setItem')
    .mockRejectedValue(new Error('code 13 SQLITE_FULL'));
  await renderSignedInApp(environment);
  await openSettingsTab();

  expect(await shareLog()).toContain(
    'record the loaded queue: LocalFileError write_failed SQLITE_FULL',
  );
});

test('a crash is in the shared log after a restart', async () => {
  await launchAndCrash();
  await cleanupAsync();
  await renderApp(environment.device);
  await openSettingsTab();

  expect(await shareLog()).toContain('1x render: TypeError');
});

test('the crash screen shares the log without the error’s message', async () => {
  await launchAndCrash();

  const text = await shareLog();

  expect(text).toContain('render: TypeError');
  expect(text).not.toContain('Rossi');
});

test('a log that cannot be shared says so', async () => {
  await renderSignedInApp(environment);
  await openSettingsTab();
  environment.device.fileSystem.isFull = true;

  await pressButton(/^Share the error log/);

  expect(
    await screen.findByText(/^The log could not be shared/),
  ).toBeOnTheScreen();
});
