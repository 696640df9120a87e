import { createJpeg } from '../support/jpeg';
import { createPhotos, setUpQueueEnvironment } from './queueHarness';

const environment = setUpQueueEnvironment();
const { insertDestination, launchQueue } = environment;

function createShot(takenAt = Date.now()) {
  return {
    uri: environment.device.fileSystem.addTemporaryFile(createJpeg()),
    takenAt,
  };
}

test('overlapping additions stop at 200 photos', async () => {
  const app = await launchQueue();

  const results = await Promise.all([
    app.addPhotos(createPhotos(150)),
    app.addPhotos(createPhotos(51)),
  ]);

  expect(results[1]).toEqual({
    addedCount: 50,
    overLimitCount: 1,
    failedCount: 0,
  });
  expect(app.getSelections()[0]!.photos).toHaveLength(200);
});

test('an empty file from the picker is reported, and the others are added', async () => {
  jest.spyOn(console, 'warn').mockImplementation(() => {});
  const app = await launchQueue();

  const result = await app.addPhotos([Buffer.of(), createJpeg()]);

  expect(result).toEqual({ addedCount: 1, overLimitCount: 0, failedCount: 1 });
});

test('a burst across the 200th shot queues a full group and keeps the rest', async () => {
  const destination = await insertDestination();
  const app = await launchQueue({ isAppActive: false });
  await app.selection.setDestination(destination);
  await app.addPhotos(createPhotos(198));

  await Promise.all(
    [1, 2, 3, 4].map(() => app.selection.addShot(createShot())),
  );

  expect(app.getItems()).toHaveLength(200);
  expect(app.getSelections()[0]!).toMatchObject({
    destination,
    photos: [{}, {}],
  });
});

test('a removed photo does not return after a restart', async () => {
  const firstApp = await launchQueue();
  await firstApp.addPhotos(createPhotos(2));
  const [removedPhoto, keptPhoto] = firstApp.getSelections()[0]!.photos;
  await firstApp.selection.removePhoto(removedPhoto!.id);
  firstApp.stopProcess();

  const app = await launchQueue();

  expect(app.getSelections()[0]!.photos).toEqual([keptPhoto]);
});

test('a shot whose record cannot be written is reported, and is still there after a restart', async () => {
  const { keyValueStore, fileSystem } = environment.device;
  const firstApp = await launchQueue();
  fileSystem.isFull = true;
  const setItem = jest.spyOn(keyValueStore, 'setItem');
  setItem.mockRejectedValue(new Error('Database or disk is full'));

  await expect(firstApp.selection.addShot(createShot())).rejects.toMatchObject({
    code: 'storage_full',
  });
  firstApp.stopProcess();
  setItem.mockRestore();

  expect((await launchQueue()).getSelections()[0]!.photos).toHaveLength(1);
});

test('a photo without a record gets the destination of no other selection', async () => {
  const firstApp = await launchQueue();
  await firstApp.selection.setDestination(await insertDestination());
  await firstApp.addPhotos(createPhotos(1));
  const setItem = jest
    .spyOn(environment.device.keyValueStore, 'setItem')
    .mockRejectedValue(new Error('Write failed'));
  await expect(
    firstApp.queue.editSelection('other').addShot(createShot()),
  ).rejects.toThrow('Write failed');
  firstApp.stopProcess();
  setItem.mockRestore();

  const selections = (await launchQueue()).getSelections();

  expect(
    selections.map(({ destination }) => destination?.projectTitle),
  ).toEqual(['Villa Saragozza', undefined]);
});

test('shots that the camera delivers out of order are selected in capture order', async () => {
  const app = await launchQueue();

  for (const takenAt of [2, 3, 1]) {
    await app.selection.addShot(createShot(takenAt));
  }

  expect(app.getSelections()[0]!.photos.map(photo => photo.takenAt)).toEqual([
    1, 2, 3,
  ]);
});

test.each(['date', 'name'] as const)(
  'the shots of one second are listed by %s in capture order',
  async sort => {
    const destination = await insertDestination();
    const app = await launchQueue();
    await app.selection.setDestination(destination);
    for (const milliseconds of [600, 0, 900, 50]) {
      await app.selection.addShot(
        createShot(new Date(2027, 0, 8, 16, 45, 10, milliseconds).getTime()),
      );
    }
    await app.selection.submit();
    await app.waitUntilFinished();

    const { items } = await app.api.get('/files', {
      query: { folderId: destination.folderId, sort },
    });

    const oldestFirst = ['000', '050', '600', '900'].map(
      suffix => `IMG_20270108_164510_${suffix}.jpg`,
    );
    expect(items.map(file => file.name)).toEqual(
      sort === 'name' ? oldestFirst : oldestFirst.reverse(),
    );
  },
);
