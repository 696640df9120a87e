import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import type { Locator, Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import {
  createPdf,
  insertFile,
  insertProjectFolder,
  type FolderLocation,
} from '../support/fileRecords';
import { openFolder, pressButton } from '../support/folderActions';

// The images are plain, 64 x 48 pixels. The PDF has two pages and a self-signed certificate.
const HEIC = {
  name: 'Facciata.heic',
  mime: 'image/heic',
  content: readFileSync('test/fixtures/photo.heic'),
};
const TIFF = {
  name: 'Facciata.tif',
  mime: 'image/tiff',
  content: readFileSync('test/fixtures/photo.tif'),
};
const WEBP = {
  name: 'Facciata.webp',
  mime: 'image/webp',
  content: readFileSync('test/fixtures/photo.webp'),
};
const SIGNED_PDF = {
  name: 'SCIA.pdf.p7m',
  mime: 'application/pkcs7-mime',
  content: readFileSync('test/fixtures/signed.pdf.p7m'),
};

let location: FolderLocation;

test.beforeEach(async ({ server }) => {
  location = await insertProjectFolder(server);
});

/** Returns the pixel width of each image that the browser has decoded inside `container`. */
function listImageWidths(container: Locator) {
  return container
    .locator('img')
    .evaluateAll(images =>
      images
        .map(image => (image as HTMLImageElement).naturalWidth)
        .filter(width => width > 0),
    );
}

async function readSharedFile(page: Page) {
  const event = page.waitForEvent('download');
  await pressButton(page, 'Share');
  const download = await event;
  return {
    name: download.suggestedFilename(),
    content: readFileSync(await download.path()),
  };
}

for (const file of [HEIC, TIFF, WEBP]) {
  test(`${file.name} opens as a photo, with its thumbnail and its rendition`, async ({
    page,
    phone,
    server,
  }) => {
    await insertFile(server, location, file);
    await openFolder(page, phone);

    await pressButton(page, file.name);

    await expect
      .poll(() => listImageWidths(page.getByRole('img', { name: file.name })))
      .toHaveLength(2);
  });
}

test('a 24-megapixel photo opens at the size of a screen', async ({
  page,
  phone,
  server,
}) => {
  const content = execFileSync('vips', ['black', '.jpg', '6000', '4000']);
  await insertFile(server, location, { name: 'Drone.jpg', content });
  await openFolder(page, phone);

  await pressButton(page, 'Drone.jpg');

  await expect
    .poll(() => listImageWidths(page.getByRole('img', { name: 'Drone.jpg' })))
    .toContain(1600);
});

test('a PDF has a thumbnail, whatever its stored type says', async ({
  page,
  phone,
  server,
}) => {
  await insertFile(server, location, {
    name: 'Tavola.pdf',
    mime: 'application/octet-stream',
    content: await createPdf(1),
  });

  await openFolder(page, phone);

  await expect
    .poll(() => listImageWidths(page.getByRole('button', { name: /^Tavola/ })))
    .toHaveLength(1);
});

test('a signed PDF shows its pages, and says that the signature is not checked', async ({
  page,
  phone,
  server,
}) => {
  await insertFile(server, location, SIGNED_PDF);
  await openFolder(page, phone);

  await pressButton(page, /^SCIA/);

  await expect(page.getByText('Page 1 of 2')).toBeVisible();
  await expect(page.getByText('does not check its signature')).toBeVisible();
});

test('sharing a signed PDF gives the original', async ({
  page,
  phone,
  server,
}) => {
  await insertFile(server, location, SIGNED_PDF);
  await openFolder(page, phone);
  await pressButton(page, /^SCIA/);
  await page.getByText('Page 1 of 2').waitFor();

  const actual = await readSharedFile(page);

  expect(actual).toEqual({
    name: SIGNED_PDF.name,
    content: SIGNED_PDF.content,
  });
});

test('sharing a HEIC photo gives the original', async ({
  page,
  phone,
  server,
}) => {
  await insertFile(server, location, HEIC);
  await openFolder(page, phone);
  await pressButton(page, HEIC.name);

  const actual = await readSharedFile(page);

  expect(actual).toEqual({ name: HEIC.name, content: HEIC.content });
});

test('a damaged photo says why it has no preview', async ({
  page,
  phone,
  server,
}) => {
  await insertFile(server, location, {
    ...HEIC,
    content: HEIC.content.subarray(0, 100),
  });
  await openFolder(page, phone);

  await pressButton(page, HEIC.name);

  await expect(
    page.getByText('because it is damaged or protected'),
  ).toBeVisible();
});

test('a drawing says that its type has no preview', async ({
  page,
  phone,
  server,
}) => {
  await insertFile(server, location, {
    name: 'Pianta.dwg',
    mime: 'image/vnd.dwg',
    content: Buffer.from('AC1032'),
  });
  await openFolder(page, phone);

  await pressButton(page, /^Pianta/);

  await expect(
    page.getByText('no preview for this type of file'),
  ).toBeVisible();
});
