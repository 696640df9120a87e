import type { Locator, Page } from '@playwright/test';
import { addDays, addSeconds } from 'date-fns';
import { insertReminder } from '../calendar/calendarRecords';
import { expect, test } from '../support/browserFixtures';

const getButton = (page: Page, name: string | RegExp) =>
  page.getByRole('button', { name });

/** Taps one position twice, with time for the app to react in between. */
function doubleTap(locator: Locator) {
  return locator.dblclick({ delay: 80 });
}

test.beforeEach(async ({ phone, server }) => {
  for (const dayCount of [1, 2]) {
    await insertReminder(server, {
      text: `Reminder ${dayCount}`,
      dueAt: addDays(new Date(), dayCount),
    });
  }
  await phone.launchSignedIn();
});

test('a double tap on Cancel closes one screen', async ({ page }) => {
  await getButton(page, 'Reminders').last().click();
  await getButton(page, /^Reminder 1/).click();
  await page.getByLabel('What to remember').waitFor();

  await doubleTap(getButton(page, 'Cancel'));

  await expect(page.getByRole('checkbox')).toHaveCount(2);
});

test('a double tap on Save opens nothing on the screen below', async ({
  page,
  phone,
}) => {
  await page.clock.install();
  await phone.openTab('Calendar');
  await getButton(page, 'New appointment').last().click();
  await page.getByLabel('Title').fill('Rilievo');
  // The calendar's Reminders button lies under Save. The stopped clock keeps both taps within a double tap's interval.
  const { x, y, width, height } = (await getButton(
    page,
    'Save',
  ).boundingBox())!;
  const tapSave = () => page.mouse.click(x + width - 20, y + height / 2);
  await page.clock.pauseAt(addSeconds(new Date(), 20));

  await tapSave();
  await expect(page.getByLabel('Title')).toBeHidden();
  await tapSave();

  await page.clock.resume();
  await expect(page.getByText(/^Appointment saved/)).toBeVisible();
  await expect(getButton(page, 'Today')).toBeVisible();
});

test('a double tap on a circle completes one reminder', async ({
  page,
  server,
}) => {
  await getButton(page, 'Reminders').last().click();

  await doubleTap(page.getByRole('checkbox').first());

  await expect(page.getByRole('checkbox')).toHaveCount(1);
  expect(await server.query('SELECT text FROM reminders WHERE done')).toEqual([
    { text: 'Reminder 1' },
  ]);
});

test('a double tap leaves open the dialog that it opened', async ({ page }) => {
  await getButton(page, 'Reminders').last().click();
  await getButton(page, /^Reminder 1/).click();

  await doubleTap(getButton(page, 'Delete reminder'));

  await getButton(page, /^Delete$/).click();
  await expect(page.getByRole('checkbox')).toHaveCount(1);
});

test('a double tap on a stepper takes two steps', async ({ page, phone }) => {
  await page.clock.setFixedTime('2027-01-12T09:41+01:00');
  await phone.openTab('Calendar');

  await doubleTap(getButton(page, 'Next day'));

  await expect(page.getByRole('radio', { checked: true })).toHaveAccessibleName(
    /14 January/,
  );
});
