import { screen } from '@testing-library/react-native';
import { loadStore } from '../../src/app/store';
import type { Destination } from '../../src/features/uploads/model';
import { pressButton } from '../support/appActions';
import { insertProject, insertRow } from '../support/records';
import { renderSignedInApp } from '../support/renderApp';
import {
  createPhotos,
  freezeClock,
  setUpQueueEnvironment,
} from '../uploads/queueHarness';
// The keystore, the key-value store and the files of a phone, as release 1.0.0 (3dbde2f) wrote them against a test server. Never edit it.
import snapshot from './phone-1.0.0.json';

const environment = setUpQueueEnvironment();

/** Puts the snapshot on the phone, with the test server's member as its owner, and returns what it holds. */
function restoreSnapshot() {
  const { secureStore, keyValueStore, fileSystem } = environment.device;
  const ownerId = environment.server.accounts.member.id;
  const { secret, items, files }: typeof snapshot = JSON.parse(
    JSON.stringify(snapshot).replaceAll(
      JSON.parse(snapshot.secret).user.id,
      ownerId,
    ),
  );
  secureStore.secret = secret;
  keyValueStore.items = new Map(Object.entries(items));
  fileSystem.files = new Map(
    Object.entries(files).map(([uri, content]) => [
      uri,
      Buffer.from(content, 'base64'),
    ]),
  );
  const records = Object.fromEntries(
    Object.entries(items).map(([key, json]) => [key, JSON.parse(json)]),
  );
  return {
    session: JSON.parse(secret),
    preferences: records['preferences.v1'],
    selection: records[`uploads/${ownerId}/selection`].selection,
    groups: Object.values(records)
      .flatMap(record => record?.group ?? [])
      .sort((first, second) => first.sequence - second.sequence),
    files: new Map(fileSystem.files),
  };
}

/** Launches the app without a connection, so that everything on screen comes from the snapshot. */
async function launchOffline() {
  const { selection } = restoreSnapshot();
  await insertDestination(selection.destination);
  environment.device.connectivity.setConnected(false);
  await renderSignedInApp(environment);
}

async function insertDestination({
  projectId,
  folderId,
  folderName,
}: Destination) {
  await insertProject(environment.server, { id: projectId });
  await insertRow(environment.server, 'folders', {
    id: folderId,
    projectId,
    name: folderName,
  });
}

test('the session and the preferences are read whole', async () => {
  const { session, preferences } = restoreSnapshot();

  const state = (await loadStore(environment.device)).getState();

  expect(state.session.current).toEqual({
    token: session.token,
    user: session.user,
  });
  expect(state.preferences).toEqual(preferences);
});

test('the groups, the selection and their files are read whole', async () => {
  const { selection, groups, files } = restoreSnapshot();
  // A finished group is kept for seven days.
  freezeClock();
  jest.setSystemTime(groups[0].updatedAt);

  const app = await environment.launchQueue({ isAppActive: false });

  expect(app.getGroups()).toEqual(groups);
  expect(app.getSelections()).toEqual([
    { id: expect.any(String), ...selection },
  ]);
  expect(environment.device.fileSystem.files).toEqual(files);
});

test('the selection survives a second launch, in the current format', async () => {
  const { selection } = restoreSnapshot();
  const firstApp = await environment.launchQueue({ isAppActive: false });
  await firstApp.addPhotos(createPhotos(1));
  firstApp.stopProcess();

  const app = await environment.launchQueue({ isAppActive: false });

  expect(app.getSelections()).toMatchObject([selection, { photos: [{}] }]);
});

test('every unsent file reaches its folder', async () => {
  const { selection, groups } = restoreSnapshot();
  await insertDestination(selection.destination);
  const app = await environment.launchQueue();

  await app.queue.resumeGroup(groups.at(-1).id);
  await app.queue.editSelection(app.getSelections()[0]!.id).submit();
  await app.waitUntilFinished();

  const files = await environment.server.query(
    'SELECT source, caption FROM files WHERE folder_id = $1 ORDER BY source::text',
    [selection.destination.folderId],
  );
  expect(files).toEqual([
    { source: 'camera', caption: 'Crepa più larga' },
    { source: 'library', caption: null },
    { source: 'library', caption: null },
    { source: 'scan', caption: null },
  ]);
});

test('the scan draft becomes a PDF with its pages', async () => {
  await launchOffline();
  await pressButton('Later');
  await screen.findByText('A 2-page scan was not uploaded');

  await pressButton('Review');
  await pressButton('Upload PDF');

  expect(await screen.findByText(/^Scan 2027-.*\.pdf$/)).toBeOnTheScreen();
});

test('the recent project is offered with its last folder, and the geotag switch is on', async () => {
  await launchOffline();
  await pressButton('Later');
  await pressButton('Later');

  await pressButton('Add media');
  await pressButton('26-001 · Catasto');

  expect(
    await screen.findByRole('switch', { checked: true }),
  ).toBeOnTheScreen();
});
