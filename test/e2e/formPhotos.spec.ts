import type { Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import { chooseImageFiles, createImageFiles } from '../support/captureActions';
import { drawMarkup } from '../support/drawStroke';
import { insertProjectFolder } from '../support/fileRecords';
import { openProject, pressButton } from '../support/folderActions';
import type { TestServer } from '../support/server';

function findPhotos(page: Page) {
  return page.getByRole('button', { name: /^Mark up photo/ });
}

async function takeMarkedPhoto(page: Page) {
  await pressButton(page, 'Add a photo');
  await pressButton(page, 'Take photo');
  await drawMarkup(page);
  await pressButton(page, 'Done');
}

async function submitForm(page: Page) {
  await page.getByLabel('What did you find?').fill('Copriferro scarso');
  await pressButton(page, 'Save');
}

async function listSavedFiles(page: Page, server: TestServer) {
  await page.getByText('Observation saved').waitFor();
  return server.query('SELECT source, markup FROM files');
}

test.beforeEach(async ({ page, phone, server }) => {
  await insertProjectFolder(server);
  await openProject(page, phone);
  await phone.setSwitch('camera', 'granted');
  await page.getByRole('tab', { name: /^Site/ }).click();
  await pressButton(page, 'New observation');
});

test('a shot is saved with its arrow', async ({ page, server }) => {
  await takeMarkedPhoto(page);

  await submitForm(page);

  expect(await listSavedFiles(page, server)).toMatchObject([
    { source: 'camera', markup: [{ color: '#FF2D2D' }] },
  ]);
});

test('a double tap on the shutter takes one photo', async ({ page }) => {
  await pressButton(page, 'Add a photo');

  await page.getByRole('button', { name: 'Take photo' }).dblclick();
  await pressButton(page, 'Done');

  await expect(findPhotos(page)).toHaveCount(1);
});

test('a stroke survives a restart inside the editor', async ({
  page,
  server,
}) => {
  await pressButton(page, 'Add a photo');
  await pressButton(page, 'Take photo');
  await drawMarkup(page);
  await page.getByRole('img', { name: 'Photo with 1 mark' }).waitFor();

  await page.reload();
  await pressButton(page, 'Continue');
  await submitForm(page);

  await expect
    .poll(() => server.query('SELECT markup FROM files'))
    .toMatchObject([{ markup: [{ color: '#FF2D2D' }] }]);
});

test('the photos of a discarded draft are offered for upload', async ({
  page,
}) => {
  await takeMarkedPhoto(page);

  await page.reload();
  await pressButton(page, 'Discard');

  await expect(page.getByRole('dialog')).toContainText('1 photo');
});

test('the camera and the editor work offline', async ({ page, phone }) => {
  await pressButton(page, 'Add a photo');
  await phone.setSwitch('network', 'offline');

  await pressButton(page, 'Take photo');
  await drawMarkup(page);

  await expect(
    page.getByRole('img', { name: 'Photo with 1 mark' }),
  ).toBeVisible();
});

test('Cancel restores the earlier markup and keeps the photo', async ({
  page,
}) => {
  await takeMarkedPhoto(page);
  await findPhotos(page).click();
  await drawMarkup(page);

  await pressButton(page, 'Cancel');
  await pressButton(page, 'Discard');

  await expect(findPhotos(page).getByTestId('polyline')).toHaveCount(1);
});

test('several library photos return straight to the form', async ({ page }) => {
  await pressButton(page, 'Add a photo');

  await chooseImageFiles(page, 'Library', createImageFiles(2));

  await expect(findPhotos(page)).toHaveCount(2);
});

test('without the camera permission, a library photo opens the editor', async ({
  page,
  phone,
}) => {
  await phone.setSwitch('camera', 'denied');
  await pressButton(page, 'Add a photo');

  await chooseImageFiles(page, 'Choose from Library', createImageFiles(1));

  await expect(page.getByRole('heading', { name: 'Markup' })).toBeVisible();
});

test('a removed photo is not uploaded', async ({ page, server }) => {
  await takeMarkedPhoto(page);
  await pressButton(page, 'Remove photo 1');
  await pressButton(page, 'Remove');
  await findPhotos(page).waitFor({ state: 'detached' });

  await submitForm(page);

  expect(await listSavedFiles(page, server)).toEqual([]);
});

test('a second Save retries a refused photo', async ({ page, server }) => {
  await takeMarkedPhoto(page);
  await page.route('**/uploads', route => route.fulfill({ status: 413 }), {
    times: 1,
  });
  await submitForm(page);
  await page.getByText(/a photo could not be sent/).waitFor();

  await pressButton(page, 'Save');

  expect(await listSavedFiles(page, server)).toHaveLength(1);
});
