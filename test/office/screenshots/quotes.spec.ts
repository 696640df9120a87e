import { test } from '../../support/officeFixtures';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
} from '../../support/queryStates';
import type { TestServer } from '../../support/server';

async function findQuote(server: TestServer) {
  const [quote] = await server.query(
    `SELECT id, project_id FROM quotes WHERE project_id IN (SELECT project_id FROM project_assignees WHERE user_id = $1)
     ORDER BY (SELECT count(DISTINCT kind) * 100 + count(*) FROM quote_lines WHERE quote_id = quotes.id) DESC, number LIMIT 1`,
    [server.accounts.member.id],
  );
  return quote;
}

test('quotes', async ({ office, page, server, t, saveScreenshot }) => {
  await office.openSignedIn('quotes');
  await page.locator('tbody tr').first().waitFor();
  await saveScreenshot('quotes');

  await office.open(`projects/${(await findQuote(server)).project_id}/quotes`);
  await page.locator('tbody tr').first().waitFor();
  await saveScreenshot('project-quotes');

  await page.getByRole('link', { name: t('office.quotes.new') }).click();
  await page
    .getByText(t('quotes.total'), { exact: true })
    .and(page.locator('dt'))
    .waitFor();
  await saveScreenshot('quote-new');
});

test('quote editor', async ({ office, page, server, t, saveScreenshot }) => {
  const { id } = await findQuote(server);
  await office.openSignedIn(`quotes/${id}`);
  const prices = page.locator('td[data-column=unitPrice] input');
  await prices.first().focus();
  await saveScreenshot('quote-editor');

  await prices.nth(0).fill('950');
  await prices.nth(1).fill('1.234');
  await page.keyboard.press('Enter');
  await server.query(
    'UPDATE quote_lines SET unit_price = 980 WHERE quote_id = $1 AND position = 1',
    [id],
  );
  await page
    .getByText(t('office.quotes.conflicts.changedByBoth.message'))
    .waitFor();
  await saveScreenshot('quote-editor-conflict');
});

test('quote for a member', async ({ office, page, server, saveScreenshot }) => {
  await office.openSignedIn(
    `quotes/${(await findQuote(server)).id}`,
    server.accounts.member,
  );
  await page.locator('tbody tr').first().waitFor();
  await saveScreenshot('quote-member');
});

test('quotes empty', async ({ office, page, server, t, saveScreenshot }) => {
  const quote = await findQuote(server);
  await server.query('DELETE FROM quotes');
  await office.openSignedIn('quotes');
  await page.getByText(t('office.quotes.emptyMessage')).waitFor();
  await saveScreenshot('quotes-empty');

  await office.open(`projects/${quote.project_id}/quotes`);
  await page.getByText(t('office.quotes.emptyMessage')).waitFor();
  await saveScreenshot('project-quotes-empty');
});

for (const state of UNLOADED_STATES) {
  test(`quotes ${state}`, async ({
    office,
    page,
    server,
    t,
    saveScreenshot,
  }) => {
    await blockRequests(server, state, '/quote');
    await office.openSignedIn('quotes');
    await waitForState(page, t, state);
    await saveScreenshot(`quotes-${state}`);

    await office.open(`quotes/${(await findQuote(server)).id}`);
    await waitForState(page, t, state);
    await saveScreenshot(`quote-${state}`);

    await office.open('quotes/new');
    await waitForState(page, t, state);
    await saveScreenshot(`quote-new-${state}`);
  });
}
