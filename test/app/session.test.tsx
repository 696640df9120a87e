import { act, screen, userEvent, waitFor } from '@testing-library/react-native';
import axios, { AxiosError, getAdapter, type AxiosResponse } from 'axios';
import { insertProject } from '../support/records';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';

const environment = setUpTestEnvironment();
afterEach(() => jest.restoreAllMocks());

test('a launch without a network stays signed in and shows the banner', async () => {
  environment.device.connectivity.setConnected(false);

  await renderSignedInApp(environment);

  expect(
    await screen.findByRole('heading', { name: 'No connection' }),
  ).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Add media' })).toBeOnTheScreen();
});

test('typed text survives the No connection banner', async () => {
  await renderSignedInApp(environment);
  await userEvent.press(await screen.findByRole('tab', { name: 'Projects' }));
  await userEvent.paste(await screen.findByRole('searchbox'), 'villa');

  await act(async () => environment.device.connectivity.setConnected(false));
  await act(async () => environment.device.connectivity.setConnected(true));

  expect(screen.getByRole('searchbox')).toHaveDisplayValue('villa');
});

test('a revoked session removes its projects and its token from the phone', async () => {
  const { server, device } = environment;
  await insertProject(server, { title: 'Villa Saragozza' });
  await renderSignedInApp(environment);
  await userEvent.press(await screen.findByRole('tab', { name: 'Projects' }));
  await screen.findByText('Villa Saragozza');

  await server.query('DELETE FROM sessions');

  await screen.findByText('Your session has ended. Sign in again.');
  expect(screen.queryByText('Villa Saragozza')).toBeNull();
  await waitFor(() => expect(device.secureStore.secret).toBeNull());
});

test('a forbidden request does not end the session', async () => {
  const sendRequest = getAdapter(axios.defaults.adapter);
  jest.replaceProperty(axios.defaults, 'adapter', [
    config => {
      const response = {
        status: 403,
        data: { code: 'forbidden' },
      } as AxiosResponse;
      return config.url === '/projects'
        ? Promise.reject(new AxiosError('', '', config, undefined, response))
        : sendRequest(config);
    },
  ]);
  await renderSignedInApp(environment);

  await userEvent.press(await screen.findByRole('tab', { name: 'Projects' }));

  await screen.findByRole('button', { name: 'Retry' });
  expect(environment.device.secureStore.secret).not.toBeNull();
});
