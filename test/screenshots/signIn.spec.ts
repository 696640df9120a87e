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
