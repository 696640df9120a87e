import { insertQuote } from '../quotes/quoteRecords';
import { expect, test } from '../support/browserFixtures';
import { insertProject, insertRow } from '../support/records';

test('Home, the list and Activity follow a status that SQL changes', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server, { code: '26-001' });
  await phone.launchSignedIn();
  await page.getByRole('button', { name: '1 Project in progress' }).waitFor();

  await server.query("UPDATE projects SET status = 'suspended'");
  await page.getByRole('button', { name: '0 Projects in progress' }).click();
  const rows = page.getByRole('button', { name: /^26-001/ });
  await expect(rows).toHaveText([/Suspended/]);

  await server.query("UPDATE projects SET status = 'completed'");
  await expect(rows).toHaveCount(0);

  await phone.openTab('Home');
  await page.getByRole('button', { name: 'See all' }).click();
  await page.getByRole('button', { name: 'Back' }).waitFor();
  const items = page.getByRole('button', { name: /^Project / });
  await expect(items).toHaveText([/completed/, /suspended/]);
  await server.query("UPDATE projects SET status = 'in_progress'");
  await expect(items.filter({ hasText: 'resumed' })).toBeInViewport();
});

test('Home shows the latest 20 activity items', async ({
  page,
  phone,
  server,
}) => {
  await server.query(
    "INSERT INTO clients (name) SELECT 'Cliente ' || generate_series(1, 25)",
  );

  await phone.launchSignedIn(server.accounts.admin);

  const items = page.getByRole('button', { name: /^New client/ });
  await expect(items).toHaveCount(20);
  await expect(items.first()).toContainText('Cliente 25');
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

test('the date and the counts roll over at midnight', async ({
  page,
  phone,
  server,
}) => {
  await insertRow(server, 'appointments', {
    ownerId: server.accounts.member.id,
    title: 'Sopralluogo',
    startAt: '2027-03-28T10:00:00+02:00',
    endAt: '2027-03-28T11:00:00+02:00',
  });
  await page.clock.install({ time: '2027-03-27T23:50:00+01:00' });
  await phone.launchSignedIn();
  await page.getByRole('button', { name: '0 Appointments today' }).waitFor();

  await page.clock.fastForward('11:00');

  await expect(
    page.getByText('Sunday 28 March', { exact: true }),
  ).toBeVisible();
  await expect(
    page.getByRole('button', { name: '1 Appointment today' }),
  ).toBeVisible();
});

test('Home recovers with Retry', async ({ page, phone, server }) => {
  await server.addFault({ pathPrefix: '/home-summary', count: 1000 });
  await phone.launchSignedIn();
  const retryButton = page.getByRole('button', { name: 'Retry' });
  await retryButton.waitFor();

  await server.clearFaults();
  await retryButton.click();

  await expect(
    page.getByRole('button', { name: '0 Projects in progress' }),
  ).toBeVisible();
});

for (const [control, heading] of [
  ['0 Reminders due', 'Reminders'],
  ['Add media', 'Choose a project'],
  ['Reminders', 'Reminders'],
  ['Uploads', 'Uploads'],
]) {
  test(`${control} opens ${heading}`, async ({ page, phone }) => {
    await phone.launchSignedIn();

    await page.getByRole('button', { name: control, exact: true }).click();

    await expect(
      page.getByRole('heading', { name: heading, exact: true }),
    ).toBeVisible();
  });
}

test('the appointment count opens the calendar', async ({ page, phone }) => {
  await phone.launchSignedIn();

  await page.getByRole('button', { name: '0 Appointments today' }).click();

  await expect(
    page.getByRole('tab', { name: 'Calendar', selected: true }),
  ).toBeVisible();
});

test('Next up names the day of a later appointment', async ({
  page,
  phone,
  server,
}) => {
  await insertRow(server, 'appointments', {
    ownerId: server.accounts.member.id,
    title: 'Sopralluogo',
    startAt: '2099-03-02T10:00:00+01:00',
    endAt: '2099-03-02T11:00:00+01:00',
  });

  await phone.launchSignedIn();

  await expect(page.getByText('Next up · Monday 2 March 2099')).toBeVisible();
});

test('Next up drops an appointment once it has started', async ({
  page,
  phone,
  server,
}) => {
  await insertRow(server, 'appointments', {
    ownerId: server.accounts.member.id,
    title: 'Sopralluogo',
    startAt: '2099-03-02T10:00:00+01:00',
    endAt: '2099-03-16T11:00:00+01:00',
  });
  await page.clock.install({ time: '2099-03-02T09:50:00+01:00' });
  await phone.launchSignedIn();
  await page.getByText('Sopralluogo').waitFor();
  // The server's clock is real, so the start moves into its past, without a live event.
  await server.query('ALTER TABLE appointments DISABLE TRIGGER USER');
  await server.query("UPDATE appointments SET start_at = '2020-01-01'");

  await page.clock.fastForward('11:00');

  await expect(page.getByText('No appointments')).toBeVisible();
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
  await page.getByRole('button', { name: 'See all' }).click();
  await page.getByRole('button', { name: 'Cliente 120.' }).hover();

  await expect(async () => {
    await page.mouse.wheel(0, 3000);
    await expect(page.getByText('Cliente 1.')).toBeVisible({ timeout: 300 });
  }).toPass();
});
