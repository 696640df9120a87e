import { getItemResult } from '../../src/features/uploads/groupRules';
import {
  createPhotos,
  freezeClock,
  setUpQueueEnvironment,
  waitUntil,
} from './queueHarness';

const environment = setUpQueueEnvironment();
const { insertDestination, launchQueue, listServerFiles, blockUploads } =
  environment;

type App = Awaited<ReturnType<typeof launchQueue>>;

function listResults(app: App) {
  return app
    .getItems()
    .map(item => getItemResult(item) ?? item.error?.code)
    .sort();
}

function repeat(value: string | undefined, count: number) {
  return Array(count).fill(value);
}

/** Runs `statement`, with the folder's ID as $1, after 3 of 8 photos have arrived. */
async function changeFolderDuringUpload(
  statement: string,
  ...values: string[]
) {
  const first = await insertDestination();
  const unblockUploads = blockUploads(3);
  const app = await launchQueue();
  const groupId = await app.queuePhotos(first, createPhotos(8));
  await waitUntil(() => app.countItems('done') === 3);
  await environment.server.query(statement, [first.folderId, ...values]);
  unblockUploads();
  await waitUntil(
    () =>
      app.countItems('failed') === 5 && !app.getGroups()[0]!.needsCompletion,
  );
  return { app, groupId };
}

describe('a folder that is deleted after 3 of 8 photos', () => {
  const deleteFolder = () =>
    changeFolderDuringUpload('DELETE FROM folders WHERE id = $1');

  async function listFolderIds() {
    return (await listServerFiles()).map(file => file.folder_id);
  }

  test('leaves 3 in the trash and 5 on the phone', async () => {
    const { app } = await deleteFolder();

    expect(listResults(app)).toEqual([
      ...repeat('folder_deleted', 5),
      ...repeat('trashed', 3),
    ]);
  });

  test('sends all 8 to another destination, also across a restart', async () => {
    const { app, groupId } = await deleteFolder();
    const second = await insertDestination('Casale San Luca');
    environment.device.connectivity.setConnected(false);
    await app.queue.changeDestination(groupId, second);
    app.stopProcess();
    environment.device.connectivity.setConnected(true);

    const nextApp = await launchQueue();
    await nextApp.waitUntilFinished();

    expect(await listFolderIds()).toEqual(repeat(second.folderId, 8));
    expect(listResults(nextApp)).toEqual(repeat('saved', 8));
  });

  test('restores the 3 once if the response is lost', async () => {
    const { app, groupId } = await deleteFolder();
    const second = await insertDestination('Casale San Luca');
    await environment.server.addFault({
      method: 'POST',
      pathPrefix: '/files/restore',
      action: 'drop_response',
    });

    await app.queue.changeDestination(groupId, second);
    await app.waitUntilFinished();

    expect(await listFolderIds()).toEqual(repeat(second.folderId, 8));
    expect(listResults(app)).toEqual(repeat('saved', 8));
  });

  test('leaves the 3 in the trash if the user cancels the new destination', async () => {
    const { app, groupId } = await deleteFolder();
    blockUploads();
    await app.queue.changeDestination(
      groupId,
      await insertDestination('Casale San Luca'),
    );

    await app.queue.discardGroup(app.getGroups()[1]!.id);
    await app.waitUntilFinished();

    expect(await listServerFiles()).toEqual([]);
  });
});

test.each([
  ['on its own', ['DELETE FROM files WHERE id = $1']],
  [
    'with another folder',
    [
      "INSERT INTO folders (id, project_id, name) SELECT id, project_id, 'Scarti' FROM files WHERE id = $1",
      'UPDATE files SET folder_id = id WHERE id = $1',
      'DELETE FROM folders WHERE id = $1',
    ],
  ],
])(
  'a change of destination does not restore a photo that was trashed %s',
  async (_, statements) => {
    const { server } = environment;
    const first = await insertDestination();
    const unblockUploads = blockUploads(2);
    const app = await launchQueue();
    const groupId = await app.queuePhotos(first, createPhotos(3));
    await waitUntil(() => app.countItems('done') === 2);
    const [{ id }] = await server.query('SELECT id FROM files');
    for (const statement of statements) {
      await server.query(statement, [id]);
    }
    await server.query('DELETE FROM folders');
    unblockUploads();
    await waitUntil(() => listResults(app).includes('folder_deleted'));

    await app.queue.changeDestination(
      groupId,
      await insertDestination('Casale San Luca'),
    );
    await app.waitUntilFinished();

    expect(await server.query('SELECT id FROM trashed_files')).toEqual([
      { id },
    ]);
  },
);

describe('a folder that is deleted after the response to a confirmation was lost', () => {
  async function deleteFolderAfterLostResponse() {
    const { server } = environment;
    const first = await insertDestination();
    await server.addFault({
      method: 'POST',
      pathPrefix: '/files',
      action: 'drop_response',
    });
    const unblockUploads = blockUploads(1);
    const app = await launchQueue();
    freezeClock();
    const groupId = await app.queuePhotos(first, createPhotos(2));
    await waitUntil(() => app.getItems().some(item => item.attempts === 1));
    await server.query('DELETE FROM folders');
    unblockUploads();
    await waitUntil(
      () =>
        app.countItems('pending') === 0 && !app.getGroups()[0]!.needsCompletion,
    );
    return { app, groupId };
  }

  test('reports that photo as trashed', async () => {
    const { app } = await deleteFolderAfterLostResponse();

    expect(listResults(app)).toEqual(['folder_deleted', 'trashed']);
  });

  test('files both photos after one change of destination', async () => {
    const { app, groupId } = await deleteFolderAfterLostResponse();
    const second = await insertDestination('Casale San Luca');

    await app.queue.changeDestination(groupId, second);
    await app.waitUntilFinished();

    expect(listResults(app)).toEqual(['saved', 'saved']);
  });
});

describe('a folder that moves to another project after 3 of 8 photos', () => {
  const MOVE_FOLDER =
    'UPDATE folders SET project_id = $2, name = $3 WHERE id = $1';

  test.each([
    ['visible', undefined, 'moved'],
    ['hidden', [], 'unavailable'],
  ])(
    'is reported as moved if that project is %s',
    async (_, assignees, result) => {
      const { projectId } = await insertDestination(
        'Casale San Luca',
        assignees,
      );

      const { app } = await changeFolderDuringUpload(
        MOVE_FOLDER,
        projectId,
        'Rilievo',
      );

      expect(listResults(app)).toEqual([
        ...repeat('folder_moved', 5),
        ...repeat(result, 3),
      ]);
    },
  );
});

test('a finished group follows its file into the trash and back', async () => {
  const app = await launchQueue();
  const groupId = await app.queuePhotos(
    await insertDestination(),
    createPhotos(1),
  );
  await app.waitUntilFinished();
  const body = { fileIds: [app.getItems()[0]!.serverFile!.fileId] };

  await app.api.post('/files/trash', { body });
  await app.queue.locateFiles(groupId);
  expect(listResults(app)).toEqual(['trashed']);

  await app.api.post('/files/restore', { body });
  await app.queue.locateFiles(groupId);
  expect(listResults(app)).toEqual(['saved']);
});
