import { render } from '@testing-library/react-native';
import { Image } from 'expo-image';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { Platform } from 'react-native';
import { createMediaServices } from '../../src/native/media';

jest.mock('expo-image', () => ({
  Image: Object.assign(
    jest.fn(() => null),
    {
      configureCache: jest.fn(),
      clearMemoryCache: jest.fn(async () => true),
      clearDiskCache: jest.fn(async () => true),
    },
  ),
}));
jest.mock('expo-keep-awake', () => ({
  activateKeepAwakeAsync: jest.fn(async () => {}),
  deactivateKeepAwake: jest.fn(async () => {}),
}));
jest.mock('../../src/native/fileSystem', () => ({}));
jest.mock('../../src/native/fileTransfer', () => ({}));
jest.mock('../../src/native/imageResizer', () => ({}));

const { ImageView, acquireWakeLock, clearImageCache } = createMediaServices();

function getImageProps() {
  return jest.mocked(Image).mock.lastCall![0];
}

test('a remote image is cached on disk', () => {
  const source = {
    uri: 'https://studio.example/files/1/thumbnail',
    headers: { Authorization: 'Bearer token' },
  };

  render(<ImageView {...source} contentFit="cover" />);

  expect(getImageProps()).toMatchObject({ source, cachePolicy: 'memory-disk' });
});

test('a local image is not copied to the disk cache', () => {
  render(<ImageView uri="file:///a.jpg" contentFit="cover" />);

  expect(getImageProps().cachePolicy).toBe('memory');
});

test('iOS limits the disk cache to 250 MiB', () => {
  createMediaServices();

  expect(Image.configureCache).toHaveBeenLastCalledWith({
    maxDiskSize: 262_144_000,
  });
});

test('Android does not call configureCache, which it lacks', () => {
  const platform = jest.replaceProperty(Platform, 'OS', 'android');
  jest.mocked(Image.configureCache).mockClear();

  createMediaServices();
  platform.restore();

  expect(Image.configureCache).not.toHaveBeenCalled();
});

test('clearImageCache rejects if the disk cache was kept', async () => {
  jest.mocked(Image.clearDiskCache).mockResolvedValueOnce(false);

  await expect(clearImageCache()).rejects.toThrow('not cleared');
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
