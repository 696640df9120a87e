import { screen, userEvent, waitFor } from '@testing-library/react-native';
import { addDays, addMinutes } from 'date-fns';
import { formatNotificationId } from '../../src/features/notifications/notificationIds';
import { insertAppointment, insertReminder } from '../calendar/calendarRecords';
import { fillField } from '../calendar/formActions';
import { pressButton } from '../support/appActions';
import { setCurrentTime } from '../calendar/setCurrentTime';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';
import { waitUntilAbsent } from '../support/waitUntilAbsent';

const environment = setUpTestEnvironment();
beforeEach(() => setCurrentTime('2027-01-12T09:50'));

const startAt = new Date('2027-01-13T10:00');

function listScheduled() {
  return [...environment.device.notifier.scheduled.values()];
}

async function waitForSchedule(...localTimes: string[]) {
  await waitFor(() =>
    expect(listScheduled().map(({ at }) => at)).toEqual(
      localTimes.map(time => new Date(time)),
    ),
  );
}

async function launchWithScheduledAppointment() {
  await insertAppointment(environment.server, { startAt, reminderMinutes: 30 });
  const app = await renderSignedInApp(environment);
  await waitForSchedule('2027-01-13T09:30');
  return app;
}

async function openAppointmentForm() {
  await renderSignedInApp(environment);
  await userEvent.press(await screen.findByRole('tab', { name: 'Calendar' }));
  await pressButton('New appointment');
}

async function chooseOffset(name: string) {
  await userEvent.press(await screen.findByRole('radio', { name }));
}

describe('schedule', () => {
  test('an appointment moved on the web and then deleted has one notification, then none', async () => {
    const { server } = environment;
    await launchWithScheduledAppointment();

    await server.query('UPDATE appointments SET start_at = $1, end_at = $2', [
      new Date('2027-01-13T15:00'),
      new Date('2027-01-13T16:00'),
    ]);
    await waitForSchedule('2027-01-13T14:30');

    await server.query('DELETE FROM appointments');
    await waitForSchedule();
  });

  test('a title changed on the web reaches its notification', async () => {
    await launchWithScheduledAppointment();

    await environment.server.query("UPDATE appointments SET title = 'Notaio'");

    await waitFor(() =>
      expect(listScheduled()).toMatchObject([{ title: 'Notaio' }]),
    );
  });

  test('at 09:50, a 10:00 appointment with a 30-minute reminder saves and schedules nothing', async () => {
    const schedule = jest.spyOn(environment.device.notifier, 'schedule');
    await openAppointmentForm();
    await fillField('Title', 'Rilievo');
    await chooseOffset('30 min');

    await pressButton('Save');

    await screen.findByRole('button', { name: /^Rilievo, Tuesday, 10:00/ });
    await insertReminder(environment.server, { dueAt: startAt });
    await waitForSchedule('2027-01-13T10:00');
    expect(schedule.mock.calls.map(call => call[2])).not.toContain('Rilievo');
  });

  test('the nearest notification is found beyond the first page of appointments', async () => {
    await environment.server.query(
      `INSERT INTO appointments (owner_id, title, start_at, end_at, reminder_minutes)
       SELECT $1, 'Riunione', $2, $3, 0 FROM generate_series(1, 200)`,
      [
        environment.server.accounts.member.id,
        addDays(startAt, 1),
        addDays(startAt, 2),
      ],
    );
    await insertAppointment(environment.server, {
      startAt: addMinutes(addDays(startAt, 1), 5),
      reminderMinutes: 1440,
    });

    await renderSignedInApp(environment);

    await waitFor(() => expect(listScheduled()).toHaveLength(50));
    expect(listScheduled()[0]?.at).toEqual(addMinutes(startAt, 5));
  });

  test('a launch whose request fails cancels nothing', async () => {
    const app = await launchWithScheduledAppointment();
    await app.unmountAsync();
    await environment.server.addFault({
      pathPrefix: '/appointments',
      count: 1000,
    });

    await renderSignedInApp(environment);

    await userEvent.press(await screen.findByRole('tab', { name: 'Calendar' }));
    await screen.findByRole('button', { name: 'Retry' });
    expect(listScheduled()).toHaveLength(1);
  });

  test('the end of the session cancels every notification', async () => {
    await launchWithScheduledAppointment();

    await environment.server.query('DELETE FROM sessions');

    await waitForSchedule();
  });
});

describe('taps', () => {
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
    await launchWithScheduledAppointment();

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
});

describe('permission', () => {
  test('it is first requested when an appointment gets a reminder', async () => {
    const { notifier } = environment.device;
    await openAppointmentForm();
    expect(notifier.permissionRequestCount).toBe(0);

    await chooseOffset('10 min');

    await waitFor(() => expect(notifier.permissionRequestCount).toBe(1));
  });

  test('a phone that delays alarms says so, with a link to its alarm settings', async () => {
    const { notifier } = environment.device;
    notifier.allowsExactAlarms = false;
    await openAppointmentForm();

    await chooseOffset('30 min');

    await screen.findByText('This phone may deliver your reminders late.');
    await pressButton('Allow alarms and reminders');
    expect(notifier.openAlarmSettings).toHaveBeenCalled();
  });

  test('a refusal after saving a reminder is explained, with a link to Settings', async () => {
    const { notifier, permissions } = environment.device;
    notifier.grantsPermission = false;
    await renderSignedInApp(environment);
    await pressButton('Reminders');
    await pressButton('New reminder');
    await fillField('What to remember', 'Inviare le tavole');

    await pressButton('Save');

    await screen.findByText(/^Notifications are off/);
    await pressButton('Open Settings');
    expect(permissions.openSettings).toHaveBeenCalled();
  });
});
