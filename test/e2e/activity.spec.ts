import type { Page } from '@playwright/test';
import { insertQuote } from '../quotes/quoteRecords';
import { expect, test } from '../support/browserFixtures';
import { insertProject } from '../support/records';

async function openActivity(page: Page) {
  await page.getByRole('button', { name: 'See all' }).click();
  await page.getByRole('button', { name: 'Back' }).waitFor();
}

test('Activity lists status changes, newest first', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server);
  await server.query("UPDATE projects SET status = 'suspended'");
  await server.query("UPDATE projects SET status = 'completed'");
  await phone.launchSignedIn();

  await openActivity(page);

  await expect(page.getByRole('button', { name: /^Project / })).toHaveText([
    /completed/,
    /suspended/,
  ]);
});

test('Activity shows a status change while it is open', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server);
  await server.query("UPDATE projects SET status = 'suspended'");
  await phone.launchSignedIn();
  await openActivity(page);
  const items = page.getByRole('button', { name: /^Project / });
  await items.waitFor();

  await server.query("UPDATE projects SET status = 'in_progress'");

  await expect(items.filter({ hasText: 'resumed' })).toBeInViewport();
});

test('an activity item opens its subject', async ({ page, phone, server }) => {
  await insertQuote(server, [], { status: 'accepted' });
  await phone.launchSignedIn();

  await page.getByRole('button', { name: 'Quote 2027/003 accepted' }).click();

  await expect(
    page.getByRole('heading', { name: 'Quote 2027/003' }),
  ).toBeVisible();
});

test('an activity item whose subject was deleted is not a button', async ({
  page,
  phone,
  server,
}) => {
  await insertQuote(server, [], { status: 'accepted' });
  await phone.launchSignedIn();
  const button = page.getByRole('button', { name: 'Quote 2027/003 accepted' });
  await button.waitFor();

  await server.query('DELETE FROM quotes');

  await expect(button).toHaveCount(0);
  await expect(page.getByText('Quote 2027/003 accepted')).toBeVisible();
});

test('scrolling Activity loads the following pages', async ({
  page,
  phone,
  server,
}) => {
  await server.query(
    "INSERT INTO clients (name) SELECT format('Cliente %s.', generate_series(1, 120))",
  );
  await phone.launchSignedIn(server.accounts.admin);
  await openActivity(page);
  await page.getByRole('button', { name: 'Cliente 120.' }).hover();

  await expect(async () => {
    await page.mouse.wheel(0, 3000);
    await expect(page.getByText('Cliente 1.')).toBeVisible({ timeout: 300 });
  }).toPass();
});
