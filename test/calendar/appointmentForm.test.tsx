import { screen, userEvent } from '@testing-library/react-native';
import { insertProject } from '../support/records';
import { setUpTestEnvironment } from '../support/renderApp';
import {
  chooseProject,
  listAppointments,
  openNewForm,
  openStoredAppointment,
  saveForm,
  waitUntilFormCloses,
} from './appointmentFormActions';
import { fillField, pickDate } from './formActions';
import { pressButton } from '../support/appActions';
import { setCurrentTime } from './setCurrentTime';

const environment = setUpTestEnvironment();
beforeEach(() => setCurrentTime('2027-01-12T09:50'));

test('a new appointment is stored with every field', async () => {
  const projectId = await insertProject(environment.server);
  await openNewForm(environment);
  await pickDate('Ends, time', '2027-01-12T12:15');
  await fillField('Place', 'Ingresso nord');
  await chooseProject();
  await userEvent.press(screen.getByRole('radio', { name: 'At the start' }));
  await fillField('Notes', 'Portare il distanziometro');

  await saveForm();

  expect(await listAppointments(environment)).toMatchObject([
    {
      title: 'Rilievo',
      start_at: new Date('2027-01-12T10:00'),
      end_at: new Date('2027-01-12T12:15'),
      project_id: projectId,
      place: 'Ingresso nord',
      reminder_minutes: 0,
      notes: 'Portare il distanziometro',
    },
  ]);
});

test('moving the start moves the end', async () => {
  await openNewForm(environment);

  await pickDate('Starts, time', '2027-01-12T15:30');

  expect(await screen.findByLabelText('Ends, time: 16:30')).toBeOnTheScreen();
  expect(screen.queryByRole('alert')).toBeNull();
});

test('an offset that has already passed is pointed out', async () => {
  await openNewForm(environment);

  await userEvent.press(screen.getByRole('radio', { name: '30 min' }));

  expect(
    await screen.findByText(/already passed \(Today, 09:30\)/),
  ).toBeOnTheScreen();
});

test('an offset that has already passed does not block saving', async () => {
  await openNewForm(environment);
  await userEvent.press(screen.getByRole('radio', { name: '30 min' }));

  await saveForm();

  expect(await listAppointments(environment)).toMatchObject([
    { reminder_minutes: 30 },
  ]);
});

test('a saved offset that has passed is not pointed out', async () => {
  await openStoredAppointment(environment, { reminderMinutes: 1440 });

  expect(screen.queryByText(/already passed/)).toBeNull();
});

test('saving says when the appointment is', async () => {
  await openNewForm(environment);
  await pickDate('Starts, date', '2027-01-20T00:00');

  await saveForm();

  expect(
    screen.getByText('Appointment saved · Wednesday 20 January, 10:00'),
  ).toBeOnTheScreen();
});

test('leaving with changes asks first', async () => {
  await openNewForm(environment);

  await pressButton('Cancel');

  expect(await screen.findByText('Discard changes?')).toBeOnTheScreen();
});

test('leaving without changes does not ask', async () => {
  await openStoredAppointment(environment);

  await pressButton('Cancel');

  await waitUntilFormCloses();
  expect(screen.queryByText('Discard changes?')).toBeNull();
});

test('an appointment is deleted only after confirmation', async () => {
  await openStoredAppointment(environment);

  await pressButton('Delete appointment');
  await screen.findByText('Delete this appointment?');
  expect(await listAppointments(environment)).toHaveLength(1);
  await pressButton('Delete');

  await waitUntilFormCloses();
  expect(await listAppointments(environment)).toEqual([]);
});
