// The behaviour that every record form shares, through the studio's form.
import type { Page } from '@playwright/test';
import { expect, test } from '../support/officeFixtures';
import type { TestServer } from '../support/server';

const PHONE = '051 000 0100';

const getSaveButton = (page: Page) =>
  page.getByRole('button', { name: 'Save' });

async function saveForm(page: Page) {
  await getSaveButton(page).click();
  await page.getByText('Saved', { exact: true }).waitFor();
}

async function readStudio(server: TestServer) {
  return (await server.query('SELECT phone, email FROM studio'))[0];
}

test.beforeEach(async ({ office, page }) => {
  await office.openSignedIn('studio');
  await page.getByLabel('Phone').fill(PHONE);
});

test('a colleague’s change of another field is merged', async ({
  colleague,
  page,
  server,
}) => {
  await colleague.openSignedIn('studio');
  await colleague.page.getByLabel('E-mail').fill('info@neri.example');
  await saveForm(colleague.page);

  await expect(page.getByLabel('E-mail')).toHaveValue('info@neri.example');
  await saveForm(page);

  expect(await readStudio(server)).toEqual({
    phone: PHONE,
    email: 'info@neri.example',
  });
});

test('a refused stale save keeps both changes for the next one', async ({
  page,
  server,
}) => {
  await page.route('**/studio', async route => {
    if (route.request().method() === 'PUT') {
      await server.query(`UPDATE studio SET email = 'info@neri.example'`);
    }
    await route.continue();
  });
  await getSaveButton(page).click();
  await expect(page.getByRole('alert')).toContainText(
    'A colleague saved first',
  );
  await expect(page.getByLabel('E-mail')).toHaveValue('info@neri.example');

  await saveForm(page);

  expect(await readStudio(server)).toEqual({
    phone: PHONE,
    email: 'info@neri.example',
  });
});

for (const [choice, expectedPhone] of [
  ['Keep mine', PHONE],
  ['Use theirs', '02 000'],
]) {
  test(`a field that both changed is saved only after “${choice}”`, async ({
    page,
    server,
  }) => {
    await server.query(`UPDATE studio SET phone = '02 000'`);
    await expect(page.getByRole('alert')).toContainText('02 000');
    await getSaveButton(page).click();

    await page.getByRole('button', { name: choice }).click();
    await saveForm(page);

    expect((await readStudio(server)).phone).toBe(expectedPhone);
  });
}

test('a double click sends one request', async ({ page }) => {
  const methods: string[] = [];
  page.on('request', request => methods.push(request.method()));

  await getSaveButton(page).evaluate((button: HTMLElement) => {
    button.click();
    button.click();
  });

  await page.getByText('Saved', { exact: true }).waitFor();
  expect(methods.filter(method => method === 'PUT')).toHaveLength(1);
});

test('a save whose response is lost is confirmed without a conflict', async ({
  page,
  server,
}) => {
  await page.getByLabel('Phone').fill(` ${PHONE} `);
  await server.addFault({ method: 'PUT', action: 'drop_response', count: 2 });

  await saveForm(page);

  await expect(page.getByLabel('Phone')).toHaveValue(PHONE);
  await expect(page.getByRole('alert')).toBeHidden();
});

test('a field that the server rejects gets the error and the focus', async ({
  page,
}) => {
  await page.getByLabel('Position').fill('Bologna');

  await getSaveButton(page).click();

  await expect(page.getByLabel('Position')).toBeFocused();
  await expect(page.getByLabel('Position')).toHaveAccessibleDescription(
    /such as 44\.4938/,
  );
});

test('Escape in the question before leaving keeps the form', async ({
  page,
}) => {
  await page.locator('a[href$="/account"]').click();
  await expect(
    page.getByRole('button', { name: 'Keep editing' }),
  ).toBeFocused();

  await page.keyboard.press('Escape');

  await expect(page.getByRole('dialog')).toBeHidden();
  await expect(page.getByLabel('Phone')).toHaveValue(PHONE);
});

test('discarded changes do not return', async ({ page }) => {
  await page.locator('a[href$="/account"]').click();
  await page.getByRole('button', { name: 'Discard' }).click();
  await page.getByText('Appearance').waitFor();

  await page.goBack();

  await expect(page.getByLabel('Phone')).toHaveValue('');
});

test('a draft survives a reload', async ({ page }) => {
  await page.reload();

  await expect(page.getByLabel('Phone')).toHaveValue(PHONE);
});

test('a draft survives an expired session', async ({
  office,
  page,
  server,
}) => {
  await office.expireSession();

  await office.submitSignIn(server.accounts.admin);

  await expect(page.getByLabel('Phone')).toHaveValue(PHONE);
});

test('another user’s sign-in removes the draft', async ({
  office,
  page,
  server,
}) => {
  await server.query(`UPDATE users SET role = 'admin'`);
  await office.expireSession();

  await office.submitSignIn(server.accounts.member);

  await expect(page.getByLabel('Phone')).toHaveValue('');
  expect(
    await page.evaluate(() => JSON.stringify(sessionStorage)),
  ).not.toContain(PHONE);
});

test('leaving during a hanging save says that its result is unknown', async ({
  page,
  server,
}) => {
  await server.addFault({ method: 'PUT', action: 'hang' });
  await getSaveButton(page).click();

  await page.locator('a[href$="/account"]').click();

  await expect(page.getByRole('dialog')).toContainText(
    'Saving is not confirmed yet',
  );
});
