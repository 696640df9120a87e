import type { Page } from '@playwright/test';
import { expect, test } from '../support/officeFixtures';
import { insertPasswordLink } from '../support/passwordLinks';

const password = 'cantiere-2027';

async function submitPassword(page: Page) {
  await page.getByLabel('New password', { exact: true }).fill(password);
  await page.getByLabel('Repeat new password').fill(password);
  await page.keyboard.press('Enter');
}

test('a reset link changes the password of a signed-in browser', async ({
  office,
  page,
  server,
}) => {
  const { member } = server.accounts;
  const path = await insertPasswordLink(server, member.email);
  await office.openSignedIn(path, member);

  await submitPassword(page);

  await page.getByRole('link', { name: 'Open the website' }).click();
  await office.submitSignIn({ email: member.email, password });
  await expect(page.getByRole('link', { name: 'Giulia Ferri' })).toBeVisible();
});

test('an invitation is accepted although its response is lost', async ({
  office,
  page,
  server,
}) => {
  await office.open(await insertPasswordLink(server, 'luca@studio.example'));
  await server.addFault({
    pathPrefix: '/auth/password-link/redeem',
    action: 'drop_response',
  });

  await submitPassword(page);

  await expect(page.getByText('Your account is ready')).toBeVisible();
});

test('the next steps survive a reload, without the token', async ({
  office,
  page,
  server,
}) => {
  await office.open(await insertPasswordLink(server, 'luca@studio.example'));
  await submitPassword(page);
  await page.getByText('Your account is ready').waitFor();

  await page.reload();

  await expect(page.getByText('Your account is ready')).toBeVisible();
  await expect(page).toHaveURL(/\/invitation$/);
});

test('a link that expires while its form is open says what to do', async ({
  office,
  page,
  server,
}) => {
  await office.open(await insertPasswordLink(server, 'luca@studio.example'));
  await page.getByText('Welcome, Luca').waitFor();
  await server.query('UPDATE password_links SET expires_at = now()');

  await submitPassword(page);

  await expect(page.getByText('for a new invitation')).toBeVisible();
});

test('"Forgot password?" e-mails the address from the sign-in page', async ({
  office,
  page,
  server,
}) => {
  await office.open('');
  await page.getByLabel('E-mail').fill(server.accounts.member.email);
  await page.getByRole('link', { name: 'Forgot password?' }).click();

  await page.getByRole('button', { name: 'Send link' }).click();

  await expect(page.getByText('Check your e-mail')).toBeVisible();
  await expect
    .poll(() => server.query('SELECT status FROM password_links'))
    .toEqual([{ status: 'email_sent' }]);
});
