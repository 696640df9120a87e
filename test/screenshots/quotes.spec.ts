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
