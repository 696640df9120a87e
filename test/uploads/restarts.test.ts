import { setTimeout as delay } from 'node:timers/promises';
import { createFakeDevice, type FakeDevice } from '../fakes';
import {
  createPhotos,
  freezeClock,
  setUpQueueEnvironment,
  waitUntil,
} from './queueHarness';

const environment = setUpQueueEnvironment();
const { insertDestination, launchQueue, listServerFiles, blockUploads } =
  environment;

/** Lets `writeCount` storage writes through. The next ones never happen, as in a killed process. */
function killAfterWrites(device: FakeDevice, writeCount: number) {
  const { fileSystem, keyValueStore } = device;
  const writeMethods: [any, string][] = [
    [keyValueStore, 'setItem'],
    [keyValueStore, 'removeItem'],
    [fileSystem, 'moveFile'],
    [fileSystem, 'writeBytes'],
    [fileSystem, 'removePath'],
  ];
  let remainingCount = writeCount;
  const spies = writeMethods.map(([target, name]) => {
    const write = target[name].bind(target);
    return jest
      .spyOn(target, name)
      .mockImplementation((...values) =>
        remainingCount-- > 0 ? write(...values) : new Promise(() => {}),
      );
  });
  return {
    isKilled: () => remainingCount < 0,
    restoreWrites: () => spies.forEach(spy => spy.mockRestore()),
  };
}

test('a kill after any storage write neither loses nor duplicates a photo', async () => {
  jest.spyOn(console, 'warn').mockImplementation(() => {});
  const { server } = environment;
  const [firstDestination, destination] = [
    await insertDestination('Casale San Luca'),
    await insertDestination(),
  ];
  let isScenarioComplete = false;
  for (let writeCount = 0; !isScenarioComplete; writeCount++) {
    await server.query('DELETE FROM files');
    const device = createFakeDevice(server.url);
    const photos = createPhotos(2);
    const firstApp = await launchQueue({ device, isAppActive: false });
    const { isKilled, restoreWrites } = killAfterWrites(device, writeCount);
    void (async () => {
      const groupId = await firstApp.queuePhotos(firstDestination, photos);
      await firstApp.queue.changeDestination(groupId, destination);
      firstApp.queue.setAppActive(true);
    })();
    await waitUntil(() => {
      const [, group] = firstApp.getGroups();
      isScenarioComplete =
        firstApp.countItems('done') === 2 &&
        !group!.needsCompletion &&
        !isKilled();
      return isScenarioComplete || isKilled();
    });
    firstApp.stopProcess();
    restoreWrites();

    const app = await launchQueue({ device });
    const selections = app.getSelections();
    const receivedCount =
      selections.flatMap(selection => selection.photos).length +
      app.getItems().length;
    for (const { id } of selections) {
      await app.queue.editSelection(id).setDestination(destination);
      await app.queue.editSelection(id).submit();
    }
    await app.waitUntilFinished();
    app.stopProcess();

    // A photo that the kill left in the picker's directory never reached the app.
    const movedCount = Math.min(Math.max(writeCount - 1, 0), 2);
    expect({
      writeCount,
      receivedCount,
      fileCount: (await listServerFiles()).length,
      localFiles: device.fileSystem.listDescendants('file:///documents'),
    }).toEqual({
      writeCount,
      receivedCount: movedCount,
      fileCount: movedCount,
      localFiles: [],
    });
  }
}, 600_000);

test('a kill between the commit of POST /files and its response leaves one file per photo and one activity', async () => {
  await environment.server.addFault({
    method: 'POST',
    pathPrefix: '/files',
    action: 'drop_response',
    nth: 3,
  });
  const firstApp = await launchQueue();
  freezeClock();
  await firstApp.queuePhotos(await insertDestination(), createPhotos(3));
  await waitUntil(() => firstApp.getItems().some(item => item.attempts > 0));
  firstApp.stopProcess();

  const app = await launchQueue();
  await app.waitUntilFinished();

  expect(await listServerFiles()).toHaveLength(3);
  expect(await environment.listActivityFileCounts()).toEqual([3]);
});

test('the clean-up at launch does not delete the PDF of a scan that is queued again', async () => {
  const { server, device } = environment;
  const { fileSystem } = device;
  const destination = await insertDestination();
  const scanId = device.createUuid();
  const uri = `file:///documents/uploads/${server.accounts.member.id}/${scanId}.pdf`;
  await fileSystem.writeBytes(uri, Buffer.from('%PDF, copied before a kill'));
  const removePath = fileSystem.removePath.bind(fileSystem);
  const slowRemoval = jest
    .spyOn(fileSystem, 'removePath')
    .mockImplementationOnce(path => delay(50).then(() => removePath(path)));

  const app = await launchQueue({ isAppActive: false });
  await app.queueScan(destination, scanId);
  await slowRemoval.mock.results[0]!.value;

  expect(environment.listLocalFiles()).toEqual([uri]);
});

test('a restart sends the file that was already prepared', async () => {
  const { fileTransfer, imageResizer } = environment.device;
  const unblockUploads = blockUploads();
  const firstApp = await launchQueue();
  await firstApp.queuePhotos(await insertDestination(), createPhotos(1));
  await waitUntil(() => fileTransfer.activeUploadCount === 1);
  firstApp.stopProcess();
  unblockUploads();

  await (await launchQueue()).waitUntilFinished();

  expect(imageResizer.resizeImage).toHaveBeenCalledTimes(1);
  expect(await listServerFiles()).toHaveLength(1);
});

test('queued photos upload after the cache is emptied and the documents directory moves', async () => {
  const { fileSystem, fileTransfer } = environment.device;
  const unblockUploads = blockUploads();
  const firstApp = await launchQueue();
  await firstApp.queuePhotos(await insertDestination(), createPhotos(15));
  await waitUntil(() => fileTransfer.activeUploadCount === 3);
  firstApp.stopProcess();
  unblockUploads();

  await fileSystem.removePath(fileSystem.cacheDirectory);
  for (const uri of environment.listLocalFiles()) {
    await fileSystem.moveFile(uri, uri.replace('documents', 'updated'));
  }
  fileSystem.persistentDirectory = 'file:///updated';
  await (await launchQueue()).waitUntilFinished();

  expect(await listServerFiles()).toHaveLength(15);
});

test('a finished group is forgotten after seven days, and an unsent one is not', async () => {
  const destination = await insertDestination();
  const firstApp = await launchQueue();
  await firstApp.queuePhotos(destination, createPhotos(1));
  await firstApp.waitUntilFinished();
  firstApp.queue.setAppActive(false);
  const unsentGroupId = await firstApp.queuePhotos(
    destination,
    createPhotos(1),
  );
  firstApp.stopProcess();

  freezeClock();
  jest.setSystemTime(Date.now() + 8 * 24 * 3600_000);
  const app = await launchQueue({ isAppActive: false });

  expect(app.getGroups().map(group => group.id)).toEqual([unsentGroupId]);
});

describe('the photos of a damaged record', () => {
  beforeEach(async () => {
    const { items } = environment.device.keyValueStore;
    const firstApp = await launchQueue({ isAppActive: false });
    await firstApp.queuePhotos(await insertDestination(), createPhotos(3));
    await firstApp.selection.setDestination(
      await insertDestination('Casale San Luca'),
    );
    firstApp.stopProcess();
    const groupKey = [...items.keys()].find(key => key.includes('/groups/'))!;
    items.set(groupKey, '{"version":1,"gro');
  });

  test('return to the selection', async () => {
    const app = await launchQueue();

    expect(app.getSelections()[0]!.photos).toHaveLength(3);
  });

  test('do not take the destination of a later selection', async () => {
    const app = await launchQueue();

    expect(app.getSelections()[0]!.destination).toBeUndefined();
  });
});
