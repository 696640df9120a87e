import type { Locator, Page } from '@playwright/test';
import { addHours } from 'date-fns';
import { insertAppointment, insertReminder } from '../calendar/calendarRecords';
import { expect, test, type Phone } from '../support/browserFixtures';

const SURVEY = {
  title: 'Rilievo topografico',
  startAt: '2027-03-30T09:00+02:00',
  endAt: '2027-04-01T17:00+02:00',
};

const getButton = (page: Page, name: string | RegExp) =>
  page.getByRole('button', { name });
const getHeading = (page: Page, name: string) =>
  page.getByRole('heading', { name, exact: true });
const getSelectedDay = (page: Page) =>
  page.getByRole('radio', { checked: true });

async function openCalendar(page: Page, phone: Phone, time: string) {
  await page.clock.install({ time });
  await phone.launchSignedIn();
  await phone.openTab('Calendar');
}

async function getBounds(locator: Locator) {
  return (await locator.boundingBox())!;
}

async function setVisibility(page: Page, state: 'hidden' | 'visible') {
  await page.evaluate(value => {
    Object.defineProperty(document, 'visibilityState', {
      value,
      configurable: true,
    });
    document.dispatchEvent(new Event('visibilitychange'));
  }, state);
}

test('an end before the start blocks saving, with an error on the end field', async ({
  page,
  phone,
  server,
}) => {
  await openCalendar(page, phone, '2027-01-12T09:41+01:00');
  await getButton(page, 'New appointment').click();
  await page.getByLabel('Title').fill('Sopralluogo copertura');
  await getButton(page, 'Ends, time').click();
  await page.getByLabel('Ends, time', { exact: true }).fill('09:30');

  await getButton(page, 'Save').click();

  const endField = page.getByText('Ends', { exact: true }).locator('..');
  await expect(endField.getByRole('alert')).toHaveText(
    'The end must be after the start',
  );
  await expect(getHeading(page, 'New appointment')).toBeVisible();
  expect(await server.query('SELECT id FROM appointments')).toEqual([]);
});

test('a tap on a free slot creates an appointment at that hour', async ({
  page,
  phone,
}) => {
  await openCalendar(page, phone, '2027-01-12T09:41+01:00');

  await getButton(page, 'Add an appointment at 14:00').click();
  await page.getByLabel('Title').fill('Notaio');
  await getButton(page, 'Save').click();

  await expect(getButton(page, 'Notaio, Tuesday, 14:00–15:00')).toBeVisible();
});

test('appointments at 10:00 on both sides of the clock change are on the 10:00 row', async ({
  page,
  phone,
  server,
}) => {
  await insertAppointment(server, { startAt: '2027-03-27T10:00+01:00' });
  await insertAppointment(server, { startAt: '2027-03-28T10:00+02:00' });
  await openCalendar(page, phone, '2027-03-26T09:00+01:00');

  await phone.openTab('Week');

  const saturday = await getBounds(getButton(page, 'copertura, Saturday'));
  const sunday = await getBounds(getButton(page, 'copertura, Sunday'));
  const row = await getBounds(page.getByText('10:00', { exact: true }).last());
  expect(saturday.y).toBeCloseTo(row.y + row.height / 2, 0);
  expect(sunday.y).toBe(saturday.y);
});

test('a three-day survey is on each of its days', async ({
  page,
  phone,
  server,
}) => {
  await insertAppointment(server, SURVEY);
  await openCalendar(page, phone, '2027-03-30T08:00+02:00');
  const survey = getButton(page, /^Rilievo topografico,/);

  for (const day of ['30', '31', '1']) {
    await expect(getSelectedDay(page)).toHaveText(day);
    await expect(survey).toBeVisible();
    await getButton(page, 'Next day').click();
  }

  await expect(survey).toBeHidden();
});

test('a survey across two months is in both grids', async ({
  page,
  phone,
  server,
}) => {
  await insertAppointment(server, SURVEY);
  await openCalendar(page, phone, '2027-03-10T08:00+01:00');
  await phone.openTab('Month');

  for (const month of ['March 2027', 'April 2027']) {
    await expect(getHeading(page, month)).toBeVisible();
    await expect(
      page.getByRole('radio', { name: /, 1 appointment$/ }),
    ).toHaveText(['30', '31', '1']);
    await getButton(page, 'Next month').click();
  }
});

test('Home counts a survey on its middle day', async ({
  page,
  phone,
  server,
}) => {
  await insertAppointment(server, SURVEY);
  await page.clock.install({ time: '2027-03-31T12:00+02:00' });

  await phone.launchSignedIn();

  await expect(getButton(page, '1 Appointment today')).toBeVisible();
});

test('the count on Home returns the calendar to today, each time', async ({
  page,
  phone,
}) => {
  await openCalendar(page, phone, '2027-01-12T09:41+01:00');

  for (const view of ['Month', 'Week']) {
    await phone.openTab(view);
    await getButton(page, `Next ${view}`).click();
    await phone.openTab('Home');
    await getButton(page, '0 Appointments today').click();

    await expect(getHeading(page, 'January 2027')).toBeVisible();
    await expect(getSelectedDay(page)).toHaveText('12');
    await expect(getButton(page, 'Next day')).toBeVisible();
  }
});

test('a swipe to the left shows the next week', async ({ page, phone }) => {
  await openCalendar(page, phone, '2027-01-12T09:41+01:00');
  await phone.openTab('Week');
  await expect(page.getByText('12:00', { exact: true })).toBeVisible();

  await page.mouse.move(320, 500);
  await page.mouse.down();
  await page.mouse.move(100, 505, { steps: 8 });
  await page.mouse.up();

  await expect(getSelectedDay(page)).toHaveText('19');
});

test('Today returns from another period', async ({ page, phone }) => {
  await openCalendar(page, phone, '2027-01-12T09:41+01:00');
  await phone.openTab('Month');
  await getButton(page, 'Previous month').click();
  await expect(getHeading(page, 'December 2026')).toBeVisible();

  await getButton(page, /^Today$/).click();

  await expect(getHeading(page, 'January 2027')).toBeVisible();
});

test('an appointment added and deleted on the web appears and disappears', async ({
  page,
  phone,
  server,
}) => {
  await openCalendar(page, phone, '2027-01-12T09:41+01:00');
  const emptyState = getButton(page, 'No appointments Add appointment');
  await expect(emptyState).toBeVisible();

  await insertAppointment(server, { startAt: '2027-01-12T11:00+01:00' });
  await expect(getButton(page, /^Sopralluogo copertura,/)).toBeVisible();

  await server.query('DELETE FROM appointments');
  await expect(emptyState).toBeVisible();
});

test('Retry loads a month that failed', async ({ page, phone, server }) => {
  await openCalendar(page, phone, '2027-01-12T09:41+01:00');
  await phone.openTab('Month');
  await expect(getButton(page, 'No appointments')).toBeVisible();
  // Once a live event has arrived, no refetch is pending that could load the month before Retry does.
  await insertAppointment(server, { startAt: '2027-01-12T11:00+01:00' });
  await expect(
    page.getByRole('radio', { name: 'Tuesday 12 January, today, 1' }),
  ).toBeVisible();
  await server.addFault({ pathPrefix: '/appointments', count: 1000 });
  await getButton(page, 'Next month').click();
  await expect(getButton(page, 'Retry')).toBeVisible();
  await server.clearFaults();

  await getButton(page, 'Retry').click();

  await expect(getButton(page, 'No appointments')).toBeVisible();
});

test('the nearest 50 of 80 notifications are scheduled, and a resume refills them', async ({
  page,
  phone,
  server,
}) => {
  const now = new Date('2027-01-12T09:00+01:00');
  const times = Array.from({ length: 80 }, (_, index) =>
    addHours(now, index + 1).toISOString(),
  );
  for (const [index, time] of times.entries()) {
    await (index % 2 === 0
      ? insertAppointment(server, { startAt: time, reminderMinutes: 0 })
      : insertReminder(server, { dueAt: time }));
  }
  const listScheduledTimes = async () => {
    const json = await page.evaluate(
      () => localStorage.getItem('notifier.schedule') ?? '{}',
    );
    const notifications = Object.values<{ at: string }>(JSON.parse(json));
    return notifications.map(({ at }) => at).sort();
  };
  await page.clock.install({ time: now });

  await phone.launchSignedIn();
  await expect.poll(listScheduledTimes).toEqual(times.slice(0, 50));

  await setVisibility(page, 'hidden');
  await page.clock.setSystemTime(addHours(now, 20.5));
  await setVisibility(page, 'visible');
  await expect.poll(listScheduledTimes).toEqual(times.slice(20, 70));
});

test('done reminders load further pages on scrolling', async ({
  page,
  phone,
  server,
}) => {
  await server.query(
    `INSERT INTO reminders (owner_id, text, due_at, done)
     SELECT $1, 'Scadenza ' || position, now() - position * interval '1 day', true
     FROM generate_series(1, 120) AS position`,
    [server.accounts.member.id],
  );
  await phone.launchSignedIn();
  await getButton(page, /^Reminders$/).click();
  await phone.openTab('Done');
  await page.getByText('Scadenza 1', { exact: true }).hover();

  await expect(async () => {
    await page.mouse.wheel(0, 3000);
    expect(await page.getByText('Scadenza 120').isVisible()).toBe(true);
  }).toPass();
});

test('overlapping appointments share one block in the week, which opens their day', async ({
  page,
  phone,
  server,
}) => {
  await insertAppointment(server, {
    title: 'Notaio',
    startAt: '2027-01-14T10:00+01:00',
  });
  await insertAppointment(server, {
    title: 'Collaudo',
    startAt: '2027-01-14T10:30+01:00',
  });
  await openCalendar(page, phone, '2027-01-12T09:00+01:00');
  await phone.openTab('Week');

  await getButton(page, '2 appointments, Thursday, Notaio, Collaudo').click();

  await expect(getButton(page, /^(Notaio|Collaudo), Thursday/)).toHaveCount(2);
});
