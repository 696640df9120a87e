import { screen, userEvent } from '@testing-library/react-native';
import { createPasswordSchema } from '../../src/features/settings/passwordForm';
import { createI18n } from '../../src/i18n';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';
import { openSettings } from './openSettings';

const NEW_PASSWORD = 'sopralluogo a Forlì';

describe('the limits of a new password', () => {
  const schema = createPasswordSchema(createI18n('en').t);

  test.each([
    ['9 characters', 'a'.repeat(9), 'Use at least 10 characters'],
    ['10 characters', 'a'.repeat(10), undefined],
    [
      '5 emoji, which are 10 UTF-16 units',
      '🏠'.repeat(5),
      'Use at least 10 characters',
    ],
    ['72 bytes', 'è'.repeat(36), undefined],
    ['73 bytes', `${'è'.repeat(36)}a`, expect.stringContaining('at most 72')],
  ])('%s', (_, newPassword, expected) => {
    const { error } = schema.safeParse({
      currentPassword: 'current',
      newPassword,
      confirmation: newPassword,
    });

    expect(error?.issues[0]?.message).toEqual(expected);
  });
});

describe('the form', () => {
  const environment = setUpTestEnvironment();

  beforeEach(async () => {
    await renderSignedInApp(environment);
    await openSettings();
    await userEvent.press(
      screen.getByRole('button', { name: 'Change password' }),
    );
  });

  async function submitForm({
    currentPassword = environment.server.accounts.member.password,
    confirmation = NEW_PASSWORD,
  } = {}) {
    await userEvent.paste(
      screen.getByLabelText('Current password'),
      currentPassword,
    );
    await userEvent.paste(screen.getByLabelText('New password'), NEW_PASSWORD);
    await userEvent.paste(
      screen.getByLabelText('Repeat new password'),
      confirmation,
    );
    await userEvent.press(screen.getByRole('button', { name: 'Save' }));
  }

  test('saves a password that then signs in', async () => {
    const { server } = environment;

    await submitForm();
    await screen.findByText('Password changed');

    expect(
      await server.createSession({
        ...server.accounts.member,
        password: NEW_PASSWORD,
      }),
    ).toHaveProperty('token');
  });

  test('returns to Settings after saving', async () => {
    await submitForm();

    expect(
      await screen.findByRole('heading', { name: 'Settings' }),
    ).toBeOnTheScreen();
  });

  test('reports a wrong current password', async () => {
    await submitForm({ currentPassword: 'incorrect' });

    expect(
      await screen.findByText('The current password is wrong'),
    ).toBeOnTheScreen();
  });

  test('reports a confirmation that differs', async () => {
    await submitForm({ confirmation: 'sopralluogo a Forli' });

    expect(
      await screen.findByText('The two passwords do not match'),
    ).toBeOnTheScreen();
  });

  test('keeps the typed text after a failed save', async () => {
    await environment.server.addFault({ pathPrefix: '/me/password' });

    await submitForm();
    await screen.findByText(/server is not available/);

    expect(screen.getByLabelText('New password')).toHaveDisplayValue(
      NEW_PASSWORD,
    );
  });

  function loseResponses(count: number) {
    return environment.server.addFault({
      pathPrefix: '/me/password',
      action: 'drop_response',
      count,
    });
  }

  test('reports a change whose response was lost', async () => {
    await loseResponses(1);

    await submitForm();

    expect(await screen.findByText('Password changed')).toBeOnTheScreen();
  });

  test('reports a wrong current password whose response was lost', async () => {
    await loseResponses(1);

    await submitForm({ currentPassword: 'incorrect' });

    expect(
      await screen.findByText('The current password is wrong'),
    ).toBeOnTheScreen();
  });

  test('confirms a change on the next save after only lost responses', async () => {
    await loseResponses(3);
    await submitForm();
    await screen.findByText(/your password may have changed/);

    await userEvent.press(screen.getByRole('button', { name: 'Save' }));

    expect(await screen.findByText('Password changed')).toBeOnTheScreen();
  });

  test('asks before discarding typed text', async () => {
    await userEvent.paste(screen.getByLabelText('New password'), NEW_PASSWORD);

    await userEvent.press(screen.getByRole('button', { name: 'Back' }));

    expect(await screen.findByText('Discard changes?')).toBeOnTheScreen();
  });
});
