import { cleanupAsync, screen, waitFor } from '@testing-library/react-native';
import { writeSession } from '../../src/features/auth/sessionStorage';
import { insertReminder } from '../calendar/calendarRecords';
import { fillField } from '../calendar/formActions';
import { pressButton } from '../support/appActions';
import { insertProject } from '../support/records';
import {
  renderApp,
  renderSignedInApp,
  setUpTestEnvironment,
} from '../support/renderApp';

const environment = setUpTestEnvironment();

const LABEL = 'What to remember';
const listReminders = () => environment.server.query('SELECT * FROM reminders');

async function listDrafts() {
  const { keyValueStore } = environment.device;
  const key = (await keyValueStore.getAllKeys()).find(name =>
    name.startsWith('formDrafts.'),
  );
  return key ? JSON.parse((await keyValueStore.getItem(key))!) : [];
}

const waitUntilNoDraft = () =>
  waitFor(async () => expect(await listDrafts()).toEqual([]));

async function typeReminder(buttonName: string | RegExp = 'New reminder') {
  await renderSignedInApp(environment);
  await pressButton('Reminders');
  await pressButton(buttonName);
  await fillField(LABEL, 'Inviare le tavole');
}

async function restartApp(whileClosed?: () => Promise<unknown>) {
  await cleanupAsync();
  await whileClosed?.();
  await renderApp(environment.device);
}

test('a form that was open when the process ended is saved after the restart', async () => {
  await typeReminder();

  await restartApp();
  await pressButton('Continue');
  await pressButton('Save');

  await waitUntilNoDraft();
  expect(await listReminders()).toMatchObject([{ text: 'Inviare le tavole' }]);
});

test('a postponed draft fills its form when that opens', async () => {
  await typeReminder();
  await restartApp();
  await pressButton('Later');

  await pressButton('Reminders');
  await pressButton('New reminder');

  expect(await screen.findByLabelText(LABEL)).toHaveDisplayValue(
    'Inviare le tavole',
  );
});

test('a save that arrived before the process ended is not created twice', async () => {
  await typeReminder();
  const [{ recordId }] = await listDrafts();
  await restartApp(() =>
    insertReminder(environment.server, { id: recordId, dueAt: new Date() }),
  );

  await pressButton('Continue');
  await pressButton('Save');

  await waitUntilNoDraft();
  expect(await listReminders()).toMatchObject([{ text: 'Inviare le tavole' }]);
});

test('discarding the form removes its draft', async () => {
  await typeReminder();

  await pressButton('Cancel');
  await pressButton('Discard');

  await waitUntilNoDraft();
});

test('the end of the session removes the drafts', async () => {
  await typeReminder();

  await restartApp(() => environment.server.query('DELETE FROM sessions'));

  await waitUntilNoDraft();
});

test('a draft is not offered to another user', async () => {
  const { server, device } = environment;
  await typeReminder();

  await restartApp(async () =>
    writeSession(
      device.secureStore,
      await server.createSession(server.accounts.admin),
    ),
  );
  await pressButton('Reminders');
  await pressButton('New reminder');

  expect(await screen.findByLabelText(LABEL)).toHaveDisplayValue('');
});

test('losing a project removes its draft', async () => {
  const { server } = environment;
  await insertProject(server, { title: 'Casale San Luca' });
  await typeReminder();
  await pressButton(/^Project:/);
  await pressButton(/Casale San Luca/);

  await restartApp(() => server.query('DELETE FROM project_assignees'));

  await waitUntilNoDraft();
});

describe('a draft of a stored record', () => {
  async function saveAfterChange(statement: string) {
    await insertReminder(environment.server, { dueAt: new Date('2100-01-01') });
    await typeReminder(/^Chiamare il catasto/);
    await restartApp(() => environment.server.query(statement));
    await pressButton('Continue');
    await pressButton('Save');
  }

  test('keeps an outside change to another field', async () => {
    await saveAfterChange('UPDATE reminders SET done = true');

    await waitUntilNoDraft();
    expect(await listReminders()).toMatchObject([
      { text: 'Inviare le tavole', done: true },
    ]);
  });

  test('replaces an outside change to its field only at a second Save', async () => {
    await saveAfterChange("UPDATE reminders SET text = 'Dal web'");
    await screen.findByText(/^This was changed elsewhere/);

    await pressButton('Save');

    await waitUntilNoDraft();
    expect(await listReminders()).toMatchObject([
      { text: 'Inviare le tavole' },
    ]);
  });
});
