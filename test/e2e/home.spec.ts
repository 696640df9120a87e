import { expect, test } from '../support/browserFixtures';
import { insertProject, insertRow } from '../support/records';
import type { TestServer } from '../support/server';

function insertAppointment(server: TestServer, startAt: string, endAt: string) {
  return insertRow(server, 'appointments', {
    ownerId: server.accounts.member.id,
    title: 'Sopralluogo',
    startAt,
    endAt,
  });
}

test('the project count follows a status that SQL changes', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server);
  await phone.launchSignedIn();
  await page.getByRole('button', { name: '1 Project in progress' }).waitFor();

  await server.query("UPDATE projects SET status = 'suspended'");

  await expect(
    page.getByRole('button', { name: '0 Projects in progress' }),
  ).toBeVisible();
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

test('the date rolls over at midnight', async ({ page, phone }) => {
  await page.clock.install({ time: '2027-03-27T23:50:00+01:00' });
  await phone.launchSignedIn();
  await page.getByText('Saturday 27 March').waitFor();

  await page.clock.fastForward('11:00');

  await expect(page.getByText('Sunday 28 March')).toBeVisible();
});

test('the appointment count rolls over at midnight', async ({
  page,
  phone,
  server,
}) => {
  await insertAppointment(
    server,
    '2027-03-28T10:00:00+02:00',
    '2027-03-28T11:00:00+02:00',
  );
  await page.clock.install({ time: '2027-03-27T23:50:00+01:00' });
  await phone.launchSignedIn();
  await page.getByRole('button', { name: '0 Appointments today' }).waitFor();

  await page.clock.fastForward('11:00');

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
  await insertAppointment(
    server,
    '2099-03-02T10:00:00+01:00',
    '2099-03-02T11:00:00+01:00',
  );

  await phone.launchSignedIn();

  await expect(page.getByText('Next up · Monday 2 March 2099')).toBeVisible();
});

test('Next up drops an appointment once it has started', async ({
  page,
  phone,
  server,
}) => {
  await insertAppointment(
    server,
    '2099-03-02T10:00:00+01:00',
    '2099-03-16T11:00:00+01:00',
  );
  await page.clock.install({ time: '2099-03-02T09:50:00+01:00' });
  await phone.launchSignedIn();
  await page.getByText('Sopralluogo', { exact: true }).waitFor();
  // The server's clock is real, so the start moves into its past, without a live event.
  await server.query('ALTER TABLE appointments DISABLE TRIGGER USER');
  await server.query("UPDATE appointments SET start_at = '2020-01-01'");

  await page.clock.fastForward('11:00');

  await expect(page.getByText('No appointments')).toBeVisible();
});
