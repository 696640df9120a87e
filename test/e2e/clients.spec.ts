import { expect, test } from '../support/browserFixtures';
import { insertProject, insertRow } from '../support/records';

test('the search ignores accents and case', async ({ page, phone, server }) => {
  for (const name of ['Niccolò D’Amico', 'Agricola Colli']) {
    await insertRow(server, 'clients', { name });
  }
  await phone.launchSignedIn(server.accounts.admin);
  await phone.openTab('Clients');

  await page.getByRole('searchbox').fill('niccolo');

  await expect(page.getByRole('button', { name: /0 projects/ })).toHaveText([
    /Niccolò/,
  ]);
});

test('a client lists only the member’s projects', async ({
  page,
  phone,
  server,
}) => {
  const clientId = await insertRow(server, 'clients', {
    name: 'Agricola Colli',
  });
  await insertProject(server, { clientId, code: '26-001' });
  await insertProject(server, { clientId, code: '26-002', assignees: [] });
  await phone.launchSignedIn();
  await phone.openTab('Clients');

  await page.getByRole('button', { name: 'Agricola Colli 1 project' }).click();

  await expect(page.getByRole('button', { name: /^26-00/ })).toHaveText([
    /26-001/,
  ]);
});

test('the list follows a client that SQL inserts, updates and deletes', async ({
  page,
  phone,
  server,
}) => {
  await phone.launchSignedIn(server.accounts.admin);
  await phone.openTab('Clients');
  await page.getByText('No clients').waitFor();
  const rows = page.getByRole('button', { name: /0 projects/ });

  await insertRow(server, 'clients', { name: 'Agricola Colli' });
  await expect(rows).toHaveText([/Agricola Colli/]);
  await server.query("UPDATE clients SET name = 'Cantina Colli'");
  await expect(rows).toHaveText([/Cantina Colli/]);
  await server.query('DELETE FROM clients');
  await expect(rows).toHaveCount(0);
});

test('the detail follows a client that SQL updates', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server);
  await phone.launchSignedIn();
  await phone.openTab('Clients');
  await page.getByRole('button', { name: /Bentivoglio 1 project/ }).click();
  await page.getByText('No contact details').waitFor();

  await server.query("UPDATE clients SET tax_id = '00000000000'");

  await expect(page.getByText('P. IVA 00000000000')).toBeVisible();
});

test('search results start at the top of a scrolled list', async ({
  page,
  phone,
  server,
}) => {
  await server.query(
    "INSERT INTO clients (name) SELECT 'Condominio ' || generate_series(10, 49)",
  );
  await phone.launchSignedIn(server.accounts.admin);
  await phone.openTab('Clients');
  const firstRow = page.getByRole('button', {
    name: 'Condominio 10 0 projects',
  });
  await firstRow.waitFor();
  await phone.scrollToEnd();
  await expect(firstRow).not.toBeInViewport();

  await page.getByRole('searchbox').fill('condominio');

  await expect(firstRow).toBeInViewport();
});
