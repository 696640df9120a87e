import { test } from '../support/browserFixtures';
import { pressButton } from '../support/folderActions';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
  waitUntilLoaded,
} from '../support/queryStates';

test('quotes', async ({ page, phone, server, t, saveScreenshot }) => {
  await phone.launchSignedIn();
  await pressButton(page, t('quotes.title'));
  await waitUntilLoaded(page, t);
  await saveScreenshot('quotes');
  await pressButton(page, /^\d{4}\/003.*€/);
  await waitUntilLoaded(page, t);
  await phone.scrollToEnd();
  await saveScreenshot('quote');
  await server.query('UPDATE quote_lines SET qty = 1.5, unit_price = 33.33');
  await page.getByText(t('quotes.rounding')).waitFor();
  await phone.scrollToEnd();
  await saveScreenshot('quote-rounding');
  await server.query('DELETE FROM quotes');
  await page.getByText(t('common.unavailable.title')).waitFor();
  await saveScreenshot('quote-unavailable');
});

test('quote with every total, and its PDF', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await server.query("UPDATE users SET role = 'admin'");
  await phone.launchSignedIn();
  await pressButton(page, t('quotes.title'));
  await pressButton(page, /^\d{4}\/002.*€/);
  await waitUntilLoaded(page, t);
  await phone.scrollToEnd();
  await saveScreenshot('quote-totals');
  await pressButton(page, t('quotes.pdf.open'));
  await page.locator('canvas').first().waitFor();
  await saveScreenshot('quote-pdf');
  await page.route('**/pdf', () => {});
  await server.query("UPDATE quotes SET notes = 'Validità: 30 giorni.'");
  await page.getByText(t('files.preview.creatingPdf')).waitFor();
  await saveScreenshot('quote-pdf-loading');
  await page.route('**/pdf', route => route.fulfill({ status: 500 }));
  await server.query('UPDATE quotes SET notes = NULL');
  await waitForState(page, t, 'error');
  await saveScreenshot('quote-pdf-error');
});

test('quotes empty', async ({ page, phone, server, t, saveScreenshot }) => {
  await server.query('DELETE FROM quote_lines');
  await phone.launchSignedIn();
  await pressButton(page, t('quotes.title'));
  await page.getByRole('button', { name: /€/ }).first().click();
  await page.getByText(t('quotes.noLines')).waitFor();
  await saveScreenshot('quote-no-lines');
  await pressButton(page, t('common.back'));
  await server.query('DELETE FROM quotes');
  await page.getByText(t('quotes.empty.all')).waitFor();
  await saveScreenshot('quotes-empty');
  await page.getByRole('radio', { name: t('quotes.filters.rejected') }).click();
  await saveScreenshot('quotes-empty-filter');
});

for (const state of UNLOADED_STATES) {
  test(`quotes ${state}`, async ({
    page,
    phone,
    server,
    t,
    saveScreenshot,
  }) => {
    await blockRequests(server, state, '/quotes/');
    await phone.launchSignedIn();
    await pressButton(page, t('quotes.title'));
    await page.getByRole('button', { name: /€/ }).first().click();
    await waitForState(page, t, state);
    await saveScreenshot(`quote-${state}`);

    await blockRequests(server, state, '/quotes');
    await phone.launch();
    await pressButton(page, t('quotes.title'));
    await waitForState(page, t, state);
    await saveScreenshot(`quotes-${state}`);
  });
}
