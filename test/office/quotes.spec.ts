import type { Page } from '@playwright/test';
import { insertQuote } from '../quotes/quoteRecords';
import { expect, test as base } from '../support/officeFixtures';
import type { TestServer } from '../support/server';

const test = base.extend<{ quotePath: string }>({
  quotePath: async ({ server }, provide) => {
    const id = await insertQuote(server, [
      ['2', '150'],
      ['1', '99.99'],
    ]);
    await server.query(
      "UPDATE quote_lines SET description = 'Visure' WHERE position = 1",
    );
    await provide(`quotes/${id}`);
  },
});

const getCell = (page: Page, column: string, number: number) =>
  page.getByLabel(`${column}, line ${number}`, { exact: true });
const getTotals = (page: Page) => page.getByRole('region', { name: 'Totals' });
const getButton = (page: Page, name: string) =>
  page.getByRole('button', { name, exact: true });

async function listStoredLines(server: TestServer) {
  const rows = await server.query(
    'SELECT description, qty::float, unit_price::float FROM quote_lines JOIN quotes ON quotes.id = quote_id ORDER BY number, position',
  );
  return rows.map(Object.values);
}

async function pressKeys(page: Page, ...keys: string[]) {
  for (const key of keys) {
    await page.keyboard.press(key);
  }
}

async function saveQuote(page: Page) {
  await page.keyboard.press('Control+s');
  await expect(page.getByText('Saved', { exact: true })).toBeVisible();
}

test('a quote is written from the keyboard, with the next number and the default rates', async ({
  office,
  page,
  server,
  quotePath,
}) => {
  const year = new Date().getFullYear();
  await server.query('UPDATE quotes SET number = $1, issued_at = now()', [
    `${year}/003`,
  ]);
  await server.query(
    'DELETE FROM quote_lines; UPDATE studio SET default_contribution_rate = 0.04',
  );
  await office.openSignedIn('quotes/new');

  await page.getByRole('combobox', { name: 'Project' }).fill('saragozza');
  await expect(page.locator('[data-combobox-selected]')).toContainText(
    'Saragozza',
  );
  await page.keyboard.press('Enter');
  await getCell(page, 'Description', 1).focus();
  await page.keyboard.type('Progetto');
  await page.keyboard.press('Shift+Enter');
  await page.keyboard.type('<script>=1+1\n2\n5.000,00\nDiritti');
  await page.keyboard.press('Tab');
  await page.keyboard.type('E\n\n140\n');
  await expect(getTotals(page)).toContainText('Total12.828,00 €');
  await saveQuote(page);

  await expect(
    page.getByRole('heading', { name: `Quote ${year}/004` }),
  ).toBeVisible();
  expect(page.url()).not.toContain(quotePath);
  expect(await listStoredLines(server)).toEqual([
    ['Progetto\n<script>=1+1', 2, 5000],
    ['Diritti', 1, 140],
  ]);
});

test('keys move between lines, and reorder, insert and remove them', async ({
  office,
  page,
  server,
  quotePath,
}) => {
  await office.openSignedIn(quotePath);
  await getCell(page, 'Qty', 1).focus();

  await pressKeys(page, 'ArrowDown', '3', 'Alt+ArrowUp', 'Control+Enter');
  await page.keyboard.type('Bolli\n\n16\n');
  await page.keyboard.press('Alt+Shift+Backspace');
  await saveQuote(page);

  expect(await listStoredLines(server)).toEqual([
    ['Visure', 3, 99.99],
    ['Bolli', 1, 16],
  ]);
});

test('Undo brings a removed line back', async ({ office, page, quotePath }) => {
  await office.openSignedIn(quotePath);
  await getButton(page, 'Remove line 1').dblclick();

  await getButton(page, 'Undo').click();

  await expect(getCell(page, 'Description', 1)).toHaveValue('Rilievo');
  await expect(getCell(page, 'Description', 2)).toHaveValue('Visure');
});

test('an ambiguous price is explained, and gives no total and no save', async ({
  office,
  page,
  quotePath,
}) => {
  await office.openSignedIn(quotePath);
  await getCell(page, 'Unit price', 2).fill('1.234');

  await getButton(page, 'Save').click();

  await expect(getCell(page, 'Unit price', 2)).toBeFocused();
  await expect(getCell(page, 'Unit price', 2)).toHaveAccessibleDescription(
    /Write 1234 or 1,234/,
  );
  await expect(getTotals(page)).not.toContainText('€');
  await expect(page.getByText('Unsaved changes')).toBeVisible();
});

test('no earlier amount is shown while the server has not answered', async ({
  office,
  page,
  server,
  quotePath,
}) => {
  await server.addFault({
    pathPrefix: '/quote-totals',
    action: 'hang',
    count: 100,
  });
  await office.openSignedIn(quotePath);
  await expect(getTotals(page)).toContainText('487,99 €');

  await getCell(page, 'Qty', 1).fill('3');

  await expect(getTotals(page)).not.toContainText('€');
  await expect(page.getByRole('table')).not.toContainText('300,00 €');
  await expect(page.getByRole('table')).toContainText('99,99 €');
});

test('two people edit the lines, and neither loses what they typed', async ({
  office,
  colleague,
  page,
  server,
  quotePath,
}) => {
  await office.openSignedIn(quotePath);
  await colleague.openSignedIn(quotePath);
  await getCell(page, 'Unit price', 1).fill('160');
  await getCell(page, 'Description', 2).fill('Visure');
  await page.keyboard.type(' cata');

  await getCell(colleague.page, 'Unit price', 1).fill('170');
  await getCell(colleague.page, 'Qty', 2).fill('4');
  await colleague.page.keyboard.press('Alt+ArrowUp');
  await saveQuote(colleague.page);
  await expect(page.getByText('Unit price: 170,00')).toBeVisible();
  await page.keyboard.type('stali');
  await page.keyboard.press('Control+s');
  await expect(getButton(page, 'Use theirs')).toBeFocused();
  await getButton(page, 'Keep mine').click();
  await saveQuote(page);

  expect(await listStoredLines(server)).toEqual([
    ['Visure catastali', 4, 99.99],
    ['Rilievo', 2, 160],
  ]);
});

test('a quote that a colleague deleted can be saved again', async ({
  office,
  page,
  server,
  quotePath,
}) => {
  await office.openSignedIn(quotePath);
  await getCell(page, 'Qty', 1).fill('3');
  await server.query('DELETE FROM quotes');
  await page.getByText('This was deleted elsewhere').waitFor();

  await saveQuote(page);

  expect(await listStoredLines(server)).toEqual([
    ['Rilievo', 3, 150],
    ['Visure', 1, 99.99],
  ]);
});

test('a duplicate is created once, despite a double click and a lost response', async ({
  office,
  page,
  server,
  quotePath,
}) => {
  await server.addFault({
    method: 'POST',
    pathPrefix: '/quotes',
    action: 'drop_response',
  });
  await office.openSignedIn(quotePath);
  await page.getByRole('link', { name: 'Duplicate' }).click();
  await page.getByText('Copy of 2027/003').waitFor();
  await page.getByLabel('Date').fill('2027-02-01');

  await getButton(page, 'Save').dblclick();

  await expect(
    page.getByRole('heading', { name: 'Quote 2027/004' }),
  ).toBeVisible();
  expect(await listStoredLines(server)).toHaveLength(4);
});

test('an edit after an unconfirmed creation changes that quote and keeps its number', async ({
  office,
  page,
  server,
  quotePath,
}) => {
  await office.openSignedIn(quotePath.replace('/', '/new?copy='));
  await page.getByLabel('Date').fill('2027-02-01');
  await expect(page.getByLabel('Number')).toHaveValue('2027/004');
  await server.addFault({
    method: 'POST',
    pathPrefix: '/quotes',
    action: 'drop_response',
    count: 100,
  });
  await getButton(page, 'Save').click();
  await page.getByText('The connection dropped').waitFor();
  await server.clearFaults();

  await getCell(page, 'Qty', 1).fill('7');
  await saveQuote(page);

  await expect(
    page.getByRole('heading', { name: 'Quote 2027/004' }),
  ).toBeVisible();
  expect((await listStoredLines(server)).map(([, qty]) => qty)).toEqual([
    2, 1, 7, 1,
  ]);
});

test('a line that is begun after a save shows no error yet', async ({
  office,
  page,
  quotePath,
}) => {
  await office.openSignedIn(quotePath);
  await getCell(page, 'Qty', 1).fill('3');
  await saveQuote(page);

  await getButton(page, 'Add line').click();
  await page.keyboard.type('Bolli\n\n1.234');

  await expect(getTotals(page)).toContainText('once every number is valid');
  await expect(page.getByRole('table').getByRole('alert')).toHaveCount(0);
});

test('a number in use is named with its project and the next free one', async ({
  office,
  page,
  server,
  quotePath,
}) => {
  const otherId = await insertQuote(server, [], { number: '2027/004' });
  await server.query(
    "UPDATE projects SET code = '26-014', title = 'Casa Neri' FROM quotes WHERE quotes.id = $1 AND project_id = projects.id",
    [otherId],
  );
  await office.openSignedIn(quotePath);

  await page.getByLabel('Number').fill('2027/004');
  await page.keyboard.press('Enter');

  await expect(
    page.getByText(
      'Quote 2027/004 already exists, for 26-014 · Casa Neri. The next free number is 2027/005.',
    ),
  ).toBeVisible();
});

test('the PDF of a changed quote is downloaded only after a save', async ({
  office,
  page,
  server,
  quotePath,
}) => {
  await office.openSignedIn(quotePath);
  await page.getByLabel('Status').selectOption('Sent');
  await getButton(page, 'PDF').click();

  const download = page.waitForEvent('download');
  await getButton(page, 'Save and download').click();

  expect((await download).suggestedFilename()).toBe('Quote 2027-003.pdf');
  expect(await server.query('SELECT status FROM quotes')).toEqual([
    { status: 'sent' },
  ]);
});

test('deleting a changed quote asks once and returns to the list', async ({
  office,
  page,
  quotePath,
}) => {
  await office.openSignedIn(quotePath);
  await getCell(page, 'Qty', 1).fill('3');

  await getButton(page, 'Actions').click();
  await page.getByRole('menuitem', { name: 'Delete quote' }).click();
  await getButton(page, 'Delete').click();

  await expect(page.getByRole('heading', { name: 'No quotes' })).toBeVisible();
});

test('a member finds a quote and reads it without any field', async ({
  office,
  page,
  server,
  quotePath,
}) => {
  await insertQuote(server, [], { number: '2027/004', status: 'sent' });
  await office.openSignedIn(
    'quotes?status=draft&search=colli',
    server.accounts.member,
  );
  await expect(page.locator('tbody tr')).toHaveCount(1);
  await expect(page.getByRole('link', { name: 'New quote' })).toHaveCount(0);

  await page.getByRole('link', { name: '2027/003' }).click();

  await expect(page).toHaveURL(new RegExp(quotePath));
  await expect(getTotals(page)).toContainText('487,99 €');
  await expect(page.getByRole('textbox')).toHaveCount(0);
});
