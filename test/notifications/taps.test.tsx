import { screen, waitFor } from '@testing-library/react-native';
import { formatNotificationId } from '../../src/features/notifications/notificationIds';
import { insertAppointment, insertReminder } from '../calendar/calendarRecords';
import { fillField } from '../calendar/formActions';
import { setCurrentTime } from '../calendar/setCurrentTime';
import { pressButton } from '../support/appActions';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';
import { waitUntilAbsent } from '../support/waitUntilAbsent';
import { openAppointmentForm } from './appointmentActions';

const environment = setUpTestEnvironment();
beforeEach(() => setCurrentTime('2027-01-12T09:50'));

const startAt = new Date('2027-01-13T10:00');

function tapReminder(itemId: string) {
  const id = formatNotificationId({
    entity: 'reminder',
    itemId,
    at: startAt,
  });
  environment.device.notifier.tapNotification(id);
  return id;
}

async function tapNewReminder() {
  return tapReminder(
    await insertReminder(environment.server, { dueAt: startAt }),
  );
}

test('a tap opens the appointment', async () => {
  const { notifier } = environment.device;
  await insertAppointment(environment.server, { startAt, reminderMinutes: 30 });
  await renderSignedInApp(environment);
  await waitFor(() => expect(notifier.scheduled.size).toBe(1));

  notifier.tapNotification([...notifier.scheduled.keys()][0]!);

  expect(await screen.findByLabelText('Title')).toHaveDisplayValue(
    'Sopralluogo copertura',
  );
});

test('the tap that launches the app opens the reminder', async () => {
  await tapNewReminder();

  await renderSignedInApp(environment);

  expect(
    await screen.findByDisplayValue('Chiamare il catasto'),
  ).toBeOnTheScreen();
});

test('a tap that is reported twice opens one screen', async () => {
  const id = await tapNewReminder();
  await renderSignedInApp(environment);
  await screen.findByDisplayValue('Chiamare il catasto');

  environment.device.notifier.tapNotification(id);

  await pressButton('Cancel');
  expect(await screen.findByRole('tab', { name: 'Home' })).toBeOnTheScreen();
});

test('a tap keeps a half-written form', async () => {
  await renderSignedInApp(environment);
  await pressButton('Reminders');
  await pressButton('New reminder');
  await fillField('What to remember', 'Inviare le tavole');

  await tapNewReminder();

  await screen.findByDisplayValue('Chiamare il catasto');
  await pressButton('Cancel');
  expect(
    await screen.findByDisplayValue('Inviare le tavole'),
  ).toBeOnTheScreen();
});

test('a form that finishes saving leaves the tapped notification open', async () => {
  const { server } = environment;
  await renderSignedInApp(environment);
  await openAppointmentForm();
  await fillField('Title', 'Rilievo');
  const itemId = await insertReminder(server, { dueAt: startAt });
  await server.query('BEGIN; LOCK appointments IN SHARE MODE');
  await pressButton('Save');
  await screen.findByRole('button', { name: 'Save', busy: true });
  tapReminder(itemId);
  await screen.findByDisplayValue('Chiamare il catasto');

  await server.query('COMMIT');

  await waitUntilAbsent(() =>
    screen.queryByLabelText('Title', { includeHiddenElements: true }),
  );
  expect(screen.getByDisplayValue('Chiamare il catasto')).toBeOnTheScreen();
});

test('discarding a form leaves the notification that was tapped meanwhile open', async () => {
  await renderSignedInApp(environment);
  await openAppointmentForm();
  await fillField('Title', 'Rilievo');
  await pressButton('Cancel');
  await tapNewReminder();
  await screen.findByDisplayValue('Chiamare il catasto', {
    includeHiddenElements: true,
  });

  await pressButton('Discard');

  await waitUntilAbsent(() =>
    screen.queryByLabelText('Title', { includeHiddenElements: true }),
  );
  expect(
    await screen.findByDisplayValue('Chiamare il catasto'),
  ).toBeOnTheScreen();
});

test('a tap on the notification of unsent photos opens Uploads', async () => {
  environment.device.notifier.tapNotification('uploads');

  await renderSignedInApp(environment);

  expect(
    await screen.findByRole('heading', { name: 'Uploads' }),
  ).toBeOnTheScreen();
});
