import { act, screen, userEvent, waitFor } from '@testing-library/react-native';
import { openSettings } from '../settings/openSettings';
import { pressButton } from '../support/appActions';
import {
  renderApp,
  renderSignedInApp,
  setUpTestEnvironment,
} from '../support/renderApp';

const environment = setUpTestEnvironment();

const listSessions = () => environment.server.query('SELECT id FROM sessions');

function setConnected(isConnected: boolean) {
  return act(async () =>
    environment.device.connectivity.setConnected(isConnected),
  );
}

async function signOut() {
  await pressButton('Sign out');
  await screen.findByText('Sign out of Squadra?');
  await pressButton('Sign out');
  await screen.findByRole('button', { name: 'Sign in' });
}

async function signOutOffline() {
  await setConnected(false);
  const app = await renderSignedInApp(environment);
  await signOut();
  return app;
}

test('a sign-out from the banner is revoked when the connection returns', async () => {
  await signOutOffline();
  expect(await listSessions()).toHaveLength(1);

  await setConnected(true);

  await waitFor(async () => expect(await listSessions()).toEqual([]));
});

test('a pending revocation survives a restart', async () => {
  const app = await signOutOffline();
  await app.unmountAsync();
  await setConnected(true);

  await renderApp(environment.device);

  await waitFor(async () => expect(await listSessions()).toEqual([]));
});

test('a restart with a pending revocation stays signed out', async () => {
  const app = await signOutOffline();
  await app.unmountAsync();

  await renderApp(environment.device);

  expect(
    await screen.findByRole('button', { name: 'Sign in' }),
  ).toBeOnTheScreen();
});

test('a revocation that got a 503 is retried', async () => {
  await environment.server.addFault({ pathPrefix: '/auth/session' });
  await renderSignedInApp(environment);
  await openSettings();

  await signOut();

  await waitFor(async () => expect(await listSessions()).toEqual([]));
});

test('a token that the server already refuses is removed from the phone', async () => {
  await signOutOffline();
  await environment.server.query('DELETE FROM sessions');

  await setConnected(true);

  await waitFor(() => expect(environment.device.secureStore.secret).toBeNull());
});

test('the confirmation names the preferences that are not saved', async () => {
  await environment.server.query("UPDATE users SET language = 'en'");
  await environment.server.addFault({ method: 'PATCH', count: 99 });
  await renderSignedInApp(environment);
  await openSettings();
  await userEvent.press(await screen.findByRole('radio', { name: 'Black' }));

  await pressButton('Sign out');

  expect(await screen.findByText(/will be lost: Theme\.$/)).toBeOnTheScreen();
});
