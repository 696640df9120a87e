import { execFileSync } from 'node:child_process';
import type { Page } from '@playwright/test';
import { insertQuote } from '../quotes/quoteRecords';
import { expect, test as base } from '../support/browserFixtures';
import { insertRow } from '../support/records';

const test = base.extend<{
  openQuotes(): Promise<void>;
  openQuote(): Promise<void>;
}>({
  openQuotes: ({ page, phone }, provide) =>
    provide(async () => {
      await phone.launchSignedIn();
      await page.getByRole('button', { name: 'Quotes', exact: true }).click();
    }),
  openQuote: ({ page, openQuotes }, provide) =>
    provide(async () => {
      await openQuotes();
      await page.getByRole('button', { name: /€/ }).click();
    }),
});

test('2 × 150.00 and 1 × 99.99 at VAT 0.22 show net 399,99 and gross 487,99', async ({
  page,
  server,
  openQuote,
}) => {
  await insertQuote(server, [
    ['2', '150.00'],
    ['1', '99.99'],
  ]);

  await openQuote();

  await expect(page.getByRole('listitem')).toHaveText([
    '1Rilievo2 × 150,00 €300,00 €',
    '2Rilievo1 × 99,99 €99,99 €',
  ]);
  await expect(page.getByLabel(/^Net/)).toHaveText('Net399,99 €');
  await expect(page.getByLabel(/^VAT/)).toHaveText('VAT 22%88,00 €');
  await expect(page.getByLabel(/^Total/)).toHaveText('Total487,99 €');
});

test('a half cent rounds up in the list and in the detail', async ({
  page,
  server,
  openQuotes,
}) => {
  await insertQuote(server, [['1', '100.25']]);
  await openQuotes();

  await page.getByRole('button', { name: '122,31 €' }).click();

  await expect(page.getByLabel(/^Total/)).toHaveText('Total122,31 €');
});

test('fees of 1,200 with 5%, 22%, expenses of 140 and a withholding show every total', async ({
  page,
  server,
  openQuote,
}) => {
  await insertQuote(
    server,
    [
      ['1', '1200'],
      ['1', '140'],
    ],
    { contributionRate: '0.05', withholdingRate: '0.2' },
  );
  await server.query(
    "UPDATE quote_lines SET kind = 'expense' WHERE position = 1",
  );

  await openQuote();

  await expect(page.getByLabel(/€$/)).toHaveText([
    'Fees1.200,00 €',
    'Contribution 5%60,00 €',
    'Net1.260,00 €',
    'VAT 22%277,20 €',
    'Expenses, art. 15140,00 €',
    'Total1.677,20 €',
    'Withholding 20%-240,00 €',
    'Amount due1.437,20 €',
  ]);
});

test('line amounts are in cents', async ({ page, server, openQuote }) => {
  await insertQuote(server, [
    ['12.35', '48.75'],
    ['2.5', '33.33'],
  ]);

  await openQuote();

  await expect(page.getByRole('listitem')).toContainText([
    '48,75 €602,06 €',
    '33,33 €83,33 €',
  ]);
  await expect(page.getByLabel(/^Rounding/)).toHaveCount(0);
});

test('a rounding row makes the lines add up to the net total', async ({
  page,
  server,
  openQuote,
}) => {
  await insertQuote(server, Array(3).fill(['1.5', '33.33']));

  await openQuote();

  await expect(page.getByRole('listitem')).toContainText(
    Array(3).fill('33,33 €50,00 €'),
  );
  await expect(page.getByLabel(/^Rounding/)).toHaveText('Rounding-0,01 €');
  await expect(page.getByLabel(/^Net/)).toHaveText('Net149,99 €');
});

test('a client that the member cannot see is not a link', async ({
  page,
  server,
  openQuote,
}) => {
  const clientId = await insertRow(server, 'clients', {
    name: 'Banca Emiliana',
  });
  await insertQuote(server, [], { clientId });

  await openQuote();

  await page.getByText('Client', { exact: true }).waitFor();
  await expect(
    page.getByRole('button', { name: 'Banca Emiliana' }),
  ).toHaveCount(0);
});

test('amounts group thousands, and a discount is negative', async ({
  page,
  server,
  openQuote,
}) => {
  await insertQuote(server, [
    ['1', '1234.50'],
    ['1', '12345.50'],
    ['1', '-500'],
  ]);

  await openQuote();

  await expect(page.getByRole('listitem')).toContainText([
    '€1.234,50 €',
    '€12.345,50 €',
    '€-500,00 €',
  ]);
});

test('a quote at VAT 0 shows no VAT', async ({ page, server, openQuote }) => {
  await insertQuote(server, [['1', '100']], { vatRate: '0' });

  await openQuote();

  await expect(page.getByText('No VAT')).toBeVisible();
  await expect(page.getByLabel(/^VAT/)).toHaveCount(0);
});

test('the filter lists only the quotes with its status', async ({
  page,
  server,
  openQuotes,
}) => {
  await insertQuote(server, [], { number: '2027/001', status: 'sent' });
  await insertQuote(server, [], { number: '2027/002', status: 'accepted' });
  await openQuotes();

  await page.getByRole('radio', { name: 'Sent' }).click();

  await expect(page.getByRole('button', { name: /€/ })).toHaveText([
    /2027\/001/,
  ]);
});

test('a quote links to its client', async ({ page, server, openQuote }) => {
  await insertQuote(server, []);
  await openQuote();

  await page.getByRole('button', { name: 'Agricola Colli Client' }).click();

  await expect(
    page.getByRole('heading', { name: 'Agricola Colli' }),
  ).toBeVisible();
});

test('the list follows a quote that SQL inserts, updates and deletes', async ({
  page,
  server,
  openQuotes,
}) => {
  await openQuotes();
  await page.getByText('No quotes').waitFor();
  const rows = page.getByRole('button', { name: /€/ });

  await insertQuote(server, [['1', '100']]);
  await expect(rows).toHaveText([/Draft.*122,00/]);
  await server.query("UPDATE quotes SET status = 'sent'");
  await expect(rows).toHaveText([/Sent/]);
  await server.query('DELETE FROM quotes');
  await expect(rows).toHaveCount(0);
});

test('the detail follows a line that SQL inserts, updates and deletes', async ({
  page,
  server,
  openQuote,
}) => {
  const quoteId = await insertQuote(server, []);
  await openQuote();
  const total = page.getByLabel(/^Total/);
  await expect(total).toHaveText('Total0,00 €');

  await server.query(
    "INSERT INTO quote_lines VALUES ($1, 1, 'Rilievo', 1, 100)",
    [quoteId],
  );
  await expect(total).toHaveText('Total122,00 €');
  await server.query('UPDATE quote_lines SET qty = 3');
  await expect(total).toHaveText('Total366,00 €');
  await server.query('DELETE FROM quote_lines');
  await expect(total).toHaveText('Total0,00 €');
});

test('an open quote disappears when the member is unassigned', async ({
  page,
  server,
  openQuote,
}) => {
  await insertQuote(server, [['1', '100']]);
  await openQuote();
  await page.getByRole('heading', { name: 'Quote 2027/003' }).waitFor();

  await server.query('DELETE FROM project_assignees');

  await expect(page.getByText('No longer available')).toBeVisible();
  await expect(page.getByText('2027/003')).toHaveCount(0);
});

async function sharePdf(page: Page) {
  const downloadEvent = page.waitForEvent('download');
  await page.getByRole('button', { name: 'Share', exact: true }).click();
  const download = await downloadEvent;
  const text = execFileSync('pdftotext', [await download.path(), '-'], {
    encoding: 'utf8',
  });
  return { name: download.suggestedFilename(), text };
}

test.describe('the PDF', () => {
  test.beforeEach(async ({ page, server, openQuote }) => {
    await insertQuote(server, [['1', '100']]);
    await openQuote();
    await page.getByRole('button', { name: 'View and share PDF' }).click();
    await page.locator('canvas').waitFor();
  });

  test('is shared under its number and client', async ({ page }) => {
    expect(await sharePdf(page)).toEqual({
      name: 'Quote 2027-003 Agricola Colli.pdf',
      text: expect.stringContaining('122,00 €'),
    });
  });

  test('follows a price that changes while it is open', async ({
    page,
    server,
  }) => {
    const pdfResponse = page.waitForResponse(
      response =>
        response.url().endsWith('/pdf') &&
        response.request().method() === 'GET',
    );

    await server.query('UPDATE quote_lines SET unit_price = 200');
    await pdfResponse;

    expect((await sharePdf(page)).text).toContain('244,00 €');
  });

  test('disappears when the member is unassigned', async ({ page, server }) => {
    await server.query('DELETE FROM project_assignees');

    await expect(page.locator('canvas')).toHaveCount(0);
    await expect(page.getByRole('button', { name: 'Share' })).toHaveCount(0);
  });
});
