import { expect, test } from '../support/officeFixtures';

test('the chosen language and theme apply in another browser', async ({
  office,
  colleague,
  page,
}) => {
  await office.openSignedIn('account');
  await page.getByRole('button', { name: 'Black' }).click();
  await expect(page.locator('body')).toHaveCSS(
    'background-color',
    'rgb(0, 0, 0)',
  );
  await page.getByRole('button', { name: 'Italiano' }).click();
  await page.getByRole('link', { name: 'Pratiche' }).waitFor();

  await colleague.openSignedIn('account');

  await expect(colleague.page.locator('html')).toHaveAttribute('lang', 'it');
  await expect(colleague.page.locator('body')).toHaveCSS(
    'background-color',
    'rgb(0, 0, 0)',
  );
});

test('a changed password signs in', async ({ office, page, server }) => {
  const { admin } = server.accounts;
  const password = 'a much longer password';
  await office.openSignedIn('account');
  await page.getByLabel('Current password').fill(admin.password);
  await page.getByLabel('New password', { exact: true }).fill(password);
  await page.getByLabel('Repeat new password').fill(password);
  await page.getByRole('button', { name: 'Change password' }).click();
  await page.getByText('Password changed').waitFor();
  await page.getByRole('button', { name: 'Sign out' }).click();

  await office.submitSignIn({ ...admin, password });

  await expect(page.getByRole('navigation')).toBeVisible();
});
