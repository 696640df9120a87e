import { getSiteUri } from '../../src/features/siteVisits/offline/siteCopy';
import {
  MAX_IMAGE_BYTES_PER_PROJECT,
  storeSiteImages,
} from '../../src/features/siteVisits/offline/siteImages';
import { setUpQueueEnvironment } from '../uploads/queueHarness';

const environment = setUpQueueEnvironment();

/** Stores images of `sizeBytes` each, and returns the names that were downloaded and those that are on the phone. */
async function storeImages(names: string[], sizeBytes = 10) {
  const { device } = environment;
  const app = await environment.launchQueue();
  const downloadedNames: string[] = [];
  device.fileTransfer.downloadFile = async ({ url, fileUri }) => {
    downloadedNames.push(url);
    await device.fileSystem.writeBytes(fileUri, new Uint8Array(sizeBytes));
    return { status: 200, errorText: '' };
  };
  await storeSiteImages(
    { ...app, device, signal: new AbortController().signal },
    'project',
    names.map(name => ({ name, url: name })),
    async () => {},
  );
  const storedNames = await device.fileSystem.listDirectory(
    getSiteUri(device.fileSystem, 'project'),
  );
  return { downloadedNames, storedNames };
}

test('the images beyond the size limit are not kept', async () => {
  const { storedNames } = await storeImages(
    ['a', 'b', 'c', 'd'],
    MAX_IMAGE_BYTES_PER_PROJECT * 0.4,
  );

  expect(storedNames).toEqual(['a', 'b']);
});

test('a refresh downloads only new images, and removes the obsolete ones', async () => {
  await storeImages(['a', 'b']);

  expect(await storeImages(['b', 'c'])).toEqual({
    downloadedNames: ['c'],
    storedNames: ['b', 'c'],
  });
});
