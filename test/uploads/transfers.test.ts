import { randomUUID } from 'node:crypto';
import { createJpeg } from '../support/jpeg';
import { createPhotos, setUpQueueEnvironment, waitUntil } from './queueHarness';

const environment = setUpQueueEnvironment();
const { insertDestination, launchQueue, listServerFiles, blockUploads } =
  environment;

test('a group is uploaded to its folder with one activity', async () => {
  const destination = await insertDestination();
  const app = await launchQueue();

  await app.queuePhotos(destination, createPhotos(5));
  await app.waitUntilFinished();

  const files = await listServerFiles();
  expect(files.map(file => file.folder_id)).toEqual(
    Array(5).fill(destination.folderId),
  );
  expect(await environment.listActivityFileCounts()).toEqual([5]);
});

test('a destination without a folder uses the default folder', async () => {
  const { projectId, projectCode, projectTitle } = await insertDestination();
  const app = await launchQueue();

  await app.queuePhotos(
    { projectId, projectCode, projectTitle },
    createPhotos(1),
  );
  await app.waitUntilFinished();

  const [folder] = await environment.server.query(
    'SELECT id FROM folders WHERE is_default',
  );
  expect(app.getItems()[0]!.serverFile?.folderId).toBe(folder.id);
});

test('a shot is uploaded with its position and caption', async () => {
  const app = await launchQueue();
  const { selection } = app;
  await selection.setDestination(await insertDestination());
  await selection.addShot({
    uri: environment.device.fileSystem.addTemporaryFile(createJpeg()),
    takenAt: Date.now(),
    position: { lat: 44.49, lng: 11.33 },
  });
  await selection.setCaption(
    app.getSelections()[0]!.photos[0]!.id,
    ' Crepa, 2 m ',
  );

  await selection.submit();
  await app.waitUntilFinished();

  expect(await listServerFiles()).toMatchObject([
    { source: 'camera', lat: 44.49, lng: 11.33, caption: 'Crepa, 2 m' },
  ]);
});

test('different photos with one name are uploaded with their own bytes and distinct names', async () => {
  const photos = createPhotos(4);
  const app = await launchQueue();

  await app.queuePhotos(await insertDestination(), photos, 'IMG_0001.jpg');
  await app.waitUntilFinished();

  const files = await listServerFiles();
  const getOutcome = (content: Buffer) => content.subarray(-40).toString('hex');
  expect(new Set(files.map(file => file.name)).size).toBe(4);
  expect(files.map(environment.readServerFile).map(getOutcome).sort()).toEqual(
    photos.map(getOutcome).sort(),
  );
});

test('a scan does not wait for a 200-photo group, and at most 3 transfers run', async () => {
  const { fileTransfer } = environment.device;
  const destination = await insertDestination();
  const unblockUploads = blockUploads();
  const app = await launchQueue();
  await app.queuePhotos(destination, createPhotos(200));
  await waitUntil(() => fileTransfer.activeUploadCount === 3);

  await app.queueScan(destination);
  await waitUntil(() => app.getItems().at(-1)!.prepared);
  unblockUploads();
  await waitUntil(() => app.getItems().at(-1)!.state === 'done');
  const doneCountAtScan = app.countItems('done');
  await app.waitUntilFinished();

  expect(doneCountAtScan).toBeLessThan(100);
  expect(fileTransfer.maxActiveUploadCount).toBe(3);
  expect(await listServerFiles()).toHaveLength(201);
});

test('the next three photos are declared while three transfers run', async () => {
  const { fileTransfer } = environment.device;
  blockUploads();
  const app = await launchQueue();

  await app.queuePhotos(await insertDestination(), createPhotos(10));
  await waitUntil(
    () => app.getItems().filter(item => item.declared).length === 6,
  );

  expect(fileTransfer.uploadRequests).toHaveLength(3);
});

test('a PDF that is queued again after a restart is uploaded once', async () => {
  const destination = await insertDestination();
  const scanId = randomUUID();
  const firstApp = await launchQueue();
  await firstApp.queueScan(destination, scanId);
  await firstApp.waitUntilFinished();
  firstApp.stopProcess();

  const app = await launchQueue();
  await app.queueScan(destination, scanId);

  expect(app.getItems()).toMatchObject([{ state: 'done' }]);
  expect(await listServerFiles()).toMatchObject([{ name: 'Verbale.pdf' }]);
});

test('progress writes nothing to storage and leaves the groups unchanged', async () => {
  const { fileTransfer, keyValueStore } = environment.device;
  blockUploads();
  const app = await launchQueue();
  await app.queuePhotos(await insertDestination(), createPhotos(1));
  await waitUntil(() => fileTransfer.activeUploadCount === 1);
  const groups = app.getGroups();
  const setItem = jest.spyOn(keyValueStore, 'setItem');

  fileTransfer.uploadRequests[0]!.onProgress!(50, 100);
  // This resolves after every write that is due.
  await app.selection.submit();

  expect(app.getActivities()).toEqual([{ phase: 'uploading', fraction: 0.5 }]);
  expect(app.getGroups()).toBe(groups);
  expect(setItem).not.toHaveBeenCalled();
});

test('a finished group and a discarded one leave no copy and no other file changed', async () => {
  const { fileSystem, fileTransfer } = environment.device;
  const libraryUri = 'file:///library/IMG_1.jpg';
  await fileSystem.writeBytes(libraryUri, createPhotos(1)[0]!);
  const destination = await insertDestination();
  const app = await launchQueue();
  await app.queuePhotos(destination, createPhotos(3));
  await app.waitUntilFinished();
  blockUploads();
  const groupId = await app.queuePhotos(destination, createPhotos(20));
  await waitUntil(() => fileTransfer.activeUploadCount === 3);

  await app.queue.discardGroup(groupId);
  await app.waitUntilFinished();

  expect([...fileSystem.files.keys()]).toEqual([libraryUri]);
  expect(await listServerFiles()).toHaveLength(3);
});

test('a cancelled group records an activity for the files that it created', async () => {
  blockUploads(2);
  const app = await launchQueue();
  const groupId = await app.queuePhotos(
    await insertDestination(),
    createPhotos(6),
  );
  await waitUntil(() => app.countItems('done') === 2);

  await app.queue.cancelGroup(groupId);
  await waitUntil(() => !app.getGroups()[0]!.needsCompletion);

  expect(await environment.listActivityFileCounts()).toEqual([2]);
});
