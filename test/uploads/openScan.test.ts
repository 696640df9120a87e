import {
  closeScan,
  openScan,
  recoverOpenScan,
} from '../../src/features/uploads/storage/openScan';
import { ScanDraftStore } from '../../src/features/uploads/storage/ScanDraftStore';
import { createFakeDevice, type FakeDevice } from '../fakes';
import { createJpeg } from '../support/jpeg';

const DEFAULTS = {
  name: 'Verbale',
  destination: {
    projectId: 'p',
    projectCode: '26-014',
    projectTitle: 'Villa Saragozza',
  },
};

let device: FakeDevice;

beforeEach(() => {
  device = createFakeDevice('http://localhost');
  const { documentScanner, fileSystem } = device;
  documentScanner.listAbandonedPages.mockImplementation(async () =>
    fileSystem.listDescendants(fileSystem.cacheDirectory),
  );
});

async function loadStore(ownerId: string) {
  const store = new ScanDraftStore(device, ownerId);
  await store.load();
  return store;
}

/** Opens a scan and leaves its pages with the scanner, as a process that ends during the scan does. */
async function abandonScan(ownerId: string, pages: Buffer[]) {
  await openScan(device, await loadStore(ownerId), DEFAULTS);
  return pages.map(page => device.fileSystem.addTemporaryFile(page));
}

async function launchApp(ownerId: string) {
  const store = await loadStore(ownerId);
  await recoverOpenScan(device, store);
  return store;
}

function readPages(store: ScanDraftStore) {
  const pageIds = store.getDraft()?.pageIds ?? [];
  return pageIds.map(id => device.fileSystem.getContent(store.getPageUri(id)));
}

test('the pages of an abandoned scan become the draft at the next launch', async () => {
  const pages = [createJpeg(), createJpeg()];
  await abandonScan('anna', pages);

  const store = await launchApp('anna');

  expect(store.getDraft()).toMatchObject(DEFAULTS);
  expect(readPages(store)).toEqual(pages);
});

test('a user does not get the pages that another user abandoned', async () => {
  await abandonScan('marco', [createJpeg()]);

  expect((await launchApp('anna')).getDraft()).toBeNull();
});

test("another user's scan leaves the abandoned pages to their owner", async () => {
  const pages = [createJpeg()];
  await abandonScan('anna', pages);

  await abandonScan('marco', [createJpeg()]);

  expect(readPages(await launchApp('anna'))).toEqual(pages);
});

test('a user does not get an unowned page that could not be removed before the scan', async () => {
  device.fileSystem.addTemporaryFile(createJpeg());
  jest
    .spyOn(device.fileSystem, 'removePath')
    .mockRejectedValueOnce(new Error('Removal failed'));

  await expect(abandonScan('marco', [])).rejects.toThrow('Removal failed');

  expect((await launchApp('marco')).getDraft()).toBeNull();
});

test('a page that was moved but not recorded is in the draft at the next launch', async () => {
  const pages = [createJpeg()];
  const uris = await abandonScan('anna', pages);
  jest
    .spyOn(device.keyValueStore, 'setItem')
    .mockRejectedValueOnce(new Error('No space left'));

  await expect(
    closeScan(device, await loadStore('anna'), uris, DEFAULTS),
  ).rejects.toThrow('No space left');

  expect(readPages(await launchApp('anna'))).toEqual(pages);
});
