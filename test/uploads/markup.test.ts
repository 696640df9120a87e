import {
  createPolyline,
  limitPointCount,
} from '../../src/shared/drawing/polylineLimits';
import { replaceContent } from '../support/fileRecords';
import { createJpeg } from '../support/jpeg';
import { createPhotos, setUpQueueEnvironment, waitUntil } from './queueHarness';

const environment = setUpQueueEnvironment();
const { insertDestination, launchQueue, blockUploads } = environment;

const RED_DOT = { color: '#FF2D2D', points: [[0.25, 0.5]] };
const WHITE_DOT = { color: '#FFFFFF', points: [[0.75, 0.5]] };

async function getServerMarkup() {
  const [file] = await environment.listServerFiles();
  return file.markup;
}

async function selectPhoto() {
  const app = await launchQueue();
  await app.selection.setDestination(await insertDestination());
  await app.addPhotos(createPhotos(1));
  return { app, photoId: app.getSelections()[0]!.photos[0]!.id };
}

async function uploadPhoto() {
  const { app, photoId } = await selectPhoto();
  await app.queue.setMarkup(photoId, [RED_DOT]);
  await app.selection.submit();
  await app.waitUntilFinished();
  return { app, photoId };
}

test('the markup of a selected photo survives a restart', async () => {
  const { app: firstApp, photoId } = await selectPhoto();
  await firstApp.queue.setMarkup(photoId, [RED_DOT]);
  firstApp.stopProcess();

  const app = await launchQueue();

  expect(app.getSelections()[0]!.photos[0]!.markup).toEqual([RED_DOT]);
});

test('markup arrives with its photo', async () => {
  await uploadPhoto();

  expect(await getServerMarkup()).toEqual([RED_DOT]);
});

test('the server accepts 200 long strokes', async () => {
  const { app, photoId } = await selectPhoto();
  const stroke = Array.from({ length: 500 }, (_, index) => ({
    x: index / 400,
    y: 0.5 + Math.sin(index / 5) * (index / 800),
  }));
  const markup = limitPointCount(Array(200).fill(createPolyline(stroke)));
  await app.queue.setMarkup(photoId, markup);

  await app.selection.submit();
  await app.waitUntilFinished();

  expect(await getServerMarkup()).toEqual(markup);
});

test('markup edited during the transfer reaches the server', async () => {
  const unblockUploads = blockUploads();
  const { app, photoId } = await selectPhoto();
  await app.selection.submit();
  await waitUntil(() => app.getItems()[0]!.declared);

  await app.queue.setMarkup(photoId, [WHITE_DOT]);
  unblockUploads();
  await app.waitUntilFinished();

  expect(await getServerMarkup()).toEqual([WHITE_DOT]);
});

test('the last of several edits after the upload reaches the server', async () => {
  const { app, photoId } = await uploadPhoto();

  await app.queue.setMarkup(photoId, [RED_DOT, WHITE_DOT]);
  await app.queue.setMarkup(photoId, [WHITE_DOT]);
  await app.waitUntilFinished();

  expect(await getServerMarkup()).toEqual([WHITE_DOT]);
});

test('markup edited after the upload is sent by the next launch', async () => {
  const { app: firstApp, photoId } = await uploadPhoto();
  firstApp.stopProcess();
  const pausedApp = await launchQueue({ isAppActive: false });
  await pausedApp.queue.setMarkup(photoId, [WHITE_DOT]);
  pausedApp.stopProcess();

  const app = await launchQueue();
  await app.waitUntilFinished();

  expect(await getServerMarkup()).toEqual([WHITE_DOT]);
});

test('markup edited after the upload is not applied to a new version', async () => {
  const { app, photoId } = await uploadPhoto();
  const { fileId } = app.getItems()[0]!.serverFile!;
  await replaceContent(environment.server, fileId, createJpeg());

  await app.queue.setMarkup(photoId, [WHITE_DOT]);
  await app.waitUntilFinished();

  expect(await getServerMarkup()).toBeNull();
});
