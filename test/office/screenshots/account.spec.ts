import { test } from '../../support/officeFixtures';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
} from '../../support/queryStates';
import { addVirtualAuthenticator } from '../../support/virtualAuthenticator';

test('sign-in', async ({ office, page, t, saveScreenshot }) => {
  await office.open('');
  await page.getByLabel(t('auth.email')).waitFor();
  await saveScreenshot('sign-in');

  await office.submitSignIn({
    email: 'anna@studio.example',
    password: 'wrong',
  });
  await page.getByRole('alert').waitFor();
  await saveScreenshot('sign-in-refused');
});

test('account', async ({ office, page, t, saveScreenshot }) => {
  await addVirtualAuthenticator(page);
  await office.openSignedIn('account');
  await page
    .getByRole('button', { name: t('office.account.passkeys.add') })
    .click();
  await page.getByText(t('settings.passkeys.registered')).waitFor();
  await saveScreenshot('account');

  await page.getByText(t('settings.passkeys.remove'), { exact: true }).click();
  await saveScreenshot('account-confirmation');
});

for (const state of UNLOADED_STATES) {
  test(`account ${state}`, async ({
    office,
    page,
    server,
    t,
    saveScreenshot,
  }) => {
    await blockRequests(server, state, '/auth/passkeys');
    await office.openSignedIn('account');
    await waitForState(page, t, state);
    await page.keyboard.press('End');
    await saveScreenshot(`account-${state}`);
  });
}

test('unknown page', async ({ office, page, t, saveScreenshot }) => {
  await office.openSignedIn('not-a-page');
  await page.getByText(t('office.shell.notFound.title')).waitFor();
  await saveScreenshot('not-found');

  // An upgrade of the server removes the assets of an open page.
  await page.route('**/assets/*', route => route.fulfill({ status: 404 }));
  await page.locator('a[href$="/account"]').click();
  await page.getByText(t('common.crash.title')).waitFor();
  await saveScreenshot('crash');
});
