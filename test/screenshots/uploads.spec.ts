import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import type { Page } from '@playwright/test';
import type { TFunction } from 'i18next';
import type {
  Destination,
  Selection,
  ServerFile,
  UploadGroup,
  UploadItem,
} from '../../src/features/uploads/model';
import { test } from '../support/browserFixtures';
import { pressButton } from '../support/folderActions';
import type { TestServer } from '../support/server';
import { blockTransfers, selectLibraryPhotos } from '../support/uploadActions';

const PROJECT_TITLE = 'Restauro Villa Saragozza';
const SCAN = {
  name: 'Verbale di sopralluogo con la direzione lavori.pdf',
  source: 'scan',
  mime: 'application/pdf',
  pageCount: 3,
} as const;

/** Returns photos of the demo seed, as if they came from the library. */
async function readDemoPhotos(server: TestServer, count: number) {
  const rows = await server.query(
    'SELECT storage_key FROM files WHERE is_photo ORDER BY name LIMIT $1',
    [count],
  );
  return rows.map((row, index) => ({
    name: `IMG_${2080 + index}.jpg`,
    mimeType: 'image/jpeg',
    buffer: readFileSync(join(server.mediaDirectory, row.storage_key)),
  }));
}

/** Selects `count` photos for the demo project, and returns the Upload button. */
async function selectDemoPhotos(
  page: Page,
  server: TestServer,
  t: TFunction,
  count: number,
) {
  return selectLibraryPhotos(
    page,
    t,
    PROJECT_TITLE,
    await readDemoPhotos(server, count),
  );
}

/** Replaces the stored selection by the records that `createRecords` builds from its photos, and launches the app again. */
async function storeRecords(
  page: Page,
  ownerId: string,
  createRecords: (selection: Required<Selection>) => {
    selections: Selection[];
    groups: UploadGroup[];
  },
) {
  const prefix = `uploads/${ownerId}`;
  const json = await page.evaluate(
    key => localStorage.getItem(key),
    `${prefix}/selection`,
  );
  const { selections, groups } = createRecords(JSON.parse(json!).selections[0]);
  const records = [
    [`${prefix}/selection`, { version: 2, selections }],
    ...groups.map(
      (group, sequence) =>
        [
          `${prefix}/groups/${group.id}`,
          { version: 1, group: { ...group, sequence } },
        ] as const,
    ),
  ] as const;
  await page.evaluate(
    entries =>
      entries.forEach(([key, record]) =>
        localStorage.setItem(key, JSON.stringify(record)),
      ),
    records,
  );
  await page.reload();
}

function createGroup(
  destination: Destination,
  items: Partial<UploadItem>[],
  fields?: Partial<UploadGroup>,
): UploadGroup {
  return {
    id: randomUUID(),
    sequence: 0,
    destination,
    createdAt: Date.now(),
    updatedAt: Date.now(),
    isCancelled: false,
    needsCompletion: false,
    items: items.map(item => ({
      id: randomUUID(),
      path: 'deleted.jpg',
      name: 'IMG_2001.jpg',
      source: 'library',
      mime: 'image/jpeg',
      state: 'pending',
      attempts: 0,
      ...item,
    })),
    ...fields,
  };
}

function createFailure(code: string) {
  return { state: 'failed', error: { code, isTransient: false } } as const;
}

/** Uploads looks the file up, so it must exist. */
function createSuccess(
  file: Omit<ServerFile, 'isInPreviousDestination'>,
  isInPreviousDestination = false,
) {
  const serverFile = { ...file, isInPreviousDestination };
  return { state: 'done', serverFile } as const;
}

test('empty', async ({ page, phone, t, saveScreenshot }) => {
  await phone.launchSignedIn();
  await pressButton(page, t('uploads.title'));
  await saveScreenshot('uploads-empty');
});

test('groups', async ({ page, phone, server, t, saveScreenshot }) => {
  const photos = await readDemoPhotos(server, 24);
  async function uploadPhotos(files: typeof photos) {
    await (await selectLibraryPhotos(page, t, PROJECT_TITLE, files)).click();
  }
  await phone.launchSignedIn();
  await uploadPhotos(photos.slice(0, 2));
  await page.getByText(/^2 (photos|foto) sa/).waitFor();
  await pressButton(page, t('common.back'));
  await uploadPhotos([
    ...photos.slice(0, 3),
    { ...photos[3]!, buffer: Buffer.from('not an image') },
  ]);
  await page.getByText('3 / 4').waitFor();
  await saveScreenshot('uploads-failed');

  await pressButton(page, t('common.back'));
  await blockTransfers(page, 9);
  await uploadPhotos(photos);
  await page.getByText('9 / 24').waitFor();
  await saveScreenshot('uploads');

  await phone.setSwitch('network', 'offline');
  await saveScreenshot('uploads-offline');
  await phone.setSwitch('network', 'online');
  await pressButton(page, t('uploads.showAll', { count: 24 }));
  await saveScreenshot('uploads-all-files');
  await page
    .getByRole('button', { name: t('common.cancel') })
    .first()
    .click();
  await saveScreenshot('uploads-cancel');
  await pressButton(page, t('uploads.cancel.keep'));
  await pressButton(page, t('common.back'));
  await phone.openTab(t('common.tabs.Projects'));
  await saveScreenshot('uploads-indicator');
  await phone.openTab(t('common.tabs.Settings'));
  await pressButton(page, t('settings.signOut.action'));
  await saveScreenshot('uploads-sign-out');
});

test('destination error', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await phone.launchSignedIn();
  // The photos must be queued first, because Add media refuses a project that is gone.
  const unblockTransfers = await blockTransfers(page, 0);
  await (await selectDemoPhotos(page, server, t, 5)).click();
  await page.getByText('0 / 5').waitFor();
  await server.query('DELETE FROM project_assignees');
  unblockTransfers();
  await page.getByText(t('uploads.errors.not_found')).first().waitFor();
  await saveScreenshot('uploads-refused');
});

test('background notices', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await phone.launchSignedIn();
  await phone.setSwitch('background', 'android');
  await blockTransfers(page, 2);
  await (await selectDemoPhotos(page, server, t, 5)).click();
  await page.getByText('2 / 5').waitFor();
  await saveScreenshot('uploads-background');
  await phone.setSwitch('network', 'offline');
  await saveScreenshot('uploads-background-offline');
});

test('deleted folder', async ({ page, phone, server, t, saveScreenshot }) => {
  await phone.launchSignedIn();
  const unblockTransfers = await blockTransfers(page, 3);
  await (await selectDemoPhotos(page, server, t, 8)).click();
  await page.getByText('3 / 8').waitFor();
  await server.query('DELETE FROM folders WHERE is_default');
  unblockTransfers();
  await page.getByText(t('uploads.group.restorable', { count: 3 })).waitFor();
  await saveScreenshot('uploads-folder-deleted');
  await pressButton(page, t('uploads.changeDestination'));
  await saveScreenshot('uploads-folder-deleted-destination');
  await pressButton(page, t('common.back'));
  await pressButton(page, t('common.cancel'));
  await pressButton(page, t('uploads.cancel.discard', { count: 5 }));
  await saveScreenshot('uploads-finished-trashed');
});

test('retry after a server error', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await phone.launchSignedIn();
  const uploadButton = await selectDemoPhotos(page, server, t, 5);
  await server.addFault({ method: 'PUT', count: 100 });
  await uploadButton.click();
  await page
    .getByText(t('uploads.item.retrying', { count: 7 }))
    .first()
    .waitFor();
  await saveScreenshot('uploads-retrying');
});

test('stopped, finished and error rows', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  const ownerId = server.accounts.member.id;
  await phone.launchSignedIn();
  await selectLibraryPhotos(
    page,
    t,
    PROJECT_TITLE,
    await readDemoPhotos(server, 8),
  );
  const [file] = await server.query(
    `SELECT files.id AS "fileId", folder_id AS "folderId", project_id AS "projectId"
     FROM files JOIN projects ON projects.id = project_id WHERE title = $1 LIMIT 1`,
    [PROJECT_TITLE],
  );
  const scanDraft = {
    id: randomUUID(),
    destination: {
      projectId: randomUUID(),
      projectCode: '26-014',
      projectTitle: PROJECT_TITLE,
    },
    name: 'Verbale',
    pageIds: [randomUUID(), randomUUID()],
    isSubmitted: false,
  };
  await page.evaluate(([key, json]) => localStorage.setItem(key, json), [
    `scanDraft.${ownerId}.v1`,
    JSON.stringify(scanDraft),
  ] as const);
  await storeRecords(page, ownerId, ({ destination, photos }) => ({
    selections: [
      { id: randomUUID(), destination, photos: photos.slice(5, 7) },
      { id: randomUUID(), photos: [{ ...photos[7]!, takenAt: Date.now() }] },
    ],
    groups: [
      createGroup(
        destination,
        [{ state: 'discarded' }, { state: 'discarded' }],
        { updatedAt: Date.now() - 2 * 24 * 3600_000 },
      ),
      createGroup(destination, [
        createSuccess(file),
        createSuccess(file, true),
        { state: 'discarded' },
      ]),
      createGroup(destination, [
        { state: 'done' },
        { state: 'discarded', declared: { uploadId: 'u', storageKey: 'k' } },
      ]),
      createGroup(destination, [{ ...SCAN, ...createSuccess(file) }]),
      createGroup(destination, [{ ...SCAN, ...createFailure('too_large') }]),
      createGroup(
        destination,
        ['already_uploaded', 'storage_full', 'network'].map((code, index) => ({
          ...photos[index],
          ...createFailure(code),
        })),
      ),
      createGroup(destination, photos.slice(3, 5), { isCancelled: true }),
    ],
  }));
  // The launch offers the photos, and then the scan.
  await pressButton(page, t('capture.unsent.later'));
  await pressButton(page, t('capture.unsent.later'));
  await pressButton(page, new RegExp(`^${t('uploads.title')}`));
  await saveScreenshot('uploads-stopped');
  await page.getByText(t('uploads.errors.network')).scrollIntoViewIfNeeded();
  await saveScreenshot('uploads-reasons');
  await phone.scrollToEnd();
  await saveScreenshot('uploads-finished');
  await page
    .getByRole('button', { name: t('common.cancel') })
    .last()
    .click();
  await saveScreenshot('uploads-cancel-pdf');
});
