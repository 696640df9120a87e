import type { Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import {
  insertFile,
  insertPhotoRows,
  insertPhotos,
  insertProjectFolder,
  type FolderLocation,
} from '../support/fileRecords';
import {
  chooseMenuAction,
  openFolder,
  pressButton,
  selectFiles,
  selectFriday,
} from '../support/folderActions';
import { insertProject, insertRow } from '../support/records';
import type { TestServer } from '../support/server';

let location: FolderLocation;

test.beforeEach(async ({ server }) => {
  location = await insertProjectFolder(server);
});

async function listColumn(server: TestServer, column: string) {
  const rows = await server.query(
    `SELECT ${column} FROM files ORDER BY captured_at`,
  );
  return rows.map(row => row[column]);
}

async function saveText(page: Page, text: string) {
  await page.getByRole('textbox').fill(text);
  await pressButton(page, 'Save');
}

test.describe('the viewer', () => {
  test.beforeEach(async ({ page, phone, server }) => {
    await insertPhotos(server, location, 2);
    await openFolder(page, phone);
    await pressButton(page, 'IMG_2.jpg');
  });

  test('captions a photo', async ({ page, server }) => {
    await chooseMenuAction(page, 'Add caption');

    await saveText(page, 'Fessura sopra l’architrave');

    await expect(
      page.getByRole('img', { name: 'Fessura sopra l’architrave' }),
    ).toBeVisible();
    expect(await listColumn(server, 'caption')).toEqual([
      null,
      'Fessura sopra l’architrave',
    ]);
  });

  test('renames a file and keeps its extension', async ({ page }) => {
    await chooseMenuAction(page, 'Rename');

    await saveText(page, 'Facciata nord');

    await expect(
      page.getByRole('heading', { name: 'Facciata nord.jpg' }),
    ).toBeVisible();
  });

  test('keeps a name that is in use in the field, with the reason', async ({
    page,
  }) => {
    await chooseMenuAction(page, 'Rename');

    await saveText(page, 'IMG_1');

    await expect(page.getByRole('alert')).toHaveText(
      'This name is already used in the folder.',
    );
    await expect(page.getByRole('textbox')).toHaveValue('IMG_1');
  });

  test('asks before it discards a typed caption', async ({ page }) => {
    await chooseMenuAction(page, 'Add caption');
    await page.getByRole('textbox').fill('Fessura');

    await pressButton(page, 'Close');
    await pressButton(page, 'Keep editing');

    await expect(page.getByRole('textbox')).toHaveValue('Fessura');
  });

  test('shows the next photo after a deletion', async ({ page, server }) => {
    await chooseMenuAction(page, 'Delete');

    await expect(page.getByRole('img', { name: 'IMG_1.jpg' })).toBeVisible();
    expect(await listColumn(server, 'name')).toEqual(['IMG_1.jpg']);
  });

  test('keeps a photo whose deletion fails, and says why', async ({
    page,
    server,
  }) => {
    await server.addFault({ pathPrefix: '/files/trash' });

    await chooseMenuAction(page, 'Delete');

    await expect(page.getByText(/server is not available/)).toBeVisible();
    await expect(page.getByRole('img', { name: 'IMG_2.jpg' })).toBeVisible();
  });

  test('moves a photo to a folder that is created in the picker', async ({
    page,
    server,
  }) => {
    await chooseMenuAction(page, 'Move');
    await pressButton(page, 'New folder in Foto cantiere');
    await page.getByRole('textbox').fill('Copertura');
    await pressButton(page, 'Create');

    await pressButton(page, 'Move here');

    await expect(
      page.getByText('Moved to Foto cantiere / Copertura'),
    ).toBeVisible();
    expect(
      await server.query(
        "SELECT files.name FROM files JOIN folders ON folders.id = folder_id WHERE folders.name = 'Copertura'",
      ),
    ).toEqual([{ name: 'IMG_2.jpg' }]);
  });
});

test('deleting a document returns to its folder', async ({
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
  await pressButton(page, /^Pianta.dwg/);

  await chooseMenuAction(page, 'Delete');

  await expect(page.getByText('No files in this folder')).toBeVisible();
});

test.describe('a selection', () => {
  test.beforeEach(async ({ page, phone, server }) => {
    await insertPhotos(server, location, 3);
    await openFolder(page, phone);
    await selectFiles(page, 'IMG_1.jpg', 'IMG_2.jpg');
  });

  test('gets one caption', async ({ page, server }) => {
    await chooseMenuAction(page, 'Add caption');

    await saveText(page, 'Getto del solaio');

    await expect(page.getByText('Caption saved')).toBeVisible();
    expect(await listColumn(server, 'caption')).toEqual([
      'Getto del solaio',
      'Getto del solaio',
      null,
    ]);
  });

  test('of one file is renamed', async ({ page }) => {
    await page.getByRole('checkbox', { name: 'IMG_1.jpg' }).click();
    await chooseMenuAction(page, 'Rename');

    await saveText(page, 'Facciata.jpg');

    await expect(
      page.getByRole('button', { name: 'Facciata.jpg', exact: true }),
    ).toBeVisible();
  });

  test('moves to another project', async ({ page, server }) => {
    const projectId = await insertProject(server, { code: '26-020' });
    await insertRow(server, 'folders', { projectId, name: 'Rilievo' });
    await pressButton(page, 'Move');
    await pressButton(page, /Change project/);
    await pressButton(page, /^26-020/);
    await page.getByRole('radio', { name: 'Rilievo' }).click();

    await pressButton(page, 'Move here');

    await expect(
      page.getByText('2 files moved to 26-020 · Rilievo'),
    ).toBeVisible();
    expect(await listColumn(server, 'project_id')).toEqual([
      projectId,
      projectId,
      location.projectId,
    ]);
  });

  test('is deleted, and Undo restores it', async ({ page }) => {
    const photos = page.getByRole('button', { name: /^IMG_/ });
    await pressButton(page, 'Delete');
    await expect(photos).toHaveCount(1);

    await pressButton(page, 'Undo');

    await expect(photos).toHaveCount(3);
  });

  test('is reported as deleted after a lost response', async ({
    page,
    server,
  }) => {
    await server.addFault({
      pathPrefix: '/files/trash',
      action: 'drop_response',
    });

    await pressButton(page, 'Delete');

    await expect(page.getByText('2 files moved to the trash')).toBeVisible();
  });

  test('loses a file that SQL deletes', async ({ page, server }) => {
    await server.query("DELETE FROM files WHERE name = 'IMG_1.jpg'");

    await expect(
      page.getByRole('heading', { name: '1 selected' }),
    ).toBeVisible();
  });

  test('follows a caption that SQL sets', async ({ page, server }) => {
    await pressButton(page, 'More');

    await server.query("UPDATE files SET caption = 'Dal gestionale'");
    await pressButton(page, 'Edit caption');

    await expect(page.getByRole('textbox')).toHaveValue('Dal gestionale');
  });

  test('is shared under the name that SQL sets, with # and %', async ({
    page,
    server,
  }) => {
    await server.query(
      `DELETE FROM files WHERE name = 'IMG_1.jpg';
       UPDATE files SET name = 'Tavola #3 SAL 50%.jpg' WHERE name = 'IMG_2.jpg'`,
    );
    await page.getByRole('heading', { name: '1 selected' }).waitFor();
    const download = page.waitForEvent('download');

    await pressButton(page, 'Share');

    expect((await download).suggestedFilename()).toBe('Tavola #3 SAL 50%.jpg');
  });
});

test('a selection larger than one batch is deleted whole', async ({
  page,
  phone,
  server,
}) => {
  await insertPhotoRows(server, location, 230);
  await openFolder(page, phone);
  await selectFriday(page);
  await page.getByRole('heading', { name: '230 selected' }).waitFor();

  await pressButton(page, 'Delete');

  await expect(page.getByText('230 files moved to the trash')).toBeVisible();
  expect(await listColumn(server, 'name')).toEqual([]);
});
