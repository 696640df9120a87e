import { test } from '../support/browserFixtures';
import { addVirtualAuthenticator } from '../support/virtualAuthenticator';

test.use({ seed: 'accounts' });

test.describe('settings', () => {
  test.beforeEach(async ({ page, phone, t }) => {
    await addVirtualAuthenticator(page);
    await phone.launchSignedIn();
    await phone.openTab(t('common.tabs.Settings'));
  });

  test('appearance', async ({ page, server, t, saveScreenshot }) => {
    await saveScreenshot('settings');
    await page.getByRole('button', { name: t('settings.language') }).click();
    await saveScreenshot('settings-language');
    await page.getByRole('button', { name: t('common.close') }).click();
    await server.addFault({ method: 'PATCH', count: 100 });
    await page
      .getByRole('radio', { name: t('settings.accents.terracotta') })
      .click();
    await saveScreenshot('settings-not-saved');
  });

  test('about', async ({ phone, saveScreenshot }) => {
    await phone.scrollToEnd();
    await saveScreenshot('settings-about');
  });

  test('passkeys and sign-out', async ({ page, phone, t, saveScreenshot }) => {
    await page
      .getByRole('switch', { name: t('settings.passkeys.switchTitle') })
      .click();
    await page.getByText(t('settings.passkeys.registered')).waitFor();
    await page
      .getByText(t('settings.passkeys.registered'))
      .waitFor({ state: 'hidden' });
    const signOutButton = page.getByRole('button', {
      name: t('settings.signOut.action'),
    });
    await phone.scrollToEnd();
    await saveScreenshot('settings-passkey');
    await page.getByRole('button', { name: 'Browser' }).click();
    await saveScreenshot('settings-passkey-removal');
    await page.getByRole('button', { name: t('common.cancel') }).click();
    await signOutButton.click();
    await saveScreenshot('settings-sign-out');
  });

  test('passkeys error', async ({ page, phone, server, t, saveScreenshot }) => {
    await server.addFault({ pathPrefix: '/auth/passkeys', count: 100 });
    await page.reload();
    await phone.openTab(t('common.tabs.Settings'));
    await page
      .getByRole('button', { name: t('common.retry') })
      .scrollIntoViewIfNeeded();
    await saveScreenshot('settings-passkeys-error');
  });

  test('change password', async ({ page, t, saveScreenshot }) => {
    await page
      .getByRole('button', { name: t('settings.password.title') })
      .click();
    await saveScreenshot('settings-password');
    await page
      .getByLabel(t('settings.password.new'), { exact: true })
      .fill('è'.repeat(40));
    await page.getByRole('button', { name: t('common.save') }).click();
    await saveScreenshot('settings-password-errors');
    await page.getByRole('button', { name: t('common.back') }).click();
    await saveScreenshot('settings-password-discard');
  });
});
