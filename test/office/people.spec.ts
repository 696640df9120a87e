import type { Page } from '@playwright/test';
import { expect, test } from '../support/officeFixtures';

function getRow(page: Page, name: string) {
  return page.getByRole('row').filter({ hasText: name });
}

async function chooseAction(page: Page, name: string, action: string) {
  await page.getByRole('button', { name: `Actions for ${name}` }).click();
  await page.getByRole('menuitem', { name: action }).click();
}

async function addPerson(page: Page, name: string, email: string) {
  await page.getByRole('button', { name: 'Invite someone' }).click();
  await page.getByRole('textbox', { name: 'Name' }).fill(name);
  await page.getByRole('textbox', { name: 'E-mail' }).fill(email);
  await page.keyboard.press('Enter');
}

test('a copied invitation is accepted, and the list follows', async ({
  office,
  page,
  colleague,
}) => {
  const name = '<script>Luca</script> =1+1';
  await office.openSignedIn('people');
  await addPerson(page, name, 'luca@studio.example');
  await page.getByRole('button', { name: 'Get a link to copy' }).click();
  const url = await page.getByRole('textbox', { name: 'Link' }).inputValue();
  await page.getByRole('button', { name: 'Done' }).click();
  await expect(getRow(page, name)).toContainText('Invited');

  await colleague.page.goto(url);
  for (const label of ['New password', 'Repeat new password']) {
    await colleague.page
      .getByLabel(label, { exact: true })
      .fill('cantiere-2027');
  }
  await colleague.page.keyboard.press('Enter');

  await expect(colleague.page.getByText('the phone app')).toBeVisible();
  await expect(getRow(page, name)).toContainText('Active');
});

test('an invitation whose responses are lost is e-mailed to one person', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn('people');
  const fault = { method: 'POST', action: 'drop_response', count: 2 } as const;
  await server.addFault({ ...fault, pathPrefix: '/users' });
  await server.addFault({ ...fault, pathPrefix: '/users/' });

  await addPerson(page, 'Luca Bassi', 'luca@studio.example');
  await page.getByRole('button', { name: 'Send by e-mail' }).click();

  await expect(
    page.getByText('The e-mail was sent to luca@studio.example'),
  ).toBeVisible();
  await page.getByRole('button', { name: 'Done' }).click();
  await expect(getRow(page, 'Luca Bassi')).toHaveCount(1);
});

test('a link that a colleague replaces is no longer offered', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn(`people?link=${server.accounts.member.id}`);
  await page.getByRole('button', { name: 'Get a link to copy' }).click();
  await page.getByRole('textbox', { name: 'Link' }).waitFor();

  await server.query(
    `UPDATE password_links SET token_hash = 'other', expires_at = now() + interval '1 day'`,
  );

  await expect(page.getByText('has been used or replaced')).toBeVisible();
});

test('an edit keeps a colleague’s deactivation', async ({
  office,
  page,
  server,
}) => {
  const { id } = server.accounts.member;
  await office.openSignedIn(`people?person=${id}`);
  await page.getByRole('radio', { name: 'Administrator' }).check();
  await server.query('UPDATE users SET active = false WHERE id = $1', [id]);
  await page.getByText('Deactivated 2').waitFor();

  await page.getByRole('button', { name: 'Save' }).click();

  await page.getByText('Saved', { exact: true }).waitFor();
  expect(
    await server.query('SELECT role, active FROM users WHERE id = $1', [id]),
  ).toEqual([{ role: 'admin', active: false }]);
});

test('the last administrator is told why they cannot step down', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn(`people?person=${server.accounts.admin.id}`);

  await page.getByRole('radio', { name: 'Member' }).check();
  await page.getByRole('button', { name: 'Save' }).click();

  await expect(page.getByText('needs one active administrator')).toBeVisible();
});

for (const action of ['Deactivate', 'Sign out of every device']) {
  test(`"${action}" ends the member’s open session`, async ({
    office,
    page,
    colleague,
    server,
  }) => {
    await colleague.openSignedIn('account', server.accounts.member);
    await office.openSignedIn('people');
    await expect(getRow(page, 'Giulia Ferri')).toContainText('1 device');

    await chooseAction(page, 'Giulia Ferri', action);
    await page.getByRole('button', { name: action, exact: true }).click();

    await expect(
      colleague.page.getByRole('heading', { name: 'Sign in' }),
    ).toBeVisible();
  });
}

test('a reactivated person returns to the active list', async ({
  office,
  page,
}) => {
  await office.openSignedIn('people?status=inactive&search=SÈRRA');

  await chooseAction(page, 'Paolo Serra', 'Reactivate');
  await page.getByRole('button', { name: 'Reactivate' }).click();

  await expect(page.getByRole('button', { name: 'Active 1' })).toBeVisible();
});

test('the keyboard reaches a row’s dialog and returns to the row', async ({
  office,
  page,
}) => {
  await office.openSignedIn('people');
  const menuButton = page.getByRole('button', {
    name: 'Actions for Giulia Ferri',
  });
  await menuButton.press('Enter');
  await page.getByRole('menuitem', { name: 'Edit' }).press('Enter');
  await expect(page.getByRole('menu')).toBeHidden();
  await expect(page.getByRole('textbox', { name: 'Name' })).toBeFocused();

  await page.keyboard.press('Escape');

  await expect(menuButton).toBeFocused();
});

test('a double click’s second click does not discard the link', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn(`people?link=${server.accounts.member.id}`);
  await page.getByRole('button', { name: 'Get a link to copy' }).click();

  await page.getByRole('button', { name: 'Done' }).hover();
  await page.mouse.down({ clickCount: 2 });
  await page.mouse.up({ clickCount: 2 });

  await expect(page.getByRole('textbox', { name: 'Link' })).toBeVisible();
});
