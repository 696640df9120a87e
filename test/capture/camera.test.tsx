import {
  act,
  fireEventAsync,
  screen,
  userEvent,
} from '@testing-library/react-native';
import { State } from 'react-native-gesture-handler';
import {
  fireGestureHandler,
  getByGestureTestId,
} from 'react-native-gesture-handler/jest-utils';
import { pressButton } from '../support/appActions';
import { createJpeg } from '../support/jpeg';
import { setUpTestEnvironment } from '../support/renderApp';
import {
  chooseFolder,
  launchCapture,
  pickPhotos,
  relaunchApp,
  waitForFiles,
} from './support';

const environment = setUpTestEnvironment();

beforeEach(() => launchCapture(environment));

async function takePhotos(count: number) {
  const shutter = await screen.findByRole('button', {
    name: 'Take photo',
    disabled: false,
  });
  for (let index = 0; index < count; index++) {
    await fireEventAsync.press(shutter);
  }
}

/** Holds back the next shot. Returns the function that delivers its file, or fails it. */
function deferNextShot() {
  const { camera, fileSystem } = environment.device;
  let settleShot = (_isSuccess: boolean) => {};
  camera.takePhoto.mockReturnValueOnce(
    new Promise((resolve, reject) => {
      settleShot = isSuccess =>
        isSuccess
          ? resolve(fileSystem.addTemporaryFile(createJpeg()))
          : reject(new Error('Capture failed'));
    }),
  );
  return (isSuccess: boolean) => act(async () => settleShot(isSuccess));
}

async function pinch(scale: number) {
  await act(async () =>
    fireGestureHandler(getByGestureTestId('cameraPinch'), [
      { state: State.BEGAN },
      { state: State.ACTIVE, scale: 1 },
      { scale },
    ]),
  );
}

test('the shutter does not wait for the previous shot', async () => {
  deferNextShot();
  await pressButton('Camera');

  await takePhotos(3);

  expect(await screen.findByText('2 photos')).toBeOnTheScreen();
});

test('Done waits for a shot that is still being saved', async () => {
  const settleShot = deferNextShot();
  await pressButton('Camera');
  await takePhotos(1);

  await pressButton('Done');
  expect(screen.getByTestId('camera')).toBeOnTheScreen();
  await settleShot(true);

  expect(await screen.findByText('1 of 200 selected')).toBeOnTheScreen();
});

test('a shot that fails after Done keeps the camera open and is shown', async () => {
  const settleShot = deferNextShot();
  await pressButton('Camera');
  await takePhotos(1);

  await pressButton('Done');
  await settleShot(false);

  expect(await screen.findByText(/1 photo was not saved/)).toBeOnTheScreen();
});

test('a shot that the storage refuses is shown', async () => {
  await pressButton('Camera');
  jest
    .spyOn(environment.device.fileSystem, 'moveFile')
    .mockRejectedValueOnce(new Error('No space left'));

  await takePhotos(1);

  expect(await screen.findByText(/1 photo was not saved/)).toBeOnTheScreen();
});

test('the 200th shot queues the group, and shooting continues for the same destination', async () => {
  const { device, server } = environment;
  await chooseFolder('Catasto');
  await pickPhotos(device, 199);
  await pressButton('Camera');

  await takePhotos(2);
  await screen.findByText('1 photo');
  await waitForFiles(server, 200);
  await pressButton('Done');
  await pressButton('Upload 1 photo');

  const files = await waitForFiles(server, 201);
  expect(new Set(files.map(file => file.folder_name))).toEqual(
    new Set(['Catasto']),
  );
});

test('40 shots that were never uploaded are offered at launch, with their destination', async () => {
  await chooseFolder('Catasto');
  await pressButton('Camera');
  await takePhotos(40);
  await screen.findByText('40 photos');

  await relaunchApp(environment.device);

  await screen.findByText('40 photos were not uploaded');
  expect(screen.getByText('Destination: Villa · Catasto')).toBeOnTheScreen();
  await pressButton('Upload');
  await waitForFiles(environment.server, 40);
});

test('a geotagged shot is stored with its coordinates', async () => {
  const { device, server } = environment;
  device.geolocation.position.timestamp = Date.now();
  await fireEventAsync(screen.getByRole('switch'), 'valueChange', true);
  await screen.findByRole('switch', { checked: true });
  await pressButton('Camera');

  await takePhotos(1);
  await pressButton('Done');
  await pressButton('Upload 1 photo');

  expect(await waitForFiles(server, 1)).toMatchObject([
    { lat: 44.49, lng: 11.33 },
  ]);
});

test('with the switch off, a shot has no coordinates even if location is granted', async () => {
  environment.device.permissions.granted.add('location');
  await pressButton('Camera');

  await takePhotos(1);
  await pressButton('Done');
  await pressButton('Upload 1 photo');

  expect(await waitForFiles(environment.server, 1)).toMatchObject([
    { lat: null, lng: null },
  ]);
});

test('a shot uses the chosen flash mode', async () => {
  await pressButton('Camera');

  await pressButton('Flash: automatic');
  await takePhotos(1);

  expect(environment.device.camera.takePhoto).toHaveBeenCalledWith('on');
});

test('a zoom button sets the zoom', async () => {
  await pressButton('Camera');

  await userEvent.press(await screen.findByRole('radio', { name: 'Zoom 2×' }));

  expect(environment.device.camera.zoom).toBe(2);
});

test.each([
  { scale: 3, expectedZoom: 3 },
  { scale: 20, expectedZoom: 8 },
  { scale: 0.1, expectedZoom: 0.5 },
])(
  'a pinch by $scale sets the zoom to $expectedZoom',
  async ({ scale, expectedZoom }) => {
    await pressButton('Camera');
    await screen.findByRole('radio', { name: 'Zoom 1×' });

    await pinch(scale);

    expect(environment.device.camera.zoom).toBe(expectedZoom);
  },
);

test('a camera that fails to start can be retried', async () => {
  environment.device.camera.isAvailable = false;
  await pressButton('Camera');
  await screen.findByText('The camera did not start');

  environment.device.camera.isAvailable = true;
  await pressButton('Retry');

  expect(screen.getByRole('button', { name: 'Take photo' })).toBeEnabled();
});
