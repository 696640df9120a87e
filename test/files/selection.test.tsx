import {
  cleanupAsync,
  screen,
  userEvent,
  waitFor,
} from '@testing-library/react-native';
import { BackHandler } from 'react-native';
import { clearRecentProjects } from '../../src/features/projects/recentProjects';
import { pressButton } from '../support/appActions';
import { insertFile, insertProjectFolder } from '../support/fileRecords';
import {
  renderApp,
  renderSignedInApp,
  setUpTestEnvironment,
} from '../support/renderApp';

const environment = setUpTestEnvironment();
const addBackListener = jest.spyOn(BackHandler, 'addEventListener');

async function pressControl(role: 'checkbox' | 'tab', name: string | RegExp) {
  await userEvent.press(await screen.findByRole(role, { name }));
}

/** Selects two drawings whose names are equal once sanitized. */
async function selectDrawings() {
  const { server } = environment;
  const location = await insertProjectFolder(server);
  for (const name of ['Pianta 1:50.dwg', 'Pianta 1*50.dwg']) {
    await insertFile(server, location, {
      name,
      mime: 'image/vnd.dwg',
      content: Buffer.from(name),
    });
  }
  await renderSignedInApp(environment);
  await pressControl('tab', 'Projects');
  await pressButton(/^26-014/);
  await pressButton(/^Foto cantiere/);
  await userEvent.longPress(
    await screen.findByRole('button', { name: /^Pianta 1:50/ }),
  );
  await pressControl('checkbox', /^Pianta 1\*50/);
}

async function shareSelection() {
  const { shareFiles } = environment.device;
  await pressButton('Share');
  await waitFor(() => expect(shareFiles).toHaveBeenCalled());
  return shareFiles.mock.calls[0]![0];
}

test('each selected file is shared with its own bytes and a safe name', async () => {
  await selectDrawings();

  const files = await shareSelection();

  const { fileSystem } = environment.device;
  expect(files.map(({ uri }) => uri.split('/').at(-1))).toEqual([
    'Pianta%201_50.dwg',
    'Pianta%201_50.dwg',
  ]);
  expect(files.map(({ uri }) => String(fileSystem.getContent(uri)))).toEqual([
    'Pianta 1:50.dwg',
    'Pianta 1*50.dwg',
  ]);
});

test('a failed download is reported, and nothing is shared', async () => {
  await selectDrawings();
  await environment.server.addFault({ pathPrefix: '/files/' });

  await pressButton('Share');

  expect(await screen.findByText(/server is not available/)).toBeOnTheScreen();
  expect(environment.device.shareFiles).not.toHaveBeenCalled();
});

test('Cancel stops a download and keeps the selection', async () => {
  await selectDrawings();
  await environment.server.addFault({ pathPrefix: '/files/', action: 'hang' });
  await pressButton('Share');

  await pressButton('Cancel');

  expect(await screen.findByRole('button', { name: 'Share' })).toBeEnabled();
  expect(screen.getByRole('heading', { name: '2 selected' })).toBeOnTheScreen();
});

test('the screen stays on until a download is cancelled', async () => {
  const { wakeLocks } = environment.device;
  await selectDrawings();
  await environment.server.addFault({ pathPrefix: '/files/', action: 'hang' });
  await pressButton('Share');
  await waitFor(() => expect(wakeLocks.size).toBe(1));

  await pressButton('Cancel');

  await waitFor(() => expect(wakeLocks.size).toBe(0));
});

test('the screen can lock again after a download', async () => {
  await selectDrawings();

  await shareSelection();

  await waitFor(() => expect(environment.device.wakeLocks.size).toBe(0));
});

test('downloaded files are removed when the session ends', async () => {
  await selectDrawings();
  const [file] = await shareSelection();

  await environment.server.query('UPDATE users SET active = false');

  await waitFor(async () =>
    expect(
      await environment.device.fileSystem.getFileSize(file!.uri),
    ).toBeUndefined(),
  );
});

test('downloaded files are removed when the member is unassigned', async () => {
  await selectDrawings();
  const [file] = await shareSelection();

  await environment.server.query('DELETE FROM project_assignees');

  await waitFor(() =>
    expect(environment.device.fileSystem.files.has(file!.uri)).toBe(false),
  );
});

test('downloaded files of a project that is no longer recent are removed at the launch after an unassignment', async () => {
  const { device, server } = environment;
  await selectDrawings();
  const [file] = await shareSelection();
  await cleanupAsync();
  await clearRecentProjects(device.keyValueStore);
  await server.query('DELETE FROM project_assignees');

  await renderApp(device);

  await waitFor(() =>
    expect(device.fileSystem.files.has(file!.uri)).toBe(false),
  );
});

test('recent projects are removed when the session ends', async () => {
  await selectDrawings();
  const getRecentKeys = async () =>
    (await environment.device.keyValueStore.getAllKeys()).filter(key =>
      key.startsWith('recentProjects'),
    );
  expect(await getRecentKeys()).toHaveLength(1);

  await environment.server.query('UPDATE users SET active = false');

  await waitFor(async () => expect(await getRecentKeys()).toEqual([]));
});

test('a selection without photos cannot become a report', async () => {
  await selectDrawings();

  expect(
    await screen.findByRole('button', { name: 'Photo report' }),
  ).toBeDisabled();
});

test("Android's back button ends the selection and stays in the folder", async () => {
  await selectDrawings();

  // Android calls the newest listener first, until one handles the press.
  addBackListener.mock.calls.findLast(([, handleBack]) =>
    handleBack({ type: 'hardwareBackPress', timeStamp: 0 }),
  );

  expect(
    await screen.findByRole('heading', { name: 'Foto cantiere' }),
  ).toBeOnTheScreen();
  expect(screen.queryByRole('checkbox')).toBeNull();
});
