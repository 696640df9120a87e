import { readFile } from 'node:fs/promises';
import type { Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import { drawMarkup } from '../support/drawStroke';
import {
  insertFile,
  insertProjectFolder,
  replaceContent,
} from '../support/fileRecords';
import { openFolder, pressButton } from '../support/folderActions';
import { createJpeg } from '../support/jpeg';
import type { TestServer } from '../support/server';

const CONTENT = createJpeg();
const WHITE_DOT = { color: '#FFFFFF', points: [[0.1, 0.1]] };

let fileId: string;

async function getMarkup(server: TestServer) {
  const [file] = await server.query('SELECT markup FROM files');
  return file.markup;
}

function findPolylines(page: Page) {
  return page.getByTestId('polyline').filter({ visible: true });
}

async function saveMarkup(page: Page) {
  await pressButton(page, 'Done');
  await page.getByRole('button', { name: 'Mark up' }).waitFor();
}

async function sharePhoto(page: Page, choice: string) {
  const download = page.waitForEvent('download');
  await pressButton(page, 'Share');
  await pressButton(page, choice);
  return readFile(await (await download).path());
}

test.beforeEach(async ({ page, phone, server }) => {
  fileId = await insertFile(server, await insertProjectFolder(server), {
    name: 'IMG_1.jpg',
    content: CONTENT,
  });
  await openFolder(page, phone);
  await pressButton(page, 'IMG_1.jpg');
  await pressButton(page, 'Mark up');
});

test('an arrow is saved in relative coordinates', async ({ page, server }) => {
  await drawMarkup(page, [
    [0.8, 0.7],
    [0.4, 0.3],
  ]);
  await saveMarkup(page);

  const [arrow] = await getMarkup(server);
  expect(arrow.points.slice(0, 2).flat()).toEqual(
    [0.8, 0.7, 0.4, 0.3].map(value => expect.closeTo(value, 2)),
  );
});

test('a stroke on a zoomed photo is saved where the finger was', async ({
  page,
  server,
}) => {
  const canvas = page.getByRole('img', { name: 'Photo with 0 marks' });
  await canvas.locator('svg').waitFor();
  const { width, height } = (await canvas.boundingBox())!;
  await canvas.dblclick({ position: { x: width * 0.4, y: height * 0.5 } });
  await expect
    .poll(async () => (await canvas.boundingBox())!.width)
    .toBeCloseTo(width * 2.5);

  await drawMarkup(page, [
    [0.3, 0.45],
    [0.5, 0.55],
  ]);
  await saveMarkup(page);

  const [arrow] = await getMarkup(server);
  expect(arrow.points.slice(0, 2).flat()).toEqual(
    [0.3, 0.45, 0.5, 0.55].map(value => expect.closeTo(value, 2)),
  );
});

test('a pinch zooms and draws nothing', async ({ page }) => {
  const canvas = page.getByRole('img', { name: /^Photo with/ });
  await canvas.locator('svg').waitFor();
  await canvas.hover();
  const session = await page.context().newCDPSession(page);

  for (const [index, offset] of [5, 25, 50, 75].entries()) {
    await session.send('Input.dispatchTouchEvent', {
      type: index === 0 ? 'touchStart' : 'touchMove',
      touchPoints: [195 - offset, 195 + offset].map((x, id) => ({
        id,
        x,
        y: 420,
      })),
    });
  }
  await session.send('Input.dispatchTouchEvent', {
    type: 'touchEnd',
    touchPoints: [],
  });

  await expect
    .poll(async () => (await canvas.boundingBox())!.width)
    .toBeGreaterThan(500);
  await expect(canvas).toHaveAccessibleName('Photo with 0 marks');
});

test('Undo removes only the last shape', async ({ page, server }) => {
  await page.getByRole('radio', { name: 'Yellow' }).click();
  await page.getByRole('radio', { name: 'Ellipse' }).click();
  await drawMarkup(page);
  await page.getByRole('radio', { name: 'White' }).click();
  await drawMarkup(page);

  await pressButton(page, 'Undo');
  await saveMarkup(page);

  expect(await getMarkup(server)).toMatchObject([{ color: '#FFD60A' }]);
});

test('saved markup shows in the viewer and the grid', async ({ page }) => {
  await drawMarkup(page);
  await saveMarkup(page);
  await expect(findPolylines(page)).toHaveCount(1);

  await pressButton(page, 'Back');

  const tile = page.getByRole('button', { name: 'IMG_1.jpg' });
  await expect(tile.getByTestId('polyline')).toBeVisible();
});

test('Cancel discards the strokes after a question', async ({
  page,
  server,
}) => {
  await drawMarkup(page);

  await pressButton(page, 'Cancel');
  await pressButton(page, 'Discard');

  await page.getByRole('button', { name: 'Mark up' }).waitFor();
  expect(await getMarkup(server)).toBeNull();
});

test('a new version under the editor does not get the markup', async ({
  page,
  server,
}) => {
  await drawMarkup(page);
  await page.route(`**/files/${fileId}`, async route => {
    if (route.request().method() === 'PATCH') {
      await replaceContent(server, fileId, createJpeg());
    }
    await route.continue();
  });

  await pressButton(page, 'Done');

  await expect(page.getByText(/replaced by a new version/)).toBeVisible();
  expect(await getMarkup(server)).toBeNull();
});

test("a colleague's markup under the editor is kept", async ({
  page,
  server,
}) => {
  await drawMarkup(page);
  const refetch = page.waitForResponse(`**/files/${fileId}`);
  await server.query('UPDATE files SET markup = $1', [
    JSON.stringify([WHITE_DOT]),
  ]);
  await (await refetch).finished();

  await saveMarkup(page);

  expect(await getMarkup(server)).toMatchObject([
    WHITE_DOT,
    { color: '#FF2D2D' },
  ]);
});

test('losing access removes the photo from the editor', async ({
  page,
  server,
}) => {
  await drawMarkup(page);

  await server.query('DELETE FROM project_assignees');

  await expect(
    page.getByRole('heading', { name: 'No longer available' }),
  ).toBeVisible();
  await expect(page.getByRole('img', { name: /^Photo with/ })).toBeHidden();
});

test('a failed save keeps the strokes for another attempt', async ({
  page,
  server,
}) => {
  await drawMarkup(page);
  await page.route(
    `**/files/${fileId}`,
    route => route.fulfill({ status: 500 }),
    { times: 1 },
  );
  await pressButton(page, 'Done');
  await page.getByRole('alert').waitFor();

  await saveMarkup(page);

  expect(await getMarkup(server)).toHaveLength(1);
});

test('the original is shared with its own bytes', async ({ page }) => {
  await drawMarkup(page);
  await saveMarkup(page);

  expect(await sharePhoto(page, 'Original, without markup')).toEqual(CONTENT);
});

test('a photo shared with markup has the latest markup', async ({ page }) => {
  await drawMarkup(page);
  await saveMarkup(page);
  const firstImage = await sharePhoto(page, 'With markup');
  await pressButton(page, 'Mark up');
  await page.getByRole('radio', { name: 'Ellipse' }).click();
  await drawMarkup(page, [
    [0.1, 0.1],
    [0.9, 0.9],
  ]);
  await saveMarkup(page);

  const secondImage = await sharePhoto(page, 'With markup');

  expect(secondImage).not.toEqual(firstImage);
});
