import { setUpFileSystem } from './FakeReactNativeFs';
import type { PlatformName } from './setUpPlatform';

const reportedPath = '/cache/rn_image_picker_lib_temp_1.jpg';
const unreportedPath = '/cache/rn_image_picker_lib_temp_2.jpg';
const uri = `file://${reportedPath}`;

function loadAdapter(os: PlatformName, response: object) {
  const launchImageLibrary = jest.fn((_options, callback) =>
    callback(response),
  );
  const fs = setUpFileSystem(os, { ImagePicker: { launchImageLibrary } });
  const { photoLibrary } = require('../../src/native/photoLibrary');
  return { fs, launchImageLibrary, photoLibrary };
}

test('the picker has no limit, converts nothing and needs no permission', async () => {
  const { photoLibrary, launchImageLibrary } = loadAdapter('ios', {});

  await photoLibrary.pickPhotos();

  expect(launchImageLibrary.mock.calls[0]![0]).toMatchObject({
    selectionLimit: 0,
    assetRepresentationMode: 'current',
    quality: 1,
    maxWidth: 0,
    includeExtra: false,
  });
});

test('cancelling returns no photos', async () => {
  const { photoLibrary } = loadAdapter('android', { didCancel: true });

  expect(await photoLibrary.pickPhotos()).toEqual([]);
});

test("the picker's error rejects", async () => {
  const { photoLibrary } = loadAdapter('android', {
    errorCode: 'others',
    errorMessage: 'Activity error',
  });

  await expect(photoLibrary.pickPhotos()).rejects.toThrow('Activity error');
});

test.each([
  ['android', 'Facciata.jpg', 'Facciata.jpg'],
  ['android', '20270715_233000.jpg', '20270715_233000.jpg'],
  ['android', '1000000034.jpg', undefined],
  ['ios', '5F0C1D0E-7C1B-4A55-9E0B-0A6B5C7D8E9F.jpg', undefined],
] as const)('on %s, %s has the name %s', async (os, fileName, name) => {
  const { photoLibrary } = loadAdapter(os, { assets: [{ uri, fileName }] });

  expect(await photoLibrary.pickPhotos()).toEqual([{ uri, name }]);
});

test("Android's unreported copies are removed", async () => {
  const { photoLibrary, fs } = loadAdapter('android', { assets: [{ uri }] });
  fs.addFile(reportedPath);
  fs.addFile(unreportedPath);
  fs.addFile('/cache/other.jpg');

  await photoLibrary.pickPhotos();

  expect(fs.listPaths()).toEqual([reportedPath, '/cache/other.jpg']);
});

test("copies that filled Android's storage are refused and removed", async () => {
  const { photoLibrary, fs } = loadAdapter('android', { assets: [{ uri }] });
  fs.addFile(reportedPath);
  fs.freeSpace = 0;

  await expect(photoLibrary.pickPhotos()).rejects.toThrow('may be truncated');

  expect(fs.listPaths()).toEqual([]);
});
