import {
  createPhotos,
  freezeClock,
  setUpQueueEnvironment,
  waitUntil,
} from './queueHarness';

const MINUTE_MS = 60_000;

const environment = setUpQueueEnvironment();
const { insertDestination, launchQueue, listServerFiles, blockUploads } =
  environment;

/** Queues photos in the foreground, with their transfers blocked. */
async function startUpload(photoCount: number) {
  const { backgroundTasks, fileTransfer } = environment.device;
  const unblockUploads = blockUploads();
  const app = await launchQueue();
  await app.queuePhotos(await insertDestination(), createPhotos(photoCount));
  await waitUntil(() => fileTransfer.activeUploadCount > 0);
  return { app, backgroundTasks, unblockUploads };
}

test('an empty queue starts no task', async () => {
  const app = await launchQueue();

  await app.addPhotos(createPhotos(1));

  expect(environment.device.backgroundTasks.startCount).toBe(0);
});

test('a group finishes in the background with its activity, and then the task ends', async () => {
  const { app, backgroundTasks, unblockUploads } = await startUpload(12);

  app.queue.setAppActive(false);
  unblockUploads();

  await waitUntil(() => !backgroundTasks.isRunning);
  expect(await environment.listActivityFileCounts()).toEqual([12]);
});

test('an expired task pauses the queue, and a return to the app starts another', async () => {
  const { app, backgroundTasks, unblockUploads } = await startUpload(12);
  app.queue.setAppActive(false);

  backgroundTasks.expireTask();
  unblockUploads();
  await waitUntil(() => app.getActivities().length === 0);
  expect(app.countItems('pending')).toBeGreaterThanOrEqual(6);
  expect(backgroundTasks.startCount).toBe(1);

  app.queue.setAppActive(true);
  await app.waitUntilFinished();
  expect(backgroundTasks.startCount).toBe(2);
});

test('a refused task is not requested again, and the queue runs in the foreground', async () => {
  jest.spyOn(console, 'warn').mockImplementation(() => {});
  environment.device.backgroundTasks.isRefusing = true;
  const { app, backgroundTasks, unblockUploads } = await startUpload(2);

  unblockUploads();
  await app.waitUntilFinished();

  expect(backgroundTasks.startCount).toBe(1);
  expect(await listServerFiles()).toHaveLength(2);
});

test('a connection that returns in the background resumes the queue', async () => {
  const { connectivity } = environment.device;
  const { app, unblockUploads } = await startUpload(2);
  connectivity.setConnected(false);
  app.queue.setAppActive(false);
  unblockUploads();

  connectivity.setConnected(true);
  await app.waitUntilFinished();

  expect(await listServerFiles()).toHaveLength(2);
});

test('the task ends after 15 minutes in the background without progress', async () => {
  const { app, backgroundTasks } = await startUpload(1);
  environment.device.connectivity.setConnected(false);
  await waitUntil(() => app.getActivities().length === 0);
  freezeClock();
  jest.advanceTimersByTime(60 * MINUTE_MS);

  app.queue.setAppActive(false);
  jest.advanceTimersByTime(14 * MINUTE_MS);
  expect(backgroundTasks.isRunning).toBe(true);
  jest.advanceTimersByTime(MINUTE_MS);

  expect(backgroundTasks.isRunning).toBe(false);
});

test('the task ends with the session', async () => {
  const { app, backgroundTasks } = await startUpload(1);

  app.stopProcess();

  expect(backgroundTasks.isRunning).toBe(false);
});
