import { act, fireEvent, screen } from '@testing-library/react-native';
import { setUpTestEnvironment } from '../support/renderApp';
import {
  listAppointments,
  openNewForm,
  saveForm,
} from './appointmentFormActions';
import { fillField } from './formActions';
import { pressButton } from '../support/appActions';
import { setCurrentTime } from './setCurrentTime';

const environment = setUpTestEnvironment();
beforeEach(() => setCurrentTime('2027-01-12T09:50'));

test('a failed save says so and keeps what was typed', async () => {
  await environment.server.addFault({ method: 'POST', pathPrefix: '/appo' });
  await openNewForm(environment);

  await pressButton('Save');

  expect(await screen.findByRole('alert')).toHaveTextContent(/not available/);
  expect(screen.getByLabelText('Title')).toHaveDisplayValue('Rilievo');
});

test('a double tap on Save creates one appointment', async () => {
  await openNewForm(environment);
  const saveButton = screen.getByRole('button', { name: 'Save' });

  fireEvent.press(saveButton);
  fireEvent.press(saveButton);

  await screen.findByRole('button', { name: /^Rilievo,/ });
  expect(await listAppointments(environment)).toHaveLength(1);
});

async function saveWithLostResponses(count: number) {
  await openNewForm(environment);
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
  expect(await listAppointments(environment)).toHaveLength(1);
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

test('an edit after only lost responses keeps a change made elsewhere', async () => {
  await saveWithLostResponses(3);
  await screen.findByRole('alert');
  await environment.server.query("UPDATE appointments SET title = 'Collaudo'");
  await fillField('Title', 'Rilievo facciata');

  await pressButton('Save');

  await screen.findByText(/^This has been saved already/);
  expect(await listAppointments(environment)).toMatchObject([
    { title: 'Collaudo' },
  ]);
});

test('an edit after only lost responses updates the one appointment', async () => {
  await saveWithLostResponses(3);
  await screen.findByRole('alert');
  await fillField('Title', 'Rilievo facciata');

  await saveForm();

  expect(await listAppointments(environment)).toMatchObject([
    { title: 'Rilievo facciata' },
  ]);
});
