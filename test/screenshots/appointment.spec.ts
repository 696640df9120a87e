import type { Page } from '@playwright/test';
import { insertAppointment } from '../calendar/calendarRecords';
import { test } from '../support/browserFixtures';
import { pressButton } from '../support/folderActions';
import { insertProject } from '../support/records';

function openAppointment(page: Page) {
  return pressButton(page, /^Sopralluogo copertura/);
}

test.use({ seed: 'accounts' });
test.beforeEach(async ({ page, phone, server, t }) => {
  await page.clock.install({ time: '2027-01-12T09:41+01:00' });
  await insertAppointment(server, {
    startAt: '2027-01-12T10:30+01:00',
    place: 'Via Saragozza 88, Bologna',
    notes: 'Portare distanziometro e planimetrie.',
    reminderMinutes: 30,
    projectId: await insertProject(server, { code: '26-014' }),
  });
  await phone.launchSignedIn();
  await phone.openTab(t('common.tabs.Calendar'));
});

test('appointment', async ({ page, t, saveScreenshot }) => {
  await openAppointment(page);
  await saveScreenshot('appointment');
  const deleteButton = page.getByRole('button', {
    name: t('calendar.form.delete'),
  });
  await deleteButton.scrollIntoViewIfNeeded();
  await pressButton(page, t('notifications.allow'));
  await saveScreenshot('appointment-notifications-refused');
  await deleteButton.click();
  await saveScreenshot('appointment-delete');
});

test('new appointment with a validation error', async ({
  page,
  phone,
  t,
  saveScreenshot,
}) => {
  await phone.setSwitch('notifications', 'granted');
  await phone.setSwitch('alarms', 'inexact');
  await pressButton(page, t('calendar.new'));
  await saveScreenshot('appointment-new');

  const label = t('forms.time', { label: t('calendar.form.end') });
  await page.getByRole('button', { name: label }).click();
  await page.getByLabel(label, { exact: true }).fill('09:30');
  await pressButton(page, t('common.save'));
  await saveScreenshot('appointment-invalid');
  await page.getByLabel(label, { exact: true }).fill('12:00');
  await page.getByRole('button', { name: label }).click();

  await page
    .getByRole('textbox', { name: t('calendar.form.title') })
    .fill('Notaio');
  await page.getByRole('radio', { name: '30 min' }).click();
  await page.getByLabel(t('calendar.form.notes')).scrollIntoViewIfNeeded();
  await saveScreenshot('appointment-past-offset');
  await page.getByRole('radio', { name: '10 min' }).click();
  await page.getByLabel(t('calendar.form.notes')).scrollIntoViewIfNeeded();
  await saveScreenshot('appointment-inexact-alarms');
  await pressButton(page, t('common.cancel'));
  await saveScreenshot('appointment-discard');
  await pressButton(page, t('common.discardChanges.keepEditing'));
  await pressButton(page, t('common.save'));
  await saveScreenshot('appointment-saved');
});

test('appointment changed elsewhere', async ({
  page,
  server,
  t,
  saveScreenshot,
}) => {
  await openAppointment(page);
  await page
    .getByRole('textbox', { name: t('calendar.form.title') })
    .fill('Rilievo');
  await server.query("UPDATE appointments SET title = 'Notaio'");
  await pressButton(page, t('common.save'));
  await page.getByText(t('forms.changedElsewhere')).waitFor();
  await saveScreenshot('appointment-changed-elsewhere');
});

test('appointment loading and server error', async ({
  page,
  server,
  t,
  saveScreenshot,
}) => {
  await server.addFault({ pathPrefix: '/appointments/', action: 'hang' });
  await openAppointment(page);
  await saveScreenshot('appointment-loading');
  await pressButton(page, t('common.back'));

  await server.query('DELETE FROM project_assignees');
  await openAppointment(page);
  await server.addFault({ method: 'PUT', status: 504, count: 3 });
  await pressButton(page, t('common.save'));
  await page.getByRole('alert').waitFor();
  await saveScreenshot('appointment-interrupted');

  await pressButton(page, t('common.cancel'));
  await openAppointment(page);
  await page.getByLabel(t('calendar.form.notes')).waitFor();
  await server.query('DELETE FROM appointments');
  await page.getByRole('alert').waitFor();
  await saveScreenshot('appointment-deleted-elsewhere');

  await server.addFault({ method: 'POST', action: 'hang' });
  await pressButton(page, t('common.save'));
  await saveScreenshot('appointment-saving');
});
