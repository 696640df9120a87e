import { basename } from 'node:path';
import type { Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import {
  createPdf,
  insertFile,
  insertPhotos,
  insertProjectFolder,
  type FolderLocation,
} from '../support/fileRecords';
import { openFolder, openProject, pressButton } from '../support/folderActions';

const VIEWPORT_WIDTH = 390;

let location: FolderLocation;

test.beforeEach(async ({ server }) => {
  location = await insertProjectFolder(server);
});

/** Touches the photo. Each step lists the x coordinate of every finger. */
async function moveFingers(page: Page, steps: number[][]) {
  const session = await page.context().newCDPSession(page);
  // With the uneven intervals of a busy machine, a swipe's estimated velocity can have the wrong sign.
  const startSeconds = Date.now() / 1000;
  const getTimestamp = (index: number) => startSeconds + index / 60;
  for (const [index, coordinates] of steps.entries()) {
    await session.send('Input.dispatchTouchEvent', {
      type: index === 0 ? 'touchStart' : 'touchMove',
      touchPoints: coordinates.map((x, id) => ({ id, x, y: 420 })),
      timestamp: getTimestamp(index),
    });
  }
  await session.send('Input.dispatchTouchEvent', {
    type: 'touchEnd',
    touchPoints: [],
    timestamp: getTimestamp(steps.length),
  });
}

function drag(page: Page, fromX: number, toX: number) {
  const fractions = [0, 0.25, 0.5, 0.75, 1];
  return moveFingers(
    page,
    fractions.map(fraction => [fromX + (toX - fromX) * fraction]),
  );
}

/** A pinch is recognized after its first movement, so `ratio` applies to the distance of 50 that it has then. */
function pinch(page: Page, ratio: number) {
  return moveFingers(page, [
    [170, 180],
    [170, 220],
    [195 - 25 * ratio, 195 + 25 * ratio],
  ]);
}

/** Returns the rectangle of the current photo, which is the only one that can be zoomed. */
async function getPhotoRect(page: Page) {
  const rects = await page
    .getByRole('img', { name: /^IMG/ })
    .locator('img')
    .evaluateAll(images =>
      images.map(image => image.getBoundingClientRect().toJSON()),
    );
  return rects.sort((first, second) => second.width - first.width)[0];
}

async function expectScale(page: Page, expected: number) {
  await expect
    .poll(async () => (await getPhotoRect(page)).width / VIEWPORT_WIDTH)
    .toBeCloseTo(expected, 1);
}

async function doubleTap(page: Page, x: number) {
  const session = await page.context().newCDPSession(page);
  // Sending the events without waiting keeps the taps close together on a slow machine.
  const tap = () => [
    session.send('Input.dispatchTouchEvent', {
      type: 'touchStart',
      touchPoints: [{ x, y: 420 }],
    }),
    session.send('Input.dispatchTouchEvent', {
      type: 'touchEnd',
      touchPoints: [],
    }),
  ];
  await Promise.all([...tap(), ...tap()]);
}

/** Returns the route and size of each original or rendition that the page has loaded. */
async function listImageRequests(page: Page) {
  const urls = await page.evaluate(() =>
    performance.getEntriesByType('resource').map(({ name }) => name),
  );
  return urls
    .map(url => new URL(url))
    .filter(({ pathname }) => /\/(content|preview)$/.test(pathname))
    .map(({ pathname, searchParams }) =>
      `${basename(pathname)} ${searchParams.get('size') ?? ''}`.trim(),
    );
}

test.describe('photos', () => {
  test.use({ hasTouch: true });

  test.beforeEach(async ({ page, phone, server }) => {
    await insertPhotos(server, location, 3);
    await openFolder(page, phone);
    await pressButton(page, 'IMG_2.jpg');
    // It has no size until the viewer's layout, which the gestures need.
    await page
      .getByRole('img', { name: 'IMG_2.jpg' })
      .locator('img')
      .first()
      .waitFor();
    await expect(
      page.getByRole('button', { name: 'Next photo' }),
    ).toBeEnabled();
  });

  test('a photo opens without its original or its largest rendition', async ({
    page,
  }) => {
    await expect.poll(() => listImageRequests(page)).toEqual(['preview']);
  });

  test('zooming loads the largest rendition', async ({ page }) => {
    await doubleTap(page, 100);

    await expect
      .poll(() => listImageRequests(page))
      .toEqual(['preview', 'preview zoom']);
  });

  test('a swipe to the left shows the next photo', async ({ page }) => {
    await drag(page, 340, 60);

    await expect(
      page.getByRole('heading', { name: 'IMG_1.jpg' }),
    ).toBeVisible();
    await expect(
      page.getByRole('button', { name: 'Next photo' }),
    ).toBeDisabled();
  });

  test('a swipe to the right shows the previous photo', async ({ page }) => {
    await drag(page, 60, 340);

    await expect(
      page.getByRole('heading', { name: 'IMG_3.jpg' }),
    ).toBeVisible();
  });

  test('a pinch zooms by the ratio of the finger distances', async ({
    page,
  }) => {
    await pinch(page, 3);

    await expectScale(page, 3);
  });

  test('a drag on a zoomed photo does not change the photo', async ({
    page,
  }) => {
    await pinch(page, 3);

    await drag(page, 340, 60);

    await expectScale(page, 3);
  });

  test('a pinch stops at the largest scale', async ({ page }) => {
    await pinch(page, 7);

    await expectScale(page, 6);
  });

  test("a drag stops at the zoomed photo's edge", async ({ page }) => {
    await doubleTap(page, 100);
    await expectScale(page, 2.5);

    await drag(page, 60, 340);

    await expect.poll(async () => (await getPhotoRect(page)).x).toBeCloseTo(0);
  });

  test('a double tap zooms in on the tapped point', async ({ page }) => {
    await doubleTap(page, 100);

    await expectScale(page, 2.5);
    await expect
      .poll(async () => (await getPhotoRect(page)).x)
      .toBeCloseTo(100 - 100 * 2.5, 0);
  });

  test('a double tap on a zoomed photo zooms out', async ({ page }) => {
    await doubleTap(page, 100);
    await expectScale(page, 2.5);

    await doubleTap(page, 100);

    await expectScale(page, 1);
  });

  test('a swipe works after leaving a zoomed photo', async ({ page }) => {
    await doubleTap(page, 100);
    await expectScale(page, 2.5);
    await pressButton(page, 'Next photo');
    await expectScale(page, 1);

    await drag(page, 60, 340);

    await expect(
      page.getByRole('heading', { name: 'IMG_2.jpg' }),
    ).toBeVisible();
  });

  test('a photo that arrives live becomes a neighbour and does not replace the open one', async ({
    page,
    server,
  }) => {
    await pressButton(page, 'Previous photo');
    await expect(
      page.getByRole('button', { name: 'Previous photo' }),
    ).toBeDisabled();

    await insertFile(server, location, { name: 'New.jpg' });

    await expect(
      page.getByRole('button', { name: 'Previous photo' }),
    ).toBeEnabled();
    await expect(
      page.getByRole('heading', { name: 'IMG_3.jpg' }),
    ).toBeVisible();
  });
});

test("the next photo can be on a later page of the folder's list", async ({
  page,
  phone,
  server,
}) => {
  await insertFile(server, location, { name: 'A.jpg' });
  for (let number = 1; number <= 250; number++) {
    await insertFile(server, location, {
      name: `B${number}.dwg`,
      mime: 'image/vnd.dwg',
      content: Buffer.from('AC1032'),
    });
  }
  await insertFile(server, location, { name: 'C.jpg' });
  await openFolder(page, phone);
  await pressButton(page, 'Show as list');
  await page.getByRole('button', { name: /^A\.jpg/ }).click();

  await pressButton(page, 'Next photo');

  await expect(page.getByRole('heading', { name: 'C.jpg' })).toBeVisible();
});

test('a photo shows its capture date, author and caption', async ({
  page,
  phone,
  server,
}) => {
  const author = server.accounts.secondMember;
  await insertFile(server, location, {
    name: 'IMG_1.jpg',
    capturedAt: '2024-07-15T23:30+02:00',
    uploadedBy: author.id,
    caption: 'Crepa <b>profonda</b>',
  });
  await openFolder(page, phone);

  await page.getByRole('button', { name: /^IMG_1/ }).click();

  await expect(page.getByText('Taken 15 Jul 2024, 23:30')).toBeVisible();
  await expect(page.getByText(`${author.displayName} · 1 kB`)).toBeVisible();
  await expect(page.getByText('Crepa <b>profonda</b>')).toBeVisible();
});

test.describe('PDFs', () => {
  test.beforeEach(async ({ page, phone, server }) => {
    await insertFile(server, location, {
      name: 'Verbale.pdf',
      mime: 'application/pdf',
      content: await createPdf(3),
    });
    await openFolder(page, phone);
  });

  test('a PDF shows its page count', async ({ page }) => {
    await page.getByRole('button', { name: /^Verbale/ }).click();

    await expect(page.getByText('Page 1 of 3')).toBeVisible();
  });

  test('Retry repeats a failed download', async ({ page, server }) => {
    const [{ id }] = await server.query(
      "SELECT id FROM files WHERE name = 'Verbale.pdf'",
    );
    await server.addFault({ pathPrefix: `/files/${id}/preview` });
    await page.getByRole('button', { name: /^Verbale/ }).click();

    await pressButton(page, 'Retry');

    await expect(page.getByText('Page 1 of 3')).toBeVisible();
  });

  test('a PDF that the viewer cannot read is explained and can still be shared', async ({
    page,
  }) => {
    await page.route('**/preview*', route => route.fulfill({ body: '%PDF-' }));

    await page.getByRole('button', { name: /^Verbale/ }).click();

    await expect(page.getByText('This PDF cannot be shown')).toBeVisible();
    await expect(page.getByRole('button', { name: 'Share' })).toBeEnabled();
  });

  test('a damaged PDF is explained and can still be shared', async ({
    page,
    server,
  }) => {
    await insertFile(server, location, {
      name: 'Damaged.pdf',
      mime: 'application/pdf',
      content: Buffer.from('%PDF-'),
    });

    await page.getByRole('button', { name: /^Damaged/ }).click();

    await expect(
      page.getByText('because it is damaged or protected'),
    ).toBeVisible();
    await expect(
      page.getByRole('button', { name: 'Share', exact: true }),
    ).toBeEnabled();
  });
});

test("a project's latest photo shows its thumbnail before its record arrives", async ({
  page,
  phone,
  server,
}) => {
  await insertPhotos(server, location, 1);
  await openProject(page, phone);
  await page.route(/\/api\/files\/[^/]+$/, () => {});

  await pressButton(page, /^Latest photo/);

  await expect(page.getByRole('progressbar').locator('img')).toBeVisible();
});
