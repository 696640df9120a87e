import { screen, userEvent, waitFor } from '@testing-library/react-native';
import { insertReminder } from '../calendar/calendarRecords';
import { fillField, pickDate } from '../calendar/formActions';
import { pressButton } from '../support/appActions';
import { setCurrentTime } from '../calendar/setCurrentTime';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';

const environment = setUpTestEnvironment();
beforeEach(() => setCurrentTime('2027-01-12T09:50'));

const dueAt = new Date('2027-01-12T15:00');
const listReminders = () => environment.server.query('SELECT * FROM reminders');
const findCheckbox = () => screen.findByRole('checkbox');

async function openReminders() {
  await renderSignedInApp(environment);
  await pressButton('Reminders');
}

test('open reminders are listed under Overdue, Today and Later', async () => {
  for (const day of [13, 11, 12]) {
    await insertReminder(environment.server, {
      text: `Day ${day}`,
      dueAt: new Date(`2027-01-${day}T15:00`),
    });
  }

  await openReminders();

  await screen.findByText('Overdue');
  const texts = screen.getAllByText(/^(Overdue|Today|Later|Day \d+)$/);
  expect(texts.map(text => text.props.children)).toEqual([
    'Overdue',
    'Day 11',
    'Today',
    'Day 12',
    'Later',
    'Day 13',
  ]);
});

test('a reminder is added from the empty state', async () => {
  await openReminders();
  await pressButton('Add reminder');
  await fillField('What to remember', 'Inviare le tavole');
  await pickDate('Due, date', '2027-02-01T00:00');

  await pressButton('Save');

  expect(await findCheckbox()).toHaveAccessibleName('Inviare le tavole');
  expect(await listReminders()).toMatchObject([
    { due_at: new Date('2027-02-01T10:00'), done: false },
  ]);
});

test('a reminder without a text is not saved', async () => {
  await openReminders();
  await pressButton('New reminder');

  await pressButton('Save');

  expect(await screen.findByRole('alert')).toHaveTextContent(/^Enter a text/);
  expect(await listReminders()).toEqual([]);
});

test('editing a done reminder keeps it done', async () => {
  await insertReminder(environment.server, { dueAt, done: true });
  await openReminders();
  await userEvent.press(screen.getByRole('tab', { name: 'Done' }));
  await pressButton(/^Chiamare il catasto/);
  await fillField('What to remember', 'Chiamare il Comune');

  await pressButton('Save');

  await screen.findByRole('checkbox', { name: 'Chiamare il Comune' });
  expect(await listReminders()).toMatchObject([{ done: true }]);
});

test('completing shows before the server answers', async () => {
  await insertReminder(environment.server, { dueAt });
  await environment.server.addFault({ method: 'PUT', action: 'hang' });
  await openReminders();

  await userEvent.press(await findCheckbox());

  await waitFor(() => expect(screen.getByRole('checkbox')).toBeChecked());
});

test('a failed completion is rolled back and explained', async () => {
  await insertReminder(environment.server, { dueAt });
  await environment.server.addFault({ method: 'PUT' });
  await openReminders();

  await userEvent.press(await findCheckbox());

  await screen.findByText(/server is not available/);
  await waitFor(() => expect(screen.getByRole('checkbox')).not.toBeChecked());
});

test('a completed reminder moves to Done', async () => {
  await insertReminder(environment.server, { dueAt });
  await openReminders();

  await userEvent.press(await findCheckbox());

  await screen.findByText('No reminders');
  await userEvent.press(screen.getByRole('tab', { name: 'Done' }));
  expect(await findCheckbox()).toBeChecked();
});

test('Undo does not overwrite a later change on the web', async () => {
  await insertReminder(environment.server, { dueAt });
  await openReminders();
  await userEvent.press(await findCheckbox());
  await screen.findByText('Moved to Done');
  await environment.server.query("UPDATE reminders SET text = 'Dal web'");

  await pressButton('Undo');

  await screen.findByText(/changed/);
  expect(await listReminders()).toMatchObject([{ text: 'Dal web' }]);
});

test('Undo reopens a completed reminder', async () => {
  await insertReminder(environment.server, { dueAt });
  await openReminders();
  await userEvent.press(await findCheckbox());

  await pressButton('Undo');

  await screen.findByText('Moved to To do');
  expect(await listReminders()).toMatchObject([{ done: false }]);
});

test('a due time that has passed is pointed out', async () => {
  await openReminders();
  await pressButton('New reminder');

  await pickDate('Due, time', '2027-01-12T08:00');

  expect(
    await screen.findByText(/already passed \(Today, 08:00\)/),
  ).toBeOnTheScreen();
});

test('a done reminder can be reopened', async () => {
  await insertReminder(environment.server, { dueAt, done: true });
  await openReminders();
  await userEvent.press(screen.getByRole('tab', { name: 'Done' }));

  await userEvent.press(await findCheckbox());

  await screen.findByText('Nothing done yet');
  expect(await listReminders()).toMatchObject([{ done: false }]);
});

test('a reminder is deleted after confirmation', async () => {
  await insertReminder(environment.server, { dueAt });
  await openReminders();
  await pressButton(/^Chiamare il catasto/);

  await pressButton('Delete reminder');
  await pressButton('Delete');

  await screen.findByText('No reminders');
  expect(await listReminders()).toEqual([]);
});

test('a reminder added on the web appears', async () => {
  await openReminders();
  await screen.findByText('No reminders');

  await insertReminder(environment.server, { dueAt });

  expect(await findCheckbox()).toHaveAccessibleName('Chiamare il catasto');
});
