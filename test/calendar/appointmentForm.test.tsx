import {
  act,
  fireEvent,
  screen,
  userEvent,
} from '@testing-library/react-native';
import { insertProject } from '../support/records';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';
import { waitUntilAbsent } from '../support/waitUntilAbsent';
import { insertAppointment } from './calendarRecords';
import { fillField, pickDate } from './formActions';
import { pressButton } from '../support/appActions';
import { setCurrentTime } from './setCurrentTime';

const environment = setUpTestEnvironment();
beforeEach(() => setCurrentTime('2027-01-12T09:50'));

const listAppointments = () =>
  environment.server.query('SELECT * FROM appointments');

async function openCalendar() {
  await renderSignedInApp(environment);
  await userEvent.press(await screen.findByRole('tab', { name: 'Calendar' }));
}

async function openNewForm() {
  await openCalendar();
  await pressButton('New appointment');
  await fillField('Title', 'Rilievo');
}

async function openStoredAppointment(values = {}) {
  const startAt = new Date('2027-01-12T11:00');
  await insertAppointment(environment.server, { startAt, ...values });
  await openCalendar();
  await pressButton(/^Sopralluogo copertura,/);
  await screen.findByLabelText('Title');
}

async function chooseProject() {
  await pressButton('Project: No project');
  await pressButton(/Restauro Villa Saragozza/);
}

async function waitUntilFormCloses() {
  await waitUntilAbsent(() => screen.queryByLabelText('Title'));
}

async function saveForm() {
  await pressButton('Save');
  await waitUntilFormCloses();
}

test('a new appointment is stored with every field', async () => {
  const projectId = await insertProject(environment.server);
  await openNewForm();
  await pickDate('Ends, time', '2027-01-12T12:15');
  await fillField('Place', 'Ingresso nord');
  await chooseProject();
  await userEvent.press(screen.getByRole('radio', { name: 'At the start' }));
  await fillField('Notes', 'Portare il distanziometro');

  await saveForm();

  expect(await listAppointments()).toMatchObject([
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
  await openNewForm();

  await pickDate('Starts, time', '2027-01-12T15:30');

  expect(await screen.findByLabelText('Ends, time: 16:30')).toBeOnTheScreen();
  expect(screen.queryByRole('alert')).toBeNull();
});

test('choosing a project fills an empty place', async () => {
  await insertProject(environment.server);
  await openNewForm();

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
  await openNewForm();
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
    await openStoredAppointment({ projectId, place });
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

    expect(await listAppointments()).toMatchObject([
      { place: 'Studio del notaio' },
    ]);
  });
});

test('an offset that has already passed is pointed out', async () => {
  await openNewForm();

  await userEvent.press(screen.getByRole('radio', { name: '30 min' }));

  expect(
    await screen.findByText(/already passed \(Today, 09:30\)/),
  ).toBeOnTheScreen();
});

test('an offset that has already passed does not block saving', async () => {
  await openNewForm();
  await userEvent.press(screen.getByRole('radio', { name: '30 min' }));

  await saveForm();

  expect(await listAppointments()).toMatchObject([{ reminder_minutes: 30 }]);
});

test('a saved offset that has passed is not pointed out', async () => {
  await openStoredAppointment({ reminderMinutes: 1440 });

  expect(screen.queryByText(/already passed/)).toBeNull();
});

test('an appointment opens its project', async () => {
  const projectId = await insertProject(environment.server, { code: '26-014' });
  await openStoredAppointment({ projectId });

  await pressButton('Open project');

  expect(
    await screen.findByRole('heading', { name: '26-014' }),
  ).toBeOnTheScreen();
});

test('saving says when the appointment is', async () => {
  await openNewForm();
  await pickDate('Starts, date', '2027-01-20T00:00');

  await saveForm();

  expect(
    screen.getByText('Appointment saved · Wednesday 20 January, 10:00'),
  ).toBeOnTheScreen();
});

test('a project that was unassigned meanwhile is reported beside its field', async () => {
  await insertProject(environment.server);
  await openNewForm();
  await chooseProject();
  await environment.server.query('DELETE FROM project_assignees');

  await pressButton('Save');

  expect(
    await screen.findByText(/^You are no longer assigned to this project/),
  ).toBeOnTheScreen();
});

test('an appointment keeps a project that is no longer assigned', async () => {
  const projectId = await insertProject(environment.server, { assignees: [] });
  await openStoredAppointment({ projectId });
  await fillField('Title', 'Rilievo');

  await saveForm();

  expect(await listAppointments()).toMatchObject([
    { title: 'Rilievo', project_id: projectId },
  ]);
});

test('a failed save says so and keeps what was typed', async () => {
  await environment.server.addFault({ method: 'POST', pathPrefix: '/appo' });
  await openNewForm();

  await pressButton('Save');

  expect(await screen.findByRole('alert')).toHaveTextContent(/not available/);
  expect(screen.getByLabelText('Title')).toHaveDisplayValue('Rilievo');
});

test('a double tap on Save creates one appointment', async () => {
  await openNewForm();
  const saveButton = screen.getByRole('button', { name: 'Save' });

  fireEvent.press(saveButton);
  fireEvent.press(saveButton);

  await screen.findByRole('button', { name: /^Rilievo,/ });
  expect(await listAppointments()).toHaveLength(1);
});

async function saveWithLostResponses(count: number) {
  await openNewForm();
  await environment.server.addFault({
    method: 'POST',
    action: 'drop_response',
    count,
  });
  await pressButton('Save');
}

test('a save whose response was lost is reported as saved', async () => {
  await saveWithLostResponses(1);

  await screen.findByText(/^Appointment saved/);
  expect(await listAppointments()).toHaveLength(1);
});

test('a save whose response was lost is confirmed when the connection returns', async () => {
  const { connectivity } = environment.device;
  await saveWithLostResponses(1);
  await act(async () => connectivity.setConnected(false));

  await act(async () => connectivity.setConnected(true));

  expect(await screen.findByText(/^Appointment saved/)).toBeOnTheScreen();
});

test('leaving after only lost responses does not claim that nothing was saved', async () => {
  await saveWithLostResponses(3);
  await screen.findByRole('alert');

  await pressButton('Cancel');

  expect(await screen.findByText(/may be saved even if/)).toBeOnTheScreen();
});

test('an edit after only lost responses updates the one appointment', async () => {
  await saveWithLostResponses(3);
  await screen.findByRole('alert');
  await fillField('Title', 'Rilievo facciata');

  await saveForm();

  expect(await listAppointments()).toMatchObject([
    { title: 'Rilievo facciata' },
  ]);
});

test('leaving with changes asks first', async () => {
  await openNewForm();

  await pressButton('Cancel');

  expect(await screen.findByText('Discard changes?')).toBeOnTheScreen();
});

test('leaving without changes does not ask', async () => {
  await openStoredAppointment();

  await pressButton('Cancel');

  await waitUntilFormCloses();
  expect(screen.queryByText('Discard changes?')).toBeNull();
});

test('an appointment is deleted only after confirmation', async () => {
  await openStoredAppointment();

  await pressButton('Delete appointment');
  await screen.findByText('Delete this appointment?');
  expect(await listAppointments()).toHaveLength(1);
  await pressButton('Delete');

  await waitUntilFormCloses();
  expect(await listAppointments()).toEqual([]);
});

describe('while the user is typing a title', () => {
  beforeEach(async () => {
    await openStoredAppointment();
    await fillField('Title', 'Rilievo');
  });

  async function editOnTheWeb() {
    await environment.server.query(
      "UPDATE appointments SET title = 'Dal web', place = 'Imola'",
    );
    await screen.findByDisplayValue('Imola');
  }

  test('a change on the web updates only the other fields', async () => {
    await editOnTheWeb();

    expect(screen.getByLabelText('Title')).toHaveDisplayValue('Rilievo');
  });

  test('leaving after a change on the web still asks', async () => {
    await editOnTheWeb();

    await pressButton('Cancel');

    expect(await screen.findByText('Discard changes?')).toBeOnTheScreen();
  });

  test('a change to another field on the web is saved with the title', async () => {
    await environment.server.query("UPDATE appointments SET place = 'Imola'");
    await screen.findByDisplayValue('Imola');

    await saveForm();

    expect(await listAppointments()).toMatchObject([
      { title: 'Rilievo', place: 'Imola' },
    ]);
  });

  describe('a save after the title changed on the web', () => {
    beforeEach(async () => {
      await editOnTheWeb();
      await pressButton('Save');
      await screen.findByText(/^This was changed elsewhere meanwhile/);
    });

    test('overwrites nothing', async () => {
      expect(await listAppointments()).toMatchObject([{ title: 'Dal web' }]);
    });

    test('stores what the user typed when it is repeated', async () => {
      await saveForm();

      expect(await listAppointments()).toMatchObject([
        { title: 'Rilievo', place: 'Imola' },
      ]);
    });

    test('is refused again after a further change on the web', async () => {
      await environment.server.query(
        "UPDATE appointments SET title = 'Di nuovo', place = 'Faenza'",
      );
      await screen.findByDisplayValue('Faenza');

      await pressButton('Save');
      await screen.findByText(/^This was changed elsewhere meanwhile/);

      expect(await listAppointments()).toMatchObject([{ title: 'Di nuovo' }]);
    });
  });

  test('a deletion on the web lets the user save it again', async () => {
    await environment.server.query('DELETE FROM appointments');
    await screen.findByText(/^This was deleted elsewhere/);

    await saveForm();

    expect(await listAppointments()).toMatchObject([{ title: 'Rilievo' }]);
  });
});
