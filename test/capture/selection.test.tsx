import { act, screen, userEvent, waitFor } from '@testing-library/react-native';
import type { PickedPhoto } from '../../src/shared/device/capture';
import { pressButton } from '../support/appActions';
import { createJpeg } from '../support/jpeg';
import { setUpTestEnvironment } from '../support/renderApp';
import {
  chooseFolder,
  launchCapture,
  listUnsentFiles,
  pickPhotos,
  waitForFiles,
} from './support';

const environment = setUpTestEnvironment();

beforeEach(() => launchCapture(environment));

test('a removed photo is not uploaded', async () => {
  await pickPhotos(environment.device, 3);

  await pressButton('Remove photo 2');
  await pressButton('Upload 2 photos');

  expect(await waitForFiles(environment.server, 2)).toMatchObject([
    { name: '1.jpg' },
    { name: '3.jpg' },
  ]);
});

test('part of a selection is uploaded, and the rest stays', async () => {
  await pickPhotos(environment.device, 3);

  await pressButton('Only some');
  await userEvent.press(screen.getByRole('checkbox', { name: 'Photo 2' }));
  await pressButton('Upload 1 photo');

  expect(await waitForFiles(environment.server, 1)).toMatchObject([
    { name: '2.jpg' },
  ]);
  expect(screen.getByText('2 of 200 selected')).toBeOnTheScreen();
});

test('leaving while choosing some photos does not offer to upload them all', async () => {
  await pickPhotos(environment.device, 2);
  await pressButton('Only some');
  await userEvent.press(screen.getByRole('checkbox', { name: 'Photo 2' }));

  await pressButton('Cancel');

  expect(await screen.findByRole('button', { name: 'Upload' })).toBeDisabled();
});

test('the first tap in the project sheet is not spent on closing the keyboard', async () => {
  await pressButton('Project 26-001');

  let element = (await screen.findByRole('searchbox')).parent;
  while (element && String(element.type) !== 'RCTScrollView') {
    element = element.parent;
  }

  expect(element).toHaveProp('keyboardShouldPersistTaps', 'handled');
});

test('Upload leads to the upload queue', async () => {
  await pickPhotos(environment.device, 1);

  await pressButton('Upload 1 photo');

  expect(
    await screen.findByRole('heading', { name: 'Uploads' }),
  ).toBeOnTheScreen();
});

test('Clear deletes the copies once it is confirmed', async () => {
  await pickPhotos(environment.device, 2);

  await pressButton('Clear');
  expect(listUnsentFiles(environment.device)).toHaveLength(2);
  await pressButton('Discard');

  await waitFor(() => expect(listUnsentFiles(environment.device)).toEqual([]));
});

test('the limit of 200 applies across several picks', async () => {
  await pickPhotos(environment.device, 150);
  await pickPhotos(environment.device, 60);

  expect(
    screen.getByText(/Maximum 200 images per group\. 10 photos were not added/),
  ).toBeOnTheScreen();
  expect(screen.getByText('200 of 200 selected')).toBeOnTheScreen();
});

test('a picked photo whose file is missing is reported', async () => {
  environment.device.photoLibrary.pickPhotos.mockResolvedValueOnce([
    { uri: 'file:///cache/missing.jpg' },
  ]);

  await pressButton('Library');

  expect(
    await screen.findByText(/1 photo could not be added/),
  ).toBeOnTheScreen();
});

test('a folder chosen during an import receives its photos', async () => {
  const { device, server } = environment;
  let finishPick = (_photos: PickedPhoto[]) => {};
  device.photoLibrary.pickPhotos.mockReturnValueOnce(
    new Promise(resolve => (finishPick = resolve)),
  );
  await pressButton('Library');
  await screen.findByRole('button', { name: 'Adding photos…', busy: true });

  await chooseFolder('Catasto');
  await act(async () =>
    finishPick([{ uri: device.fileSystem.addTemporaryFile(createJpeg()) }]),
  );
  await pressButton('Upload 1 photo');

  expect(await waitForFiles(server, 1)).toMatchObject([
    { folder_name: 'Catasto' },
  ]);
});

test('leaving with a selection asks first', async () => {
  await pickPhotos(environment.device, 2);

  await pressButton('Cancel');
  await screen.findByText('2 photos were not uploaded');
  await pressButton('Keep editing');

  expect(screen.getByText('2 of 200 selected')).toBeOnTheScreen();
});

test('discarding on leaving deletes the copies and closes Capture', async () => {
  await pickPhotos(environment.device, 2);

  await pressButton('Cancel');
  await pressButton('Discard');

  await waitFor(() => expect(listUnsentFiles(environment.device)).toEqual([]));
  expect(screen.queryByText('Save to')).toBeNull();
});

test('each caption is stored with its own photo', async () => {
  await pickPhotos(environment.device, 3);

  await pressButton('Photo 2');
  await userEvent.type(await screen.findByLabelText('Caption'), 'Crepa, 50 €');
  await pressButton('Next photo');
  await userEvent.type(screen.getByLabelText('Caption'), 'Gronda');
  await pressButton('Done');
  await pressButton('Upload 3 photos');

  expect(await waitForFiles(environment.server, 3)).toMatchObject([
    { caption: null },
    { caption: 'Crepa, 50 €' },
    { caption: 'Gronda' },
  ]);
});
