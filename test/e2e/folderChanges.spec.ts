import type { Locator } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import {
  insertFile,
  insertPhotoRows,
  insertProjectFolder,
  replaceContent,
  type FolderLocation,
} from '../support/fileRecords';
import {
  chooseMenuAction,
  openFolder,
  pressButton,
} from '../support/folderActions';
import type { TestServer } from '../support/server';

let location: FolderLocation;

test.beforeEach(async ({ server }) => {
  location = await insertProjectFolder(server);
});

/** Inserts photos that are newer than those of `insertPhotoRows`, and of the same day. */
function insertNewerPhotos(server: TestServer, count: number) {
  return server.query(
    `INSERT INTO files (project_id, folder_id, name, mime, size_bytes, storage_key, captured_at)
     SELECT $1, $2, 'NEW_' || number || '.jpg', 'image/jpeg', 1, gen_random_uuid(), '2024-03-08 13:00+01'
     FROM generate_series(1, $3::integer) AS number`,
    [location.projectId, location.folderId, count],
  );
}

function listImageWidths(container: Locator) {
  return container
    .locator('img')
    .evaluateAll(images =>
      images.map(image => (image as HTMLImageElement).naturalWidth),
    );
}

for (const { photoCount, visibleNumber, newCount } of [
  { photoCount: 90, visibleNumber: 43, newCount: 30 },
  { photoCount: 90, visibleNumber: 43, newCount: 31 },
  { photoCount: 450, visibleNumber: 43, newCount: 30 },
  { photoCount: 450, visibleNumber: 190, newCount: 30 },
]) {
  test(`photo ${visibleNumber} of ${photoCount} stays in position when ${newCount} arrive`, async ({
    page,
    phone,
    server,
  }) => {
    await insertPhotoRows(server, location, photoCount);
    await openFolder(page, phone);
    const photo = page.getByRole('button', {
      name: `IMG_${visibleNumber}.jpg`,
    });
    await page.getByRole('button', { name: 'IMG_1.jpg' }).hover();
    await expect(async () => {
      await page.mouse.wheel(0, 400);
      await expect(photo).toBeInViewport({ timeout: 200 });
    }).toPass({ intervals: [0] });
    await photo.hover();
    const expectedTop = (await photo.boundingBox())!.y;

    await insertNewerPhotos(server, newCount);
    await page.waitForResponse(/photo-days/);
    await page.waitForTimeout(1500);

    expect((await photo.boundingBox())!.y).toBeCloseTo(expectedTop, -1);
  });
}

test('a photo of a new day appears at the top of an unscrolled grid', async ({
  page,
  phone,
  server,
}) => {
  await insertPhotoRows(server, location, 90);
  await openFolder(page, phone);
  await page.getByRole('button', { name: 'IMG_1.jpg' }).waitFor();

  await insertFile(server, location, { name: 'Oggi.jpg' });

  await expect(page.getByRole('button', { name: 'Oggi.jpg' })).toBeInViewport({
    ratio: 1,
  });
});

test('a thumbnail is retried after a 503', async ({ page, phone, server }) => {
  const fileId = await insertFile(server, location, { name: 'IMG_1.jpg' });
  await page.route(
    `**/${fileId}/thumbnail?*`,
    route => route.fulfill({ status: 503 }),
    { times: 1 },
  );

  await openFolder(page, phone);

  await expect(
    page.getByRole('button', { name: 'IMG_1.jpg' }).locator('img'),
  ).toBeVisible();
});

test.describe('content that SQL replaces', () => {
  const NEW_WIDTH = 37;
  let fileId: string;

  async function replacePhoto(page: Page, server: TestServer) {
    const clip = { x: 0, y: 0, width: NEW_WIDTH, height: NEW_WIDTH };
    await replaceContent(
      server,
      fileId,
      await page.screenshot({ type: 'jpeg', clip }),
    );
  }

  test.beforeEach(async ({ page, phone, server }) => {
    fileId = await insertFile(server, location, { name: 'IMG_1.jpg' });
    await openFolder(page, phone);
  });

  test('shows in the grid', async ({ page, server }) => {
    const tile = page.getByRole('button', { name: 'IMG_1.jpg' });
    await tile.locator('img').waitFor();

    await replacePhoto(page, server);

    await expect.poll(() => listImageWidths(tile)).toEqual([NEW_WIDTH]);
  });

  test('shows in the viewer', async ({ page, server }) => {
    await pressButton(page, 'IMG_1.jpg');
    const viewer = page.getByRole('img', { name: 'IMG_1.jpg' });
    await expect(viewer.locator('img')).toHaveCount(2);

    await replacePhoto(page, server);

    await expect
      .poll(() => listImageWidths(viewer))
      .toEqual([NEW_WIDTH, NEW_WIDTH]);
  });
});

test.describe('a long name', () => {
  const NAME = `Tavola 12 - ${'Pianta piano terra stato di progetto con quote e arredi '.repeat(2)}rev B.jpg`;
  const isClipped = (text: Locator) =>
    text.evaluate(
      element =>
        element.scrollHeight > element.clientHeight + 1 ||
        element.scrollWidth > element.clientWidth,
    );

  test.beforeEach(async ({ page, phone, server }) => {
    await insertFile(server, location, { name: NAME });
    await openFolder(page, phone);
  });

  test('shows its end in the list', async ({ page }) => {
    await pressButton(page, 'Show as list');

    expect(await isClipped(page.getByText(NAME))).toBe(false);
  });

  test('is complete in the details', async ({ page }) => {
    await pressButton(page, NAME);
    await chooseMenuAction(page, 'Details');

    const details = page.getByRole('dialog').filter({ hasText: 'Size' });
    expect(await isClipped(details.getByText(NAME))).toBe(false);
  });
});

test('a tap on the photo hides its caption', async ({
  page,
  phone,
  server,
}) => {
  const caption = 'Fessura passante sopra l’architrave. '.repeat(12).trim();
  await insertFile(server, location, { name: 'IMG_1.jpg', caption });
  await openFolder(page, phone);
  await pressButton(page, /^IMG_1.jpg/);
  await page.getByText(caption).waitFor();

  await page.getByRole('img', { name: caption }).click();

  await expect(
    page.getByRole('button', { name: 'Show caption' }),
  ).toBeVisible();
  await expect(page.getByText(caption)).toBeHidden();
});
