import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { load as loadTags } from 'exifreader';
import { createExifSegment } from '../../src/features/uploads/preparation/exifSegment';
import { expect, test } from '../support/browserFixtures';
import { createImageFiles } from '../support/captureActions';
import { CAMERA_EXIF_SEGMENT, createJpeg, JPEG_SIZE } from '../support/jpeg';
import { insertProject } from '../support/records';
import { blockTransfers, selectLibraryPhotos } from '../support/uploadActions';

const PROJECT_TITLE = 'Restauro Villa Saragozza';
const COUNT_FILES =
  'SELECT count(*)::int AS files, count(DISTINCT name)::int AS names FROM files';

function createPhotoFile(exifSegment: Uint8Array) {
  const buffer = createJpeg(exifSegment);
  return { name: 'IMG_0001.jpg', mimeType: 'image/jpeg', buffer };
}

test.beforeEach(async ({ phone, server }) => {
  await insertProject(server, { title: PROJECT_TITLE });
  await phone.launchSignedIn();
});

test('a group of 10 that loses the network after 3 ends with 10 files', async ({
  page,
  context,
  server,
  t,
}) => {
  const unblockTransfers = await blockTransfers(page, 3);
  const files = createImageFiles(10);
  await (await selectLibraryPhotos(page, t, PROJECT_TITLE, files)).click();
  await expect(page.getByText('3 / 10')).toBeVisible();

  await context.setOffline(true);
  await expect(page.getByText(/waiting for a connection/)).toBeVisible();
  await context.setOffline(false);
  unblockTransfers();

  await expect(page.getByText(/^10 photos saved/)).toBeVisible();
  const rows = await server.query('SELECT name FROM files ORDER BY name');
  expect(rows).toEqual(files.map(({ name }) => ({ name })));
});

test('a group continues after the app restarts', async ({
  page,
  phone,
  server,
  t,
}) => {
  await blockTransfers(page, 2);
  const files = createImageFiles(6);
  await (await selectLibraryPhotos(page, t, PROJECT_TITLE, files)).click();
  await expect(page.getByText('2 / 6')).toBeVisible();

  await page.goto('about:blank');
  await page.unrouteAll({ behavior: 'ignoreErrors' });
  await phone.launch();
  await page.getByRole('button', { name: /^Uploads/ }).click();

  await expect(page.getByText(/^6 photos saved/)).toBeVisible();
  expect(await server.query(COUNT_FILES)).toEqual([{ files: 6, names: 6 }]);
});

test('Cancel sends the rest of a group to another project', async ({
  page,
  server,
  t,
}) => {
  const projectId = await insertProject(server, { title: 'Casale San Luca' });
  const unblockTransfers = await blockTransfers(page, 1);
  const files = createImageFiles(4);
  await (await selectLibraryPhotos(page, t, PROJECT_TITLE, files)).click();
  await expect(page.getByText('1 / 4')).toBeVisible();

  await page.getByRole('button', { name: 'Cancel' }).click();
  await page
    .getByRole('button', { name: 'Choose another destination' })
    .click();
  unblockTransfers();
  await page.getByRole('button', { name: PROJECT_TITLE }).last().click();
  await page.getByRole('button', { name: 'Casale San Luca' }).last().click();
  await page.getByRole('button', { name: 'Upload here' }).click();

  await expect(page.getByText(/^3 photos saved/)).toBeVisible();
  expect(
    await server.query(`${COUNT_FILES} WHERE project_id = $1`, [projectId]),
  ).toEqual([{ files: 3, names: 3 }]);
});

test('a rotated photo is stored upright, with no orientation tag', async ({
  page,
  server,
  t,
}) => {
  const files = [createPhotoFile(CAMERA_EXIF_SEGMENT)];

  await (await selectLibraryPhotos(page, t, PROJECT_TITLE, files)).click();

  await expect(page.getByText(/^1 photo saved/)).toBeVisible();
  const [file] = await server.query('SELECT storage_key FROM files');
  const tags = loadTags(
    await readFile(join(server.mediaDirectory, file.storage_key)),
  );
  expect({
    width: tags['Image Width']?.value,
    height: tags['Image Height']?.value,
    orientation: tags.Orientation,
  }).toEqual({ width: JPEG_SIZE.height, height: JPEG_SIZE.width });
});

test('a transparent PNG is stored on white', async ({ page, server, t }) => {
  const png = await page.evaluate(() =>
    document.createElement('canvas').toDataURL('image/png'),
  );
  const buffer = Buffer.from(png.split(',')[1]!, 'base64');
  const files = [{ name: 'pianta.png', mimeType: 'image/png', buffer }];

  await (await selectLibraryPhotos(page, t, PROJECT_TITLE, files)).click();

  await expect(page.getByText(/^1 photo saved/)).toBeVisible();
  const [file] = await server.query('SELECT storage_key FROM files');
  const jpeg = await readFile(join(server.mediaDirectory, file.storage_key));
  const firstPixel = await page.evaluate(
    async bytes => {
      const context = new OffscreenCanvas(1, 1).getContext('2d')!;
      context.drawImage(
        await createImageBitmap(new Blob([Uint8Array.from(bytes)])),
        0,
        0,
      );
      return [...context.getImageData(0, 0, 1, 1).data];
    },
    [...jpeg],
  );
  expect(firstPixel).toEqual([255, 255, 255, 255]);
});

test('a photo taken at 23:30 with no offset is shown under that day and time', async ({
  page,
  t,
}) => {
  const exifSegment = createExifSegment({ dateTime: '2025:07:15 23:30:00' });
  const files = [createPhotoFile(exifSegment)];
  await (await selectLibraryPhotos(page, t, PROJECT_TITLE, files)).click();

  await page.getByText(/^1 photo saved/).click();
  await expect(page.getByText('Tuesday 15 July 2025')).toBeVisible();
  await page.getByRole('button', { name: 'IMG_0001.jpg' }).last().click();

  await expect(page.getByText('Taken 15 Jul 2025, 23:30')).toBeVisible();
});
