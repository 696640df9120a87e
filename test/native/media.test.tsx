import { render } from '@testing-library/react-native';
import { Image } from 'expo-image';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { createMediaServices } from '../../src/native/media';

jest.mock('expo-image', () => ({ Image: jest.fn(() => null) }));
jest.mock('expo-keep-awake', () => ({
  activateKeepAwakeAsync: jest.fn(async () => {}),
  deactivateKeepAwake: jest.fn(async () => {}),
}));
jest.mock('../../src/native/fileSystem', () => ({}));
jest.mock('../../src/native/fileTransfer', () => ({}));
jest.mock('../../src/native/imageResizer', () => ({}));

const { ImageView, acquireWakeLock } = createMediaServices();

function getImageProps() {
  return jest.mocked(Image).mock.lastCall![0];
}

test('an authenticated image is never cached on disk', () => {
  const source = {
    uri: 'https://studio.example/files/1/thumbnail',
    headers: { Authorization: 'Bearer token' },
  };

  render(<ImageView {...source} contentFit="cover" />);

  expect(getImageProps()).toMatchObject({ source, cachePolicy: 'memory' });
});

test.each([
  [false, true],
  [true, false],
])(
  'a local image with isFullResolution %p has downscaling %p',
  (isFullResolution, expected) => {
    render(
      <ImageView
        uri="file:///a.jpg"
        contentFit="cover"
        isFullResolution={isFullResolution}
      />,
    );

    expect(getImageProps()).toMatchObject({
      allowDownscaling: expected,
      enforceEarlyResizing: expected,
    });
  },
);

test('releasing one wake lock keeps another', () => {
  const releaseFirstLock = acquireWakeLock();
  acquireWakeLock();

  releaseFirstLock();

  const [firstCall, secondCall] = jest.mocked(activateKeepAwakeAsync).mock
    .calls;
  expect(jest.mocked(deactivateKeepAwake).mock.calls).toEqual([firstCall]);
  expect(secondCall).not.toEqual(firstCall);
});
