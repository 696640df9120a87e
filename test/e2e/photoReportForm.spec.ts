import { expect, test } from '../support/browserFixtures';
import {
  insertPhotos,
  insertProjectFolder,
  type FolderLocation,
} from '../support/fileRecords';
import { openFolder, pressButton } from '../support/folderActions';
import { openReportForm } from '../support/photoReportActions';

let location: FolderLocation;

test.beforeEach(async ({ server }) => {
  location = await insertProjectFolder(server);
  await server.query("UPDATE users SET language = 'en'");
});

test('more than 200 photos are refused, and the selection is kept', async ({
  page,
  phone,
  server,
}) => {
  await insertPhotos(server, location, 201);
  await openFolder(page, phone);
  await openReportForm(page);

  await expect(page.getByText('Maximum 200 photos per report')).toBeVisible();
  await pressButton(page, 'Change selection');
  await expect(
    page.getByRole('heading', { name: '201 selected' }),
  ).toBeVisible();
});

test.describe('with 3 selected photos', () => {
  test.beforeEach(async ({ page, phone, server }) => {
    await insertPhotos(server, location, 3);
    await openFolder(page, phone);
    await openReportForm(page);
  });

  test('a blank title is refused beside its field', async ({ page }) => {
    await page.getByRole('textbox', { name: 'Title' }).fill('  ');

    await pressButton(page, 'Create report');

    await expect(page.getByRole('alert')).toHaveText('Enter a title');
  });

  test('a caption stays with its photo when an earlier photo is left out', async ({
    page,
  }) => {
    await page.getByLabel('Caption of photo 3').fill('Crepa');

    await pressButton(page, 'Leave out photo 1');

    await expect(page.getByLabel(/^Caption of photo/)).toHaveCount(2);
    await expect(page.getByLabel('Caption of photo 2')).toHaveValue('Crepa');
  });

  test('a server failure keeps the form', async ({ page, server }) => {
    await page.getByLabel('Caption of photo 1').fill('Crepa');
    await server.addFault({ method: 'POST', pathPrefix: '/projects/' });

    await pressButton(page, 'Create report');

    await expect(page.getByRole('alert')).toContainText('not available');
    await expect(page.getByLabel('Caption of photo 1')).toHaveValue('Crepa');
  });

  test('a photo deleted since the selection is named and left out', async ({
    page,
    server,
  }) => {
    await page.getByLabel('Caption of photo 3').fill('Crepa');
    await server.query("DELETE FROM files WHERE name = 'IMG_2.jpg'");

    await pressButton(page, 'Create report');

    await expect(page.getByRole('alert')).toContainText(
      'IMG_2.jpg was deleted',
    );
    await expect(page.getByLabel('Caption of photo 2')).toHaveValue('Crepa');
  });

  test('three deleted photos are named at once', async ({ page, server }) => {
    await server.query('DELETE FROM files');

    await pressButton(page, 'Create report');

    await expect(page.getByRole('alert')).toContainText(
      'IMG_1.jpg, IMG_2.jpg, IMG_3.jpg',
    );
  });

  test('the form is locked while the report is created', async ({
    page,
    server,
  }) => {
    await server.addFault({
      method: 'POST',
      pathPrefix: '/projects/',
      action: 'hang',
    });

    await pressButton(page, 'Create report');

    await expect(
      page.getByRole('textbox', { name: 'Title' }),
    ).not.toBeEditable();
    await expect(page.getByLabel('Caption of photo 1')).not.toBeEditable();
    await expect(
      page.getByRole('radio', { name: '4 photos per page' }),
    ).toBeDisabled();
    await expect(
      page.getByRole('button', { name: 'Leave out photo 1' }),
    ).toBeDisabled();
  });

  test('Cancel unlocks the form', async ({ page, server }) => {
    await server.addFault({
      method: 'POST',
      pathPrefix: '/projects/',
      action: 'hang',
    });
    await pressButton(page, 'Create report');

    await pressButton(page, 'Cancel');

    await expect(page.getByLabel('Caption of photo 1')).toBeEditable();
  });
});
