import type { Page } from '@playwright/test';
import { chooseSpreadsheet } from '../support/importActions';
import { expect, test } from '../support/officeFixtures';
import type { TestServer } from '../support/server';

const CLIENT_LINES = [
  'Ragione sociale;Telefono;Dove',
  'Edil Nord;051 111;Imola',
  '<script>alert(1)</script>;=1+1;Forlì',
];
const COMMIT_FAULT = { method: 'PUT', pathPrefix: '/imports', count: 1000 };
const RECEIPT = 'New: 1 · Updated: 1 · Unchanged: 0';

function getCommitButton(page: Page) {
  return page.getByRole('button', { name: 'Import 2 clients' });
}

async function listClients(server: TestServer) {
  const rows = await server.query(
    "SELECT concat_ws('|', name, phone, address) AS text FROM clients ORDER BY name",
  );
  return rows.map(({ text }) => text);
}

test.use({ seed: 'accounts' });

test.beforeEach(async ({ office, server }) => {
  await server.query(
    "INSERT INTO clients (name, phone) VALUES ('Edil Nord', '051 000')",
  );
  await office.openSignedIn('import');
});

test('a column is mapped by keyboard, and the previewed changes are saved', async ({
  page,
  server,
}) => {
  await chooseSpreadsheet(page, 'Clients', CLIENT_LINES);
  await expect(page.getByText('Phone 051 000 → 051 111')).toBeVisible();

  await page
    .getByRole('button', { name: 'Dove: Not recognised' })
    .press('Enter');
  await page.getByRole('menuitem', { name: 'Town' }).press('Enter');
  await expect(page.getByText('Address empty → Imola')).toBeVisible();
  await getCommitButton(page).dblclick();

  await expect(page.getByText(RECEIPT)).toBeVisible();
  expect(await listClients(server)).toEqual([
    '<script>alert(1)</script>|=1+1|Forlì',
    'Edil Nord|051 111|Imola',
  ]);
});

test('a corrected copy of the file keeps the mapping', async ({ page }) => {
  await chooseSpreadsheet(page, 'Clients', CLIENT_LINES);
  await page.getByRole('button', { name: 'Dove: Not recognised' }).click();
  await page.getByRole('menuitem', { name: 'Town' }).click();

  await page.locator('input[type=file]').setInputFiles({
    name: 'Clients.csv',
    mimeType: 'text/csv',
    buffer: Buffer.from('Ragione sociale;Dove\nEdil Nord;Faenza'),
  });

  await expect(page.getByText('Address empty → Faenza')).toBeVisible();
});

test('a file above the size limit is refused before it is sent', async ({
  page,
}) => {
  await chooseSpreadsheet(page, 'Clients', ['x'.repeat(20 * 2 ** 20 + 1)]);

  await expect(page.getByText('The file is larger than 20 MB')).toBeVisible();
});

test('an error is shown at its row, and blocks the import', async ({
  page,
}) => {
  await chooseSpreadsheet(page, 'Clients', ['Nome;E-mail', 'Anna;nessuna']);

  await expect(
    page.getByText('E-mail This is not an e-mail address'),
  ).toBeVisible();
  await expect(
    page.getByRole('button', { name: 'Import', exact: true }),
  ).toBeDisabled();
});

test('another sheet of a workbook can be chosen', async ({ page }) => {
  await chooseSpreadsheet(page, 'Clients', 'docs/examples/studio.xlsx');

  await page.getByLabel('Sheet').selectOption('Preventivi');

  await expect(page.getByText('studio.xlsx · sheet Preventivi')).toBeVisible();
});

test('a colleague’s change refuses the import, and is previewed', async ({
  page,
  server,
}) => {
  await chooseSpreadsheet(page, 'Clients', CLIENT_LINES);
  await getCommitButton(page).waitFor();
  await server.query("UPDATE clients SET phone = '051 999'");

  await getCommitButton(page).click();

  await expect(page.getByText('Nothing was imported')).toBeVisible();
  await expect(page.getByText('Phone 051 999 → 051 111')).toBeVisible();
  expect(await listClients(server)).toEqual(['Edil Nord|051 999']);
  await getCommitButton(page).click();
  await expect(page.getByText(RECEIPT)).toBeVisible();
});

test('an import whose responses are lost is reported as saved, also after a reload', async ({
  page,
  server,
}) => {
  await server.addFault({ ...COMMIT_FAULT, action: 'drop_response' });
  await chooseSpreadsheet(page, 'Clients', CLIENT_LINES);

  await getCommitButton(page).click();

  await expect(page.getByText(RECEIPT)).toBeVisible();
  await page.reload();
  await expect(page.getByText(RECEIPT)).toBeVisible();
  expect(await listClients(server)).toHaveLength(2);
});

test('an import that the server did not confirm can be repeated', async ({
  page,
  server,
}) => {
  await server.addFault({ ...COMMIT_FAULT, count: 1 });
  await chooseSpreadsheet(page, 'Clients', CLIENT_LINES);
  await getCommitButton(page).click();
  await expect(page.getByText('has not confirmed the import')).toBeVisible();

  await getCommitButton(page).click();

  await expect(page.getByText(RECEIPT)).toBeVisible();
});

test('a reload during a hanging import says that it is not saved', async ({
  page,
  server,
}) => {
  await server.addFault({ ...COMMIT_FAULT, action: 'hang' });
  await chooseSpreadsheet(page, 'Clients', CLIENT_LINES);
  await getCommitButton(page).click();
  await page.waitForURL(/id=/);

  await page.reload();

  await expect(page.getByText('has not been saved so far')).toBeVisible();
});

test('a live event does not upload the file again', async ({
  page,
  server,
}) => {
  let previewCount = 0;
  page.on('request', request => {
    previewCount += Number(request.url().includes('/import-previews'));
  });
  await chooseSpreadsheet(page, 'Clients', CLIENT_LINES);
  await getCommitButton(page).waitFor();

  await server.query("UPDATE users SET display_name = 'Anna Verdi'");

  await expect(page.getByText('Anna Verdi')).toBeVisible();
  expect(previewCount).toBe(1);
});

test('a long file is shown in pages, and a count filters them', async ({
  page,
}) => {
  const newLines = Array.from({ length: 250 }, (_, index) => `Ditta ${index};`);
  await chooseSpreadsheet(page, 'Clients', [
    'Ragione sociale;Telefono',
    ...newLines,
    'Edil Nord;051 111',
  ]);

  await page.getByRole('button', { name: 'Page 3' }).click();
  await expect(page.getByText('201–251 of 251 rows')).toBeVisible();
  await page.getByRole('button', { name: '1 Updated' }).click();

  await expect(page.getByRole('rowheader')).toHaveText(['252']);
});

test('an exported file has nothing to import', async ({ page }) => {
  const download = page.waitForEvent('download');
  await page
    .getByRole('region', { name: 'Clients' })
    .getByRole('button', { name: 'Export .xlsx' })
    .click();

  await chooseSpreadsheet(page, 'Clients', await (await download).path());

  await expect(page.getByText('there is nothing to import')).toBeVisible();
});

test('an expired session keeps the file and its mapping', async ({
  office,
  page,
  server,
}) => {
  await chooseSpreadsheet(page, 'Clients', CLIENT_LINES);
  await page.getByRole('button', { name: 'Dove: Not recognised' }).click();
  await page.getByRole('menuitem', { name: 'Town' }).click();
  await office.expireSession();

  await office.submitSignIn(server.accounts.admin);

  await expect(page.getByText('Address empty → Imola')).toBeVisible();
});

test('another user’s sign-in removes the file', async ({
  office,
  page,
  server,
}) => {
  await server.query(`UPDATE users SET role = 'admin'`);
  await chooseSpreadsheet(page, 'Clients', CLIENT_LINES);
  await getCommitButton(page).waitFor();
  await office.expireSession();

  await office.submitSignIn(server.accounts.member);

  await expect(page.getByRole('region', { name: 'Clients' })).toBeVisible();
});
