import { test } from '../support/browserFixtures';
import { pressButton } from '../support/folderActions';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
  waitUntilLoaded,
} from '../support/queryStates';

const CLIENT_NAME = /^Agricola Colli/;

test('clients', async ({ page, phone, t, saveScreenshot }) => {
  await phone.launchSignedIn();
  await phone.openTab(t('common.tabs.Clients'));
  await waitUntilLoaded(page, t);
  await saveScreenshot('clients');
  await pressButton(page, CLIENT_NAME);
  await waitUntilLoaded(page, t);
  await saveScreenshot('client');
  await phone.scrollToEnd();
  await saveScreenshot('client-end');
});

test('client with several contacts', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await server.query(
    "UPDATE clients SET vat_number = '00000000022', phone = 'Ufficio (9-13): 051 6123456/7, 333/1234567', email = 'info@colli.example; colli@pec.example'",
  );
  await phone.launchSignedIn();
  await phone.openTab(t('common.tabs.Clients'));
  await pressButton(page, CLIENT_NAME);
  await waitUntilLoaded(page, t);
  await saveScreenshot('client-contacts');
});

test('clients next page error', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await server.query(
    "INSERT INTO clients (name) SELECT 'Condominio ' || number FROM generate_series(1, 50) AS number",
  );
  await phone.launchSignedIn(server.accounts.admin);
  await phone.openTab(t('common.tabs.Clients'));
  await waitUntilLoaded(page, t);
  await blockRequests(server, 'error', '/clients');
  await phone.scrollToEnd();
  await waitForState(page, t, 'error');
  await phone.scrollToEnd();
  await saveScreenshot('clients-next-page-error');
});

test('clients empty', async ({ page, phone, server, t, saveScreenshot }) => {
  await server.query(
    'UPDATE clients SET tax_id = NULL, email = NULL, phone = NULL, address = NULL',
  );
  await phone.launchSignedIn();
  await phone.openTab(t('common.tabs.Clients'));
  await pressButton(page, CLIENT_NAME);
  await page.getByText(t('clients.noContacts.title')).waitFor();
  await saveScreenshot('client-no-contacts');
  await server.query('DELETE FROM project_assignees');
  await page.getByText(t('common.unavailable.title')).waitFor();
  await saveScreenshot('client-unavailable');
  await pressButton(page, t('common.back'));
  await page.getByText(t('clients.empty.title')).waitFor();
  await saveScreenshot('clients-empty');
  await page.getByRole('searchbox').fill('xyz');
  await page.getByText(t('common.noResults.title')).waitFor();
  await saveScreenshot('clients-no-results');
});

for (const state of UNLOADED_STATES) {
  test(`clients ${state}`, async ({
    page,
    phone,
    server,
    t,
    saveScreenshot,
  }) => {
    await blockRequests(server, state, '/clients/');
    await phone.launchSignedIn();
    await phone.openTab(t('common.tabs.Clients'));
    await pressButton(page, CLIENT_NAME);
    await waitForState(page, t, state);
    await saveScreenshot(`client-${state}`);

    await blockRequests(server, state, '/clients');
    await phone.launch();
    await phone.openTab(t('common.tabs.Clients'));
    await waitForState(page, t, state);
    await saveScreenshot(`clients-${state}`);
  });
}
