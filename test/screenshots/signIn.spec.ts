import { test } from '../support/browserFixtures';
import { pressButton } from '../support/folderActions';

test.use({ seed: 'accounts' });

test('sign-in', async ({ page, phone, server, t, saveScreenshot }) => {
  await phone.launch();
  await page.getByLabel(t('auth.email')).waitFor();
  await saveScreenshot('sign-in');
  await pressButton(page, t('auth.signIn'));
  await saveScreenshot('sign-in-required');

  const { email, password } = server.accounts.inactive;
  await page.getByLabel(t('auth.email')).fill(email);
  await page.getByLabel(t('auth.password'), { exact: true }).fill(password);
  await pressButton(page, t('auth.signIn'));
  await page.getByText(t('errors.account_inactive')).waitFor();
  await phone.scrollToEnd();
  await saveScreenshot('sign-in-refused');

  await server.addFault({ pathPrefix: '/auth/password', action: 'hang' });
  await pressButton(page, t('auth.signIn'));
  await saveScreenshot('sign-in-pending');
});

test('session error', async ({ page, phone, server, t, saveScreenshot }) => {
  await phone.launchSignedIn();
  await page.getByText(t('home.nextUp')).waitFor();
  await server.query('DELETE FROM sessions');
  await page.getByText(t('errors.unauthenticated')).waitFor();
  await saveScreenshot('sign-in-session-ended');
});

test('forgot password', async ({ page, phone, server, t, saveScreenshot }) => {
  const pathPrefix = '/auth/password-reset';
  const submitLabel = t('auth.passwordReset.submit');
  await phone.launch();
  await pressButton(page, t('auth.forgotPassword'));
  await pressButton(page, submitLabel);
  await saveScreenshot('forgot-password-required');

  await page
    .getByRole('textbox', { name: t('auth.email') })
    .fill('maria.vittoria.degli.esposti@studio-conti-architetti.example');
  await server.addFault({ pathPrefix, status: 429 });
  await pressButton(page, submitLabel);
  await page.getByText(t('errors.rate_limited')).waitFor();
  await saveScreenshot('forgot-password-refused');

  await pressButton(page, submitLabel);
  await page
    .getByRole('heading', { name: t('auth.passwordReset.requested.title') })
    .waitFor();
  await saveScreenshot('forgot-password-requested');

  await pressButton(page, t('auth.passwordReset.changeAddress'));
  await server.addFault({ pathPrefix, code: 'mail_unavailable' });
  await pressButton(page, submitLabel);
  await page
    .getByRole('heading', { name: t('auth.passwordReset.unavailable.title') })
    .waitFor();
  await saveScreenshot('forgot-password-unavailable');
});
