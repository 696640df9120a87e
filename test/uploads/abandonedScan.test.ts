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
});

/** Opens the scanner and leaves its pages there, as a process that ends during the scan does. */
async function abandonScan(ownerId: string, pages: Buffer[]) {
  await new ScanDraftStore(device, ownerId).openScanner(DEFAULTS);
  device.documentScanner.listAbandonedPages.mockResolvedValue(
    pages.map(page => device.fileSystem.addTemporaryFile(page)),
  );
}

async function loadStore(ownerId: string) {
  const store = new ScanDraftStore(device, ownerId);
  await store.load();
  return store;
}

test('the pages of an abandoned scan become the draft at the next launch', async () => {
  const pages = [createJpeg(), createJpeg()];
  await abandonScan('anna', pages);

  const store = await loadStore('anna');

  const draft = store.getDraft()!;
  expect(draft).toMatchObject(DEFAULTS);
  expect(
    draft.pageIds.map(id => device.fileSystem.getContent(store.getPageUri(id))),
  ).toEqual(pages);
});

test('a user does not get the pages that another user abandoned later', async () => {
  await abandonScan('anna', [createJpeg()]);
  await abandonScan('marco', [createJpeg()]);

  expect((await loadStore('anna')).getDraft()).toBeNull();
});
