import type { Page } from '@playwright/test';
import { test } from '../../support/officeFixtures';
import { insertPasswordLink } from '../../support/passwordLinks';

function clickButton(page: Page, name: string) {
  return page.getByRole('button', { name, exact: true }).click();
}

function disableMail(page: Page) {
  return page.route('**/auth/password-reset', route =>
    route.fulfill({ json: { canSendEmail: false } }),
  );
}

test('people', async ({ office, page, server, t, saveScreenshot }) => {
  await insertPasswordLink(server, 'luca@studio.example');
  await server.createSession(server.accounts.member);
  await server.query(`
    INSERT INTO users (email, display_name) VALUES
      ('sara@studio.example', 'Sara Venturi'), ('davide@studio.example', 'Davide Neri'), ('irene@studio.example', 'Irene Gallo');
    INSERT INTO password_links (user_id, status, expires_at)
    SELECT id, 'email_sent', now() + days * interval '1 day'
    FROM users JOIN (VALUES ('sara', 6), ('davide', -1)) AS links (name, days) ON email = name || '@studio.example'`);
  await office.openSignedIn('people');
  await page.getByText('Sara Venturi').waitFor();
  await saveScreenshot('people');

  const name = 'Giulia Ferri';
  await page
    .getByRole('button', { name: t('office.people.actionsFor', { name }) })
    .click();
  await saveScreenshot('people-menu');
  await page
    .getByRole('menuitem', { name: t('office.people.deactivate.label') })
    .click();
  await saveScreenshot('people-deactivate');
});

test('invitation', async ({ office, page, server, t, saveScreenshot }) => {
  await office.openSignedIn('people?person=new');
  await page
    .getByRole('textbox', { name: t('office.people.name') })
    .fill('Luca Bassi');
  const emailField = page.getByRole('textbox', { name: t('auth.email') });
  await emailField.fill('paolo@studio.example');
  await clickButton(page, t('office.people.continue'));
  await page.getByText(t('office.people.emailInUse')).waitFor();
  await saveScreenshot('people-form');

  await emailField.fill('luca@studio.example');
  await clickButton(page, t('office.people.continue'));
  await page.getByText(t('office.people.link.email')).waitFor();
  await saveScreenshot('people-link');
  await clickButton(page, t('office.people.link.email'));
  await page.getByText(t('common.done')).waitFor();
  await saveScreenshot('people-link-emailed');

  // The development server's mailer never fails.
  await page.route('**/users?*', async route => {
    const json = await (await route.fetch()).json();
    json.items.find(({ linkStatus }) => linkStatus).linkStatus = 'email_failed';
    await route.fulfill({ json });
  });
  await server.query(`UPDATE password_links SET status = 'email_sent'`);
  await page.getByText(t('office.people.link.copy')).waitFor();
  await saveScreenshot('people-link-email-failed');
});

test('link without mail', async ({
  office,
  page,
  server,
  t,
  saveScreenshot,
}) => {
  await disableMail(page);
  await office.openSignedIn(`people?link=${server.accounts.member.id}`);
  await page.getByText(t('office.people.link.noMail')).waitFor();
  await saveScreenshot('people-link-no-mail');
  await clickButton(page, t('office.people.link.copy'));
  await page.getByText(t('common.done')).waitFor();
  await saveScreenshot('people-link-copy');
});

test('people empty', async ({ office, page, server, t, saveScreenshot }) => {
  await server.query('UPDATE users SET active = true');
  await office.openSignedIn('people?status=inactive');
  await page.getByText(t('office.people.noInactive.title')).waitFor();
  await saveScreenshot('people-empty');
});

for (const [name, path, pathPrefix] of [
  ['people', 'people', '/users'],
  ['password-link', 'invitation#token', '/auth/password-link'],
]) {
  test(`${name} loading`, async ({ office, page, server, saveScreenshot }) => {
    await server.addFault({ pathPrefix, action: 'hang', count: 99 });
    await office.openSignedIn(path);
    await page.getByRole('progressbar').waitFor();
    await saveScreenshot(`${name}-loading`);
  });

  test(`${name} error`, async ({ office, page, server, t, saveScreenshot }) => {
    await server.addFault({ pathPrefix, count: 99 });
    await office.openSignedIn(path);
    await page.getByText(t('common.loadFailed')).waitFor();
    await saveScreenshot(`${name}-error`);
  });
}

test('password link', async ({ office, page, server, t, saveScreenshot }) => {
  // Most people open an invitation on their phone.
  await page.setViewportSize({ width: 390, height: 844 });
  await office.open(await insertPasswordLink(server, 'luca@studio.example'));
  const newPassword = page.getByLabel(t('settings.password.new'), {
    exact: true,
  });
  await newPassword.fill('cantiere-2027');
  await saveScreenshot('password-link-invitation');
  await page
    .getByLabel(t('settings.password.confirmation'))
    .fill('cantiere-2027');
  await page.keyboard.press('Enter');
  await page.getByText(t('office.people.password.phone.title')).waitFor();
  await saveScreenshot('password-link-accepted');

  await office.open(
    await insertPasswordLink(server, server.accounts.member.email),
  );
  await newPassword.press('Enter');
  await saveScreenshot('password-link-reset');
  await office.open('reset-password#expired');
  await page.getByText(t('office.people.password.invalid')).waitFor();
  await saveScreenshot('password-link-invalid');
});

test('forgot password', async ({ office, page, t, saveScreenshot }) => {
  await office.open('forgot-password');
  await page.getByLabel(t('auth.email')).fill('giulia@studio.example');
  await saveScreenshot('forgot-password');
  await page.keyboard.press('Enter');
  await page.getByText(t('auth.passwordReset.requested.title')).waitFor();
  await saveScreenshot('forgot-password-requested');

  await disableMail(page);
  await page.reload();
  await page.getByText(t('auth.passwordReset.unavailable.title')).waitFor();
  await saveScreenshot('forgot-password-unavailable');
});
