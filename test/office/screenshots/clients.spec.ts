import { test } from '../../support/officeFixtures';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
} from '../../support/queryStates';

test.describe('without records', () => {
  test.use({ seed: 'accounts' });

  test('clients empty', async ({ office, page, server, t, saveScreenshot }) => {
    await office.openSignedIn('clients');
    await page.getByText(t('clients.empty.title')).waitFor();
    await saveScreenshot('clients-empty');

    const [{ id }] = await server.query(
      "INSERT INTO clients (name) VALUES ('Famiglia Neri') RETURNING id",
    );
    await office.open(`clients/${id}`);
    await page.getByText(t('clients.noProjects')).waitFor();
    await saveScreenshot('client-empty');
  });
});

test('clients', async ({ office, page, t, saveScreenshot }) => {
  await office.openSignedIn('clients');
  await page.getByRole('table').waitFor();
  await saveScreenshot('clients');

  await page.getByRole('link', { name: 'Immobiliare Reno' }).click();
  await page.getByRole('table', { name: t('projects.title') }).waitFor();
  await saveScreenshot('client');
});

test('new client', async ({ office, page, server, t, saveScreenshot }) => {
  const [client] = await server.query(
    'SELECT tax_id FROM clients WHERE tax_id LIKE $1',
    ['BNT%'],
  );
  await office.openSignedIn('clients?dialog=new');
  await page
    .getByRole('textbox', { name: t('office.clients.fields.name') })
    .fill('Edil Savena');
  await page.getByLabel('Partita IVA').fill('12345678901');
  await page.getByLabel('Codice fiscale').fill(client.tax_id);
  await page.getByText(t('office.clients.sameTaxId')).waitFor();
  await saveScreenshot('client-new');
});

for (const state of UNLOADED_STATES) {
  test(`clients ${state}`, async ({
    office,
    page,
    server,
    t,
    saveScreenshot,
  }) => {
    const [{ id }] = await server.query('SELECT id FROM clients LIMIT 1');
    await blockRequests(server, state, '/clients');
    await office.openSignedIn('clients');
    await waitForState(page, t, state);
    await saveScreenshot(`clients-${state}`);

    await office.open(`clients/${id}`);
    await waitForState(page, t, state);
    await saveScreenshot(`client-${state}`);
  });
}
