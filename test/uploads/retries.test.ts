import { getGroupState } from '../../src/features/uploads/groupRules';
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

/** Advances the clock through every retry of the only item, and returns the delays. */
async function runAllRetries(app: App) {
  const delaysMs: number[] = [];
  while (true) {
    await waitUntil(() => app.getItems()[0]!.attempts > delaysMs.length);
    const { retryAt } = app.getItems()[0]!;
    if (retryAt === undefined) {
      return delaysMs;
    }
    delaysMs.push(retryAt - Date.now());
    jest.setSystemTime(retryAt);
    jest.runOnlyPendingTimers();
  }
}

test.each([503, 429])(
  'status %i is retried after 2, 4, 8, 16 and 32 s, and then fails the item',
  async status => {
    await environment.server.addFault({ method: 'PUT', status, count: 100 });
    const app = await launchQueue();
    freezeClock();
    await app.queuePhotos(await insertDestination(), createPhotos(1));

    const delaysMs = await runAllRetries(app);

    expect(delaysMs).toEqual([2000, 4000, 8000, 16_000, 32_000]);
    expect(app.getItems()[0]!.state).toBe('failed');
    expect(environment.device.fileTransfer.uploadRequests).toHaveLength(6);
  },
);

test('an item that used up its retries is requeued when the app resumes', async () => {
  await environment.server.addFault({ method: 'PUT', count: 6 });
  const app = await launchQueue();
  freezeClock();
  await app.queuePhotos(await insertDestination(), createPhotos(1));
  await runAllRetries(app);

  app.queue.setAppActive(false);
  app.queue.setAppActive(true);
  await app.waitUntilFinished();

  expect(await listServerFiles()).toHaveLength(1);
});

test('three transfers that get no answer time out and are retried', async () => {
  const unblockUploads = blockUploads();
  const app = await launchQueue();
  freezeClock();
  await app.queuePhotos(await insertDestination(), createPhotos(5));
  await waitUntil(() => app.getItems().every(item => item.declared));

  jest.advanceTimersByTime(60_000);
  await waitUntil(
    () => app.getItems().filter(item => item.attempts > 0).length === 3,
  );
  unblockUploads();
  jest.advanceTimersByTime(2000);
  await app.waitUntilFinished();

  expect(await listServerFiles()).toHaveLength(5);
});

test('a slow transfer that makes progress does not time out', async () => {
  const { fileTransfer } = environment.device;
  blockUploads();
  const app = await launchQueue();
  freezeClock();
  await app.queuePhotos(await insertDestination(), createPhotos(1));
  await waitUntil(() => fileTransfer.activeUploadCount === 1);
  const request = fileTransfer.uploadRequests[0]!;

  for (const sentBytes of [1, 2, 3]) {
    jest.advanceTimersByTime(59_000);
    request.onProgress!(sentBytes, 100);
  }

  expect(request.signal.aborted).toBe(false);
});

test('a group pauses for 10 offline minutes after 60 of 175 photos, and resumes by itself', async () => {
  const { connectivity, fileTransfer } = environment.device;
  const unblockUploads = blockUploads(60);
  const app = await launchQueue();
  freezeClock();
  await app.queuePhotos(await insertDestination(), createPhotos(175));
  await waitUntil(() => app.countItems('done') === 60);

  connectivity.setConnected(false);
  await waitUntil(() => fileTransfer.activeUploadCount === 0);
  unblockUploads();
  await jest.advanceTimersByTimeAsync(600_000);

  expect(getGroupState(app.getGroups()[0]!, true)).toBe('paused');
  expect(app.countItems('done')).toBe(60);
  expect(app.getItems().filter(item => item.attempts > 0)).toEqual([]);

  connectivity.setConnected(true);
  await app.waitUntilFinished();

  expect(await listServerFiles()).toHaveLength(175);
});

test('an unreachable server pauses the queue and uses no attempt', async () => {
  const { server } = environment;
  const destination = await insertDestination();
  const app = await launchQueue();
  await server.addFault({ action: 'drop_connection', count: 1000 });

  await app.queuePhotos(destination, createPhotos(1));
  await waitUntil(
    () =>
      app.connectionMonitor.getStatus() === 'server_unreachable' &&
      app.getActivities().length === 0,
  );

  expect(app.getItems()).toMatchObject([{ state: 'pending', attempts: 0 }]);
});

test('a transfer that fails after the background task has expired uses no attempt', async () => {
  const { server, device } = environment;
  await server.addFault({ method: 'PUT' });
  const unblockUploads = blockUploads();
  const app = await launchQueue();
  await app.queuePhotos(await insertDestination(), createPhotos(1));
  await waitUntil(() => device.fileTransfer.activeUploadCount === 1);

  app.queue.setAppActive(false);
  device.backgroundTasks.expireTask();
  unblockUploads();
  await waitUntil(() => app.getActivities().length === 0);

  expect(app.getItems()).toMatchObject([{ state: 'pending', attempts: 0 }]);
});

test('a truncated transfer creates no file, keeps the copy, and succeeds on Retry', async () => {
  const { fileTransfer } = environment.device;
  fileTransfer.interceptUpload = async content => content.subarray(0, -10);
  const app = await launchQueue();
  const groupId = await app.queuePhotos(
    await insertDestination(),
    createPhotos(1),
  );
  await waitUntil(() => app.countItems('failed') === 1);
  expect(await listServerFiles()).toEqual([]);

  fileTransfer.interceptUpload = async content => content;
  await app.queue.retryGroup(groupId);
  await app.waitUntilFinished();

  expect(await listServerFiles()).toHaveLength(1);
});

test('a failed completion is retried', async () => {
  await environment.server.addFault({ pathPrefix: '/upload-groups' });
  const app = await launchQueue();

  await app.queuePhotos(await insertDestination(), createPhotos(2));
  await app.waitUntilFinished();

  expect(await environment.listActivityFileCounts()).toEqual([2]);
});

test('a completion is still retried after six failures', async () => {
  await environment.server.addFault({ pathPrefix: '/upload-groups', count: 6 });
  const app = await launchQueue();
  freezeClock();
  await app.queuePhotos(await insertDestination(), createPhotos(1));
  await waitUntil(() => app.countItems('done') === 1);

  await waitUntil(() => {
    jest.advanceTimersByTime(1000);
    return !app.getGroups()[0]!.needsCompletion;
  });

  expect(await environment.listActivityFileCounts()).toEqual([1]);
});

test('a record write that fails while space is free is retried', async () => {
  const { keyValueStore } = environment.device;
  const app = await launchQueue({ isAppActive: false });
  await app.queuePhotos(await insertDestination(), createPhotos(1));
  jest.spyOn(console, 'warn').mockImplementation(() => {});
  const setItem = jest
    .spyOn(keyValueStore, 'setItem')
    .mockRejectedValue(new Error('Database is locked'));
  app.queue.setAppActive(true);
  await waitUntil(() => app.getItems()[0]!.attempts > 0);

  setItem.mockRestore();
  await app.waitUntilFinished();

  expect(await listServerFiles()).toHaveLength(1);
});
