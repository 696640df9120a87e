import { screen } from '@testing-library/react-native';
import { insertProject } from '../support/records';
import { setUpTestEnvironment } from '../support/renderApp';
import { waitUntilAbsent } from '../support/waitUntilAbsent';
import {
  chooseProject,
  listAppointments,
  openNewForm,
  openStoredAppointment,
  saveForm,
} from './appointmentFormActions';
import { fillField } from './formActions';
import { pressButton } from '../support/appActions';
import { setCurrentTime } from './setCurrentTime';

const environment = setUpTestEnvironment();
beforeEach(() => setCurrentTime('2027-01-12T09:50'));

test('choosing a project fills an empty place', async () => {
  await insertProject(environment.server);
  await openNewForm(environment);

  await chooseProject();

  expect(screen.getByLabelText('Place')).toHaveDisplayValue(
    'Via Saragozza 88, Bologna',
  );
});

test('choosing another project replaces the suggested place', async () => {
  await insertProject(environment.server);
  await insertProject(environment.server, {
    title: 'Casale',
    address: 'Imola',
  });
  await openNewForm(environment);
  await chooseProject();

  await pressButton(/^Project:/);
  await pressButton(/Casale/);

  expect(screen.getByLabelText('Place')).toHaveDisplayValue('Imola');
});

describe("changing a saved appointment's project", () => {
  async function changeProject(place: string, rowName: RegExp) {
    const projectId = await insertProject(environment.server);
    await insertProject(environment.server, {
      title: 'Casale',
      address: 'Imola',
    });
    await openStoredAppointment(environment, { projectId, place });
    await pressButton(/^Project:/);
    await pressButton(rowName);
  }

  test("replaces the old project's address", async () => {
    await changeProject('Via Saragozza 88, Bologna', /Casale/);

    expect(await screen.findByDisplayValue('Imola')).toBeOnTheScreen();
  });

  test("to none removes the old project's address", async () => {
    await changeProject('Via Saragozza 88, Bologna', /^No project/);

    await waitUntilAbsent(() => screen.queryByDisplayValue(/Saragozza/));
  });

  test('keeps a place that the user typed', async () => {
    await changeProject('Studio del notaio', /Casale/);

    await saveForm();

    expect(await listAppointments(environment)).toMatchObject([
      { place: 'Studio del notaio' },
    ]);
  });
});

test('an appointment opens its project', async () => {
  const projectId = await insertProject(environment.server, { code: '26-014' });
  await openStoredAppointment(environment, { projectId });

  await pressButton('Open project');

  expect(
    await screen.findByRole('heading', { name: '26-014' }),
  ).toBeOnTheScreen();
});

test('a project that was unassigned meanwhile is reported beside its field', async () => {
  await insertProject(environment.server);
  await openNewForm(environment);
  await chooseProject();
  await environment.server.query('DELETE FROM project_assignees');

  await pressButton('Save');

  expect(
    await screen.findByText(/^You are no longer assigned to this project/),
  ).toBeOnTheScreen();
});

test('an appointment keeps a project that is no longer assigned', async () => {
  const projectId = await insertProject(environment.server, { assignees: [] });
  await openStoredAppointment(environment, { projectId });
  await fillField('Title', 'Rilievo');

  await saveForm();

  expect(await listAppointments(environment)).toMatchObject([
    { title: 'Rilievo', project_id: projectId },
  ]);
});
