import {
  createPhotos,
  freezeClock,
  setUpQueueEnvironment,
  waitUntil,
} from './queueHarness';

const environment = setUpQueueEnvironment();
const { insertDestination, launchQueue, listServerFiles, blockUploads } =
  environment;

async function listProjectIds() {
  return (await listServerFiles()).map(file => file.project_id);
}

test.each([
  ['a deleted folder', 'DELETE FROM folders', 'folder_deleted'],
  ['an unassigned user', 'DELETE FROM project_assignees', 'not_found'],
])(
  '%s fails the group without a retry, and its photos can go to another destination',
  async (_, statement, code) => {
    const app = await launchQueue({ isAppActive: false });
    const groupId = await app.queuePhotos(
      await insertDestination(),
      createPhotos(12),
    );
    await environment.server.query(statement);
    app.queue.setAppActive(true);
    await waitUntil(
      () =>
        app.countItems('failed') === 12 && !app.getGroups()[0]!.needsCompletion,
    );
    expect(app.getItems().map(item => item.error)).toEqual(
      Array(12).fill({ code, isTransient: false }),
    );

    const destination = await insertDestination('Casale San Luca');
    await app.queue.changeDestination(groupId, destination);
    await app.waitUntilFinished();

    expect(await listProjectIds()).toEqual(
      Array(12).fill(destination.projectId),
    );
  },
);

test('a change of destination moves only the unsent photos, and records an activity for each part', async () => {
  const { fileTransfer } = environment.device;
  const first = await insertDestination();
  const second = await insertDestination('Casale San Luca');
  const unblockUploads = blockUploads(2);
  const app = await launchQueue();
  const groupId = await app.queuePhotos(first, createPhotos(6));
  await waitUntil(
    () => app.countItems('done') === 2 && fileTransfer.activeUploadCount === 3,
  );

  await app.queue.changeDestination(groupId, second);
  unblockUploads();
  await app.waitUntilFinished();

  expect(await listProjectIds()).toEqual([
    ...Array(2).fill(first.projectId),
    ...Array(4).fill(second.projectId),
  ]);
  expect((await environment.listActivityFileCounts()).sort()).toEqual([2, 4]);
});

/** Leaves one photo waiting for a retry, after `action` has hit its confirmation. */
async function failConfirmation(action: 'drop_response' | 'drop_connection') {
  const first = await insertDestination();
  const second = await insertDestination('Casale San Luca');
  await environment.server.addFault({
    method: 'POST',
    pathPrefix: '/files',
    action,
  });
  const app = await launchQueue();
  freezeClock();
  const groupId = await app.queuePhotos(first, createPhotos(1));
  await waitUntil(() => app.getItems()[0]!.attempts === 1);
  return { app, groupId, first, second };
}

async function changeDestinationAfterFault(
  action: 'drop_response' | 'drop_connection',
) {
  const scenario = await failConfirmation(action);
  const { app, groupId, second } = scenario;
  await app.queue.changeDestination(groupId, second);
  await app.waitUntilFinished();
  return scenario;
}

test('a photo whose confirmation succeeded unnoticed is not uploaded again to the new destination', async () => {
  const { app, first } = await changeDestinationAfterFault('drop_response');

  expect(await listProjectIds()).toEqual([first.projectId]);
  expect(app.getItems()[0]!.serverFile?.isInPreviousDestination).toBe(true);
});

test('a photo whose confirmation never arrived is uploaded only to the new destination', async () => {
  const { second } = await changeDestinationAfterFault('drop_connection');

  expect(await listProjectIds()).toEqual([second.projectId]);
});

test('a confirmation that arrives after the change of destination creates no second file', async () => {
  const { app, groupId, second } = await failConfirmation('drop_connection');
  const { storageKey } = app.getItems()[0]!.declared!;
  await app.queue.changeDestination(groupId, second);
  await app.waitUntilFinished();

  const lateConfirmation = app.api.post('/files', {
    body: { storageKey, source: 'library' },
  });

  await expect(lateConfirmation).rejects.toMatchObject({ code: 'conflict' });
  expect(await listProjectIds()).toEqual([second.projectId]);
});

test('a change of destination that cannot be stored cancels no upload', async () => {
  const { app, groupId, first, second } =
    await failConfirmation('drop_connection');
  jest.spyOn(console, 'warn').mockImplementation(() => {});
  const setItem = jest
    .spyOn(environment.device.keyValueStore, 'setItem')
    .mockRejectedValue(new Error('Write failed'));
  await expect(app.queue.changeDestination(groupId, second)).rejects.toThrow(
    'Write failed',
  );
  await waitUntil(() => app.getItems()[0]!.attempts === 1);
  app.stopProcess();
  setItem.mockRestore();

  await (await launchQueue()).waitUntilFinished();

  expect(await listProjectIds()).toEqual([first.projectId]);
});

describe('a photo that was confirmed unnoticed in a project that is now hidden', () => {
  async function changeDestinationAfterUnassignment() {
    const scenario = await failConfirmation('drop_response');
    const { app, groupId, first, second } = scenario;
    await environment.server.query(
      'DELETE FROM project_assignees WHERE project_id = $1',
      [first.projectId],
    );
    await app.queue.changeDestination(groupId, second);
    await waitUntil(() => app.countItems('pending') === 0);
    return scenario;
  }

  test('is not sent to the new destination, and stays on the phone with the reason', async () => {
    const { app, first } = await changeDestinationAfterUnassignment();

    expect(await listProjectIds()).toEqual([first.projectId]);
    expect(app.getItems()[0]!.error?.code).toBe('already_uploaded');
    expect(environment.listLocalFiles()).toContain(
      app.queue.getFileUri(app.getItems()[0]!),
    );
  });

  test('is sent to the new destination on Retry', async () => {
    const { app, first, second } = await changeDestinationAfterUnassignment();

    await app.queue.retryGroup(app.getGroups()[1]!.id);
    await app.waitUntilFinished();

    expect(await listProjectIds()).toEqual([first.projectId, second.projectId]);
  });
});

test('a PDF that failed to enter the queue goes to the destination of the next attempt', async () => {
  const second = await insertDestination('Casale San Luca');
  const first = await insertDestination();
  const app = await launchQueue();
  const scanId = environment.device.createUuid();
  jest
    .spyOn(environment.device.keyValueStore, 'setItem')
    .mockRejectedValueOnce(new Error('No space left'));
  await expect(app.queueScan(first, scanId)).rejects.toThrow('No space left');

  await app.queueScan(second, scanId);
  await app.waitUntilFinished();

  expect(await listProjectIds()).toEqual([second.projectId]);
});
