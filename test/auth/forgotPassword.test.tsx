import { screen, userEvent } from '@testing-library/react-native';
import { pressButton } from '../support/appActions';
import { renderApp, setUpTestEnvironment } from '../support/renderApp';

const environment = setUpTestEnvironment();

async function requestLink(email: string) {
  await renderApp(environment.device);
  await userEvent.paste(await screen.findByLabelText('E-mail'), email);
  await pressButton('Forgot password?');
  await pressButton('Send link');
}

test('the address from Sign-in gets a link', async () => {
  const { email } = environment.server.accounts.member;

  await requestLink(` ${email} `);

  expect(
    await screen.findByText(`If ${email} has an account`, { exact: false }),
  ).toBeVisible();
  expect(
    await environment.server.query(
      'SELECT email FROM password_reset_requests UNION SELECT email FROM password_links JOIN users ON users.id = user_id',
    ),
  ).toEqual([{ email }]);
});

test('an incomplete address is refused beside its field', async () => {
  await requestLink('anna');

  expect(await screen.findByText(/Enter an address such as/)).toBeVisible();
});

test('a failed request keeps the address for another attempt', async () => {
  await environment.server.addFault({
    pathPrefix: '/auth/password-reset',
    action: 'drop_connection',
  });
  await requestLink('anna@studio.example');
  expect(await screen.findByRole('alert')).toHaveTextContent(/No connection/);

  await pressButton('Send link');

  expect(await screen.findByText(/If anna@studio.example has/)).toBeVisible();
});

test.each([
  ['a server without mail', 503, 'mail_unavailable'],
  ['an older server', 401, 'unauthenticated'],
])('%s refers to the administrator', async (_name, status, code) => {
  await environment.server.addFault({
    pathPrefix: '/auth/password-reset',
    status,
    code,
  });

  await requestLink('anna@studio.example');

  expect(await screen.findByText('Ask your administrator')).toBeVisible();
});
