import { screen } from '@testing-library/react-native';
import { setUpTestEnvironment } from '../support/renderApp';
import {
  listAppointments,
  openStoredAppointment,
  saveForm,
} from './appointmentFormActions';
import { fillField } from './formActions';
import { pressButton } from '../support/appActions';
import { setCurrentTime } from './setCurrentTime';

const environment = setUpTestEnvironment();
beforeEach(() => setCurrentTime('2027-01-12T09:50'));

describe('while the user is typing a title', () => {
  beforeEach(async () => {
    await openStoredAppointment(environment);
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

    expect(await listAppointments(environment)).toMatchObject([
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
      expect(await listAppointments(environment)).toMatchObject([
        { title: 'Dal web' },
      ]);
    });

    test('stores what the user typed when it is repeated', async () => {
      await saveForm();

      expect(await listAppointments(environment)).toMatchObject([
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

      expect(await listAppointments(environment)).toMatchObject([
        { title: 'Di nuovo' },
      ]);
    });
  });

  test('a deletion on the web lets the user save it again', async () => {
    await environment.server.query('DELETE FROM appointments');
    await screen.findByText(/^This was deleted elsewhere/);

    await saveForm();

    expect(await listAppointments(environment)).toMatchObject([
      { title: 'Rilievo' },
    ]);
  });
});
