import { screen, waitFor } from '@testing-library/react-native';
import { fillField } from '../calendar/formActions';
import { openSettings } from '../settings/openSettings';
import { pressButton } from '../support/appActions';
import { holdRequest } from '../support/holdRequest';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';
import { waitUntilAbsent } from '../support/waitUntilAbsent';

const environment = setUpTestEnvironment();
afterEach(() => jest.restoreAllMocks());

async function saveAndLeave(fieldLabel: string) {
  await pressButton('Save');
  await screen.findByRole('button', { name: 'Save', busy: true });
  await pressButton(/^(Cancel|Back)$/);
  await pressButton('Leave');
  await waitUntilAbsent(() => screen.queryByLabelText(fieldLabel));
}

async function leaveStalledAppointment() {
  const request = holdRequest('post', '/appointments');
  await renderSignedInApp(environment);
  await pressButton(/^No appointments/);
  await fillField('Title', 'Rilievo');
  await saveAndLeave('Title');
  return request;
}

test("a save that is retried after sign-out does not enter the next user's calendar", async () => {
  const { server } = environment;
  const { email, password } = server.accounts.admin;
  const request = await leaveStalledAppointment();
  await openSettings();
  await pressButton('Sign out');
  await screen.findByText('Sign out of Squadra?');
  await pressButton('Sign out');
  await fillField('E-mail', email);
  await fillField('Password', password);
  await pressButton('Sign in');
  await screen.findByText('No appointments');

  request.fail();

  await waitFor(() => expect(request.retryCount).toBe(1));
  expect(
    await server.query(
      'SELECT title FROM appointments JOIN users ON users.id = owner_id WHERE email = $1',
      [email],
    ),
  ).toEqual([]);
});

test('a save that fails after its form has closed is reported', async () => {
  const request = await leaveStalledAppointment();
  await environment.server.addFault({ method: 'POST' });

  request.fail();

  expect(await screen.findByText(/may not have been saved/)).toBeOnTheScreen();
});

test('a password change that fails after its form has closed is reported', async () => {
  const request = holdRequest('put', '/me/password');
  await renderSignedInApp(environment);
  await openSettings();
  await pressButton(/^Change password/);
  await fillField('Current password', 'not the password');
  await fillField('New password', 'cantiere-2027');
  await fillField('Repeat new password', 'cantiere-2027');
  await saveAndLeave('Current password');

  request.fail();

  expect(await screen.findByText(/may not have changed/)).toBeOnTheScreen();
});
