import { expect, Office, test } from '../support/officeFixtures';
import { addVirtualAuthenticator } from '../support/virtualAuthenticator';

test('signing in opens the requested page, which survives a reload', async ({
  office,
  page,
  server,
}) => {
  const { admin } = server.accounts;
  await office.open('account');
  await office.submitSignIn(admin);
  await expect(page).toHaveTitle(`${admin.displayName} · Squadra`);

  await page.reload();

  await expect(
    page.getByRole('heading', { name: admin.displayName }),
  ).toBeVisible();
});

test('a wrong password is explained', async ({ office, page, server, t }) => {
  await office.open('');
  await office.submitSignIn({ ...server.accounts.admin, password: 'wrong' });

  await expect(page.getByRole('alert')).toHaveText(
    t('errors.invalid_credentials'),
  );
});

test('a passkey added on the account page signs in', async ({
  office,
  page,
}) => {
  await addVirtualAuthenticator(page);
  await office.openSignedIn('account');
  await page.getByRole('button', { name: 'Add passkey' }).click();
  await page.getByText('Not used yet').waitFor();
  await page.getByRole('button', { name: 'Sign out' }).click();

  await page.getByRole('button', { name: 'Sign in with passkey' }).click();

  await expect(page.getByRole('navigation')).toBeVisible();
});

test('signing out also signs the other tabs out', async ({
  office,
  page,
  context,
}) => {
  await office.openSignedIn('account');
  const otherTab = await context.newPage();
  await otherTab.goto(page.url());
  await otherTab.getByRole('navigation').waitFor();

  await page.getByRole('button', { name: 'Sign out' }).click();

  await expect(
    otherTab.getByRole('heading', { name: 'Sign in' }),
  ).toBeVisible();
});

test('a deactivation closes an open page', async ({
  office,
  page,
  server,
  t,
}) => {
  const { member } = server.accounts;
  await office.openSignedIn('account', member);
  await page.getByRole('navigation').waitFor();

  await server.query('UPDATE users SET active = false WHERE id = $1', [
    member.id,
  ]);

  await expect(
    page.getByRole('button', { name: t('auth.signIn'), exact: true }),
  ).toBeVisible();
});

test('a member has no administrator’s page', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn('studio', server.accounts.member);

  await expect(page.getByText('For administrators only')).toBeVisible();
  await expect(page.getByRole('navigation').getByRole('link')).toHaveText([
    'Projects',
    'Clients',
    'Quotes',
    'Observations',
    new RegExp(server.accounts.member.displayName),
  ]);
});

test('a notice shows while the connection is lost', async ({
  office,
  page,
  context,
}) => {
  await office.openSignedIn('account');
  await page.getByText('You have no passkeys yet.').waitFor();

  await context.setOffline(true);
  await expect(page.getByRole('alert')).toContainText('No connection');
  await context.setOffline(false);

  await expect(page.getByRole('alert')).toBeHidden();
});

test('a tab that cannot reach the server follows a sign-out in another tab', async ({
  office,
  page,
  context,
}) => {
  await office.openSignedIn('account');
  const otherTab = await context.newPage();
  await otherTab.goto(page.url());
  await otherTab.getByText('You have no passkeys yet.').waitFor();
  await otherTab.route(/\/(me|passkeys)\b/, route => route.abort());

  await page.getByRole('button', { name: 'Sign out' }).click();

  await expect(otherTab.getByRole('navigation')).toBeHidden();
});

test('a tab that cannot reach the server follows another user’s sign-in', async ({
  office,
  page,
  context,
  server,
}) => {
  const { admin, member } = server.accounts;
  await office.open('account');
  await page.getByLabel('E-mail').waitFor();
  const otherTab = await context.newPage();
  await new Office(otherTab, server).openSignedIn('account', admin);
  await otherTab.getByText('You have no passkeys yet.').waitFor();
  await otherTab.route('**/me', route => route.abort());

  await office.submitSignIn(member);

  await expect(otherTab.getByRole('heading', { level: 1 })).toHaveText(
    member.displayName,
  );
});
