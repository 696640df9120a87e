import { expect, test } from '../support/officeFixtures';
import type { TestServer } from '../support/server';

async function insertClient(server: TestServer) {
  const [{ id }] = await server.query(
    "INSERT INTO clients (name, tax_id) VALUES ('Mario Rossi', 'RSSMRA85T10A562S') RETURNING id",
  );
  return `clients/${id}`;
}

test('a wrong check digit warns, and the client is still saved', async ({
  office,
  page,
}) => {
  await office.openSignedIn('clients');
  await page.getByRole('button', { name: 'New client' }).click();
  await page.getByLabel('Name', { exact: true }).fill('<b>Edil</b> =1+1');
  await page.getByLabel('Partita IVA').fill('12345678901');
  await expect(page.getByLabel('Partita IVA')).toHaveAccessibleDescription(
    /check digit is wrong/,
  );

  await page.keyboard.press('Enter');

  await expect(page.getByRole('heading', { level: 1 })).toHaveText(
    '<b>Edil</b> =1+1',
  );
});

test('a duplicate is named, and can be used in place of a new client', async ({
  office,
  page,
  server,
}) => {
  await insertClient(server);
  await office.openSignedIn('projects/new?dialog=client');
  await page.getByLabel('Codice fiscale').fill('rss mra 85t10 a562s');

  await page
    .getByRole('group', { name: 'Mario Rossi' })
    .getByRole('button', { name: 'Use this client' })
    .click();

  await expect(page.getByRole('combobox', { name: 'Client' })).toHaveValue(
    'Mario Rossi',
  );
});

test('a field that a colleague also changed shows both values', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn(`${await insertClient(server)}?dialog=edit`);
  await page.getByRole('textbox', { name: 'Phone' }).fill('051 111111');

  await server.query("UPDATE clients SET phone = '051 222222'");

  await expect(page.getByRole('group', { name: 'Phone' })).toContainText(
    '051 222222',
  );
  await expect(page.getByRole('textbox', { name: 'Phone' })).toHaveValue(
    '051 111111',
  );
});

test('a project opened from a client’s page has that client', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn(await insertClient(server));

  await page.getByRole('link', { name: 'New project' }).click();

  await expect(page.getByRole('combobox', { name: 'Client' })).toHaveValue(
    'Mario Rossi',
  );
});

test('an unused client is deleted although the first response is lost', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn(await insertClient(server));
  await server.addFault({
    method: 'DELETE',
    pathPrefix: '/clients',
    action: 'drop_response',
  });
  await page.getByRole('button', { name: 'Actions' }).click();
  await page.getByRole('menuitem', { name: 'Delete' }).click();

  await page
    .getByRole('dialog')
    .getByRole('button', { name: 'Delete' })
    .click();

  await expect(page.getByText('No clients')).toBeVisible();
});

test('a client that a colleague deleted during an edit can be saved again', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn(`${await insertClient(server)}?dialog=edit`);
  await page.getByRole('textbox', { name: 'Phone' }).fill('051 111111');
  await server.query('DELETE FROM clients');
  await page.getByText('This was deleted elsewhere').waitFor();

  await page.getByRole('button', { name: 'Save' }).click();

  await expect(page.getByRole('definition').nth(2)).toHaveText('051 111111');
});

test('text that is typed during a slow save stays in the form, and is saved next', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn('clients?dialog=new');
  await page.getByText('No clients').waitFor();
  await page.route(
    '**/clients',
    async route => {
      await page.getByRole('textbox', { name: 'Phone' }).fill('051 111111');
      await route.continue();
    },
    { times: 1 },
  );
  await page.getByLabel('Name', { exact: true }).fill('Edil Nord');
  await page.getByRole('button', { name: 'Save' }).click();
  await page.getByText('except for what you changed meanwhile').waitFor();

  await page.getByRole('button', { name: 'Save' }).click();

  await page.getByRole('heading', { name: 'Edil Nord' }).waitFor();
  expect(await server.query('SELECT name, phone FROM clients')).toEqual([
    { name: 'Edil Nord', phone: '051 111111' },
  ]);
});

test('a new client that was saved unconfirmed and then edited by a colleague is not overwritten', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn('clients?dialog=new');
  await page.getByText('No clients').waitFor();
  await page.route(
    '**/clients',
    async route => {
      await route.fetch();
      await server.query("UPDATE clients SET phone = '051 222222'");
      await route.fulfill({ status: 500 });
    },
    { times: 1 },
  );
  await page.getByLabel('Name', { exact: true }).fill('Edil Nord');
  await page.getByRole('button', { name: 'Save' }).click();
  await page.getByRole('dialog').getByRole('alert').first().waitFor();

  await page.getByLabel('Name', { exact: true }).fill('Edil Sud');
  await page.getByRole('button', { name: 'Save' }).click();

  await expect(page.getByText('has been saved already')).toBeVisible();
});
