import { addDays, addHours, subDays } from 'date-fns';
import { insertReminder } from '../calendar/calendarRecords';
import { test } from '../support/browserFixtures';
import { pressButton } from '../support/folderActions';
import { blockRequests, waitForState } from '../support/queryStates';
import { insertProject } from '../support/records';

const NOW = new Date('2027-01-12T09:30+01:00');

test.use({ seed: 'accounts' });
test.beforeEach(({ page }) => page.clock.install({ time: NOW }));

test('reminders', async ({ page, phone, server, t, saveScreenshot }) => {
  const projectId = await insertProject(server, { code: '26-014' });
  for (const reminder of [
    { text: 'Inviare le tavole alla Soprintendenza', dueAt: subDays(NOW, 1) },
    { text: 'Chiamare l’impresa', dueAt: addHours(NOW, 3), projectId },
    { text: 'Rinnovare la polizza professionale', dueAt: addDays(NOW, 9) },
    {
      text: 'Ritirare la visura',
      dueAt: subDays(NOW, 3),
      done: true,
      projectId,
    },
  ]) {
    await insertReminder(server, reminder);
  }
  await phone.launchSignedIn();
  await pressButton(page, t('reminders.title'));
  await saveScreenshot('reminders');
  await phone.openTab(t('reminders.tabs.done'));
  await saveScreenshot('reminders-done');
  await pressButton(page, /^Ritirare la visura/);
  await saveScreenshot('reminder');
});

test('reminder completed', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await insertReminder(server, { dueAt: addHours(NOW, 3) });
  await insertReminder(server, {
    text: 'Ritirare la visura',
    dueAt: addDays(NOW, 2),
  });
  await phone.launchSignedIn();
  await pressButton(page, t('reminders.title'));
  await page.getByRole('checkbox').first().click();
  await page.getByText(t('reminders.completed')).waitFor();
  await saveScreenshot('reminders-undo');
});

test('reminders empty and form error', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await phone.launchSignedIn();
  await pressButton(page, t('reminders.title'));
  await saveScreenshot('reminders-empty');
  await phone.openTab(t('reminders.tabs.done'));
  await saveScreenshot('reminders-done-empty');

  await pressButton(page, t('reminders.new'));
  await pressButton(page, t('common.save'));
  await saveScreenshot('reminder-invalid');
  await page.getByLabel(t('reminders.form.text')).fill('Ritirare la visura');
  await server.addFault({ method: 'POST' });
  await pressButton(page, t('common.save'));
  await saveScreenshot('reminder-failed');
});

test('reminders loading and error', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await blockRequests(server, 'loading', '/reminders');
  await phone.launchSignedIn();
  await pressButton(page, t('reminders.title'));
  await saveScreenshot('reminders-loading');

  await server.clearFaults();
  await blockRequests(server, 'error', '/reminders');
  await phone.openTab(t('reminders.tabs.done'));
  await waitForState(page, t, 'error');
  await saveScreenshot('reminders-error');
});
