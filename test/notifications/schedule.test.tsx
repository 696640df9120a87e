import { screen, userEvent, waitFor } from '@testing-library/react-native';
import { addDays, addMinutes } from 'date-fns';
import { insertAppointment, insertReminder } from '../calendar/calendarRecords';
import { setCurrentTime } from '../calendar/setCurrentTime';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';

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

test('an appointment moved on the web has one notification, at its new time', async () => {
  await launchWithScheduledAppointment();

  await environment.server.query(
    'UPDATE appointments SET start_at = $1, end_at = $2',
    [new Date('2027-01-13T15:00'), new Date('2027-01-13T16:00')],
  );

  await waitForSchedule('2027-01-13T14:30');
});

test('an appointment deleted on the web has no notification', async () => {
  await launchWithScheduledAppointment();

  await environment.server.query('DELETE FROM appointments');

  await waitForSchedule();
});

test('a title changed on the web reaches its notification', async () => {
  await launchWithScheduledAppointment();

  await environment.server.query("UPDATE appointments SET title = 'Notaio'");

  await waitFor(() =>
    expect(listScheduled()).toMatchObject([{ title: 'Notaio' }]),
  );
});

test('an offset that has passed schedules nothing', async () => {
  const { server, device } = environment;
  const schedule = jest.spyOn(device.notifier, 'schedule');
  await insertAppointment(server, {
    startAt: new Date('2027-01-12T10:00'),
    reminderMinutes: 30,
  });
  await insertReminder(server, { dueAt: startAt });

  await renderSignedInApp(environment);

  await waitForSchedule('2027-01-13T10:00');
  expect(schedule.mock.calls.map(([, , title]) => title)).not.toContain(
    'Sopralluogo copertura',
  );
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
