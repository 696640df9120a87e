import { screen, userEvent } from '@testing-library/react-native';
import {
  renderSignedInApp,
  type setUpTestEnvironment,
} from '../support/renderApp';
import { waitUntilAbsent } from '../support/waitUntilAbsent';
import { insertAppointment } from './calendarRecords';
import { fillField } from './formActions';
import { pressButton } from '../support/appActions';

type TestEnvironment = ReturnType<typeof setUpTestEnvironment>;

export function listAppointments({ server }: TestEnvironment) {
  return server.query('SELECT * FROM appointments');
}

async function openCalendar(environment: TestEnvironment) {
  await renderSignedInApp(environment);
  await userEvent.press(await screen.findByRole('tab', { name: 'Calendar' }));
}

export async function openNewForm(environment: TestEnvironment) {
  await openCalendar(environment);
  await pressButton('New appointment');
  await fillField('Title', 'Rilievo');
}

export async function openStoredAppointment(
  environment: TestEnvironment,
  values = {},
) {
  const startAt = new Date('2027-01-12T11:00');
  await insertAppointment(environment.server, { startAt, ...values });
  await openCalendar(environment);
  await pressButton(/^Sopralluogo copertura,/);
  await screen.findByLabelText('Title');
}

export async function chooseProject() {
  await pressButton('Project: No project');
  await pressButton(/Restauro Villa Saragozza/);
}

export async function waitUntilFormCloses() {
  await waitUntilAbsent(() => screen.queryByLabelText('Title'));
}

export async function saveForm() {
  await pressButton('Save');
  await waitUntilFormCloses();
}
