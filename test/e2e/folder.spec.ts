import type { Locator } from '@playwright/test';
import { createExifSegment } from '../../src/features/uploads/preparation/exifSegment';
import { expect, test } from '../support/browserFixtures';
import { chooseImageFiles } from '../support/captureActions';
import {
  insertFile,
  insertPhotos,
  insertProjectFolder,
  type FolderLocation,
} from '../support/fileRecords';
import {
  openFolder,
  pressButton,
  selectFriday,
} from '../support/folderActions';
import { createJpeg } from '../support/jpeg';
import { insertRow } from '../support/records';

const DRAWING = { mime: 'image/vnd.dwg', content: Buffer.from('AC1032') };

let location: FolderLocation;

test.beforeEach(async ({ server }) => {
  location = await insertProjectFolder(server);
});

test('files arrive in an open folder without a refresh', async ({
  page,
  phone,
  server,
}) => {
  await openFolder(page, phone);
  await expect(page.getByText('No files in this folder')).toBeVisible();

  await insertPhotos(server, location, 2);
  await insertFile(server, location, { name: 'Pianta.dwg', ...DRAWING });

  await expect(page.getByText('Friday 8 March 2024 · 2 photos')).toBeVisible();
  await expect(page.getByRole('button', { name: /^IMG_/ })).toHaveCount(2);
  await expect(page.getByRole('button', { name: /^Pianta.dwg/ })).toBeVisible();
});

test('a photo taken on Friday and uploaded on Monday is shown under Friday', async ({
  page,
  phone,
  server,
}) => {
  await openFolder(page, phone);
  await pressButton(page, 'Add media');
  await chooseImageFiles(page, 'Library', [
    {
      name: 'Friday.jpg',
      mimeType: 'image/jpeg',
      buffer: createJpeg(
        createExifSegment({ dateTime: '2024:03:08 23:30:00' }),
      ),
    },
    { name: 'Undated.jpg', mimeType: 'image/jpeg', buffer: createJpeg() },
  ]);
  await pressButton(page, 'Upload 2 photos');
  await expect.poll(() => server.query('SELECT id FROM files')).toHaveLength(2);
  await server.query("UPDATE files SET created_at = '2024-03-11 09:00+01'");
  await pressButton(page, 'Back');

  const friday = page.getByText('Friday 8 March 2024 · 1 photo');
  await expect(page.getByText('Monday 11 March 2024 · 1 photo')).toBeVisible();
  await expect(friday).toBeVisible();
  // The list recycles its rows, so only their positions give their order.
  const getTop = async (locator: Locator) => (await locator.boundingBox())!.y;
  const photo = page.getByRole('button', { name: 'Friday.jpg' });
  expect(await getTop(photo)).toBeGreaterThan(await getTop(friday));
  await pressButton(page, 'Friday.jpg');
  await expect(page.getByText('Taken 8 Mar 2024, 23:30')).toBeVisible();
});

test('list mode shows size and date, in natural name order', async ({
  page,
  phone,
  server,
}) => {
  for (const name of ['Tavola 10.dwg', 'Tavola 2.dwg', 'Tavola 3.jpg']) {
    await insertFile(server, location, {
      name,
      ...(name.endsWith('.dwg') && DRAWING),
      sizeBytes: 1_200_000,
      createdAt: '2024-03-11T09:00Z',
    });
  }
  await openFolder(page, phone);
  await pressButton(page, 'Show as list');

  await expect(page.getByRole('button', { name: /^Tavola/ })).toHaveText([
    'Tavola 2.dwg1.2 MB · 11 Mar 2024',
    'Tavola 3.jpg1.2 MB · 11 Mar 2024',
    'Tavola 10.dwg1.2 MB · 11 Mar 2024',
  ]);
});

test('the view mode is remembered after a restart', async ({ page, phone }) => {
  await openFolder(page, phone);
  await pressButton(page, 'Show as list');
  await page.getByRole('button', { name: 'Show as grid' }).waitFor();

  await openFolder(page, phone);

  await expect(
    page.getByRole('button', { name: 'Show as grid' }),
  ).toBeVisible();
});

test('the breadcrumb returns to the project from a subfolder', async ({
  page,
  phone,
  server,
}) => {
  await insertRow(server, 'folders', {
    projectId: location.projectId,
    parentId: location.folderId,
    name: 'Copertura',
  });
  await openFolder(page, phone);
  await page.getByRole('button', { name: /^Copertura/ }).click();
  await page.getByRole('heading', { name: 'Copertura' }).waitFor();

  await page.getByRole('link', { name: '26-014' }).click();

  await expect(
    page.getByRole('heading', { name: 'Restauro Villa Saragozza' }),
  ).toBeVisible();
  await pressButton(page, 'Back');
  await expect(page.getByRole('heading', { name: 'Projects' })).toBeVisible();
});

test('an open folder that the studio deletes says so', async ({
  page,
  phone,
  server,
}) => {
  await openFolder(page, phone);
  await page.getByText('No files in this folder').waitFor();

  await server.query('DELETE FROM folders');

  await expect(page.getByText('This folder no longer exists')).toBeVisible();
});

test('Retry loads a folder after a server failure', async ({
  page,
  phone,
  server,
}) => {
  await insertPhotos(server, location, 1);
  await server.addFault({ pathPrefix: '/photo-days', count: 1000 });
  await openFolder(page, phone);
  await page.getByText('This could not be loaded').waitFor();
  await server.clearFaults();

  await pressButton(page, 'Retry');

  await expect(page.getByRole('button', { name: 'IMG_1.jpg' })).toBeVisible();
});

test('scrolling reaches the last of 450 photos, and mounts few of them', async ({
  page,
  phone,
  server,
}) => {
  await insertPhotos(server, location, 450);
  await openFolder(page, phone);
  await page.getByRole('button', { name: 'IMG_450.jpg' }).hover();

  await expect(async () => {
    await page.mouse.wheel(0, 5000);
    await expect(
      page.getByRole('button', { name: 'IMG_1.jpg' }),
    ).toBeInViewport({ timeout: 300 });
  }).toPass({ intervals: [0] });

  expect(
    await page.getByRole('button', { name: /^IMG_/ }).count(),
  ).toBeLessThan(100);
});

test('a long press starts selecting, and a tap then selects', async ({
  page,
  phone,
  server,
}) => {
  await insertPhotos(server, location, 3);
  await openFolder(page, phone);

  await page.getByRole('button', { name: 'IMG_3.jpg' }).hover();
  await page.mouse.down();
  await page.getByRole('heading', { name: '1 selected' }).waitFor();
  await page.mouse.up();
  await page.getByRole('checkbox', { name: 'IMG_1.jpg' }).click();

  await expect(page.getByRole('heading', { name: '2 selected' })).toBeVisible();
  await expect(page.getByRole('checkbox', { name: 'IMG_3.jpg' })).toBeChecked();
  await expect(
    page.getByRole('checkbox', { name: 'IMG_2.jpg' }),
  ).not.toBeChecked();
});

test('a day selects all of its photos, also those not loaded yet, and no others', async ({
  page,
  phone,
  server,
}) => {
  await insertPhotos(server, location, 230);
  await insertFile(server, location, {
    name: 'Saturday.jpg',
    capturedAt: '2024-03-09T00:00+01:00',
  });
  await insertFile(server, location, {
    name: 'Thursday.jpg',
    capturedAt: '2024-03-07T23:59+01:00',
  });
  await openFolder(page, phone);

  await selectFriday(page);

  await expect(
    page.getByRole('heading', { name: '230 selected' }),
  ).toBeVisible();
});

test('a selected day is deselected by a second tap', async ({
  page,
  phone,
  server,
}) => {
  await insertPhotos(server, location, 3);
  await openFolder(page, phone);
  await selectFriday(page);

  await page.getByRole('checkbox', { name: /^Friday/, checked: true }).click();

  await expect(
    page.getByRole('heading', { name: 'Select files' }),
  ).toBeVisible();
});

test('opening a photo cancels the folder’s pending thumbnails', async ({
  page,
  phone,
  server,
}) => {
  await insertPhotos(server, location, 3);
  await page.route('**/thumbnail*', () => {});
  await openFolder(page, phone);
  await page.getByRole('button', { name: 'IMG_3.jpg' }).waitFor();
  const [{ id }] = await server.query(
    "SELECT id FROM files WHERE name = 'IMG_1.jpg'",
  );
  const cancellation = page.waitForEvent('requestfailed', request =>
    request.url().includes(`${id}/thumbnail`),
  );

  await pressButton(page, 'IMG_3.jpg');

  expect((await cancellation).failure()!.errorText).toBe('net::ERR_ABORTED');
});
