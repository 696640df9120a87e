import type { Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import {
  insertPhotos,
  insertProjectFolder,
  type FolderLocation,
} from '../support/fileRecords';
import {
  chooseMenuAction,
  openFolder,
  openProject,
  pressButton,
} from '../support/folderActions';
import { insertProject, insertRow } from '../support/records';
import type { TestServer } from '../support/server';

let location: FolderLocation;

test.beforeEach(async ({ server }) => {
  location = await insertProjectFolder(server);
});

async function createFolder(page: Page, name: string) {
  await page.getByRole('textbox', { name: 'Name' }).fill(name);
  await pressButton(page, 'Create');
}

function moveFolder(server: TestServer, projectId: string) {
  return server.query('UPDATE folders SET project_id = $1', [projectId]);
}

test('a subfolder is created from the folder view', async ({ page, phone }) => {
  await openFolder(page, phone);
  await chooseMenuAction(page, 'New folder');

  await createFolder(page, 'Copertura');

  await expect(page.getByRole('button', { name: /^Copertura/ })).toBeVisible();
});

test('a top-level folder is created once, also after a lost response', async ({
  page,
  phone,
  server,
}) => {
  await openProject(page, phone);
  await pressButton(page, 'New folder');
  await server.addFault({
    method: 'POST',
    pathPrefix: '/folders',
    action: 'drop_response',
  });

  await createFolder(page, 'Catasto');

  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(page.getByRole('button', { name: /^Catasto/ })).toHaveCount(1);
});

test('a name with a slash is refused beside the field', async ({
  page,
  phone,
}) => {
  await openProject(page, phone);
  await pressButton(page, 'New folder');

  await createFolder(page, 'SAL 1/2');

  await expect(page.getByRole('alert')).toHaveText(/cannot contain \//);
});

test('a folder created in the destination picker becomes the destination', async ({
  page,
  phone,
}) => {
  await openFolder(page, phone);
  await pressButton(page, 'Add media');
  await pressButton(page, /^Foto cantiere.*Folder/);
  await pressButton(page, 'New folder');

  await createFolder(page, 'Impianti');

  await expect(
    page.getByRole('button', { name: /^Impianti.*Folder/ }),
  ).toBeVisible();
});

test('a folder is renamed', async ({ page, phone }) => {
  await openFolder(page, phone);
  await chooseMenuAction(page, 'Rename folder');

  await page.getByRole('textbox').fill('Cantiere 2027');
  await pressButton(page, 'Save');

  await expect(
    page.getByRole('heading', { name: 'Cantiere 2027' }),
  ).toBeVisible();
});

test('a deleted folder leaves its files in the trash', async ({
  page,
  phone,
  server,
}) => {
  await insertPhotos(server, location, 2);
  await openFolder(page, phone);
  await chooseMenuAction(page, 'Delete folder');
  await page.getByText(/^Its 2 files go to the trash/).waitFor();

  await pressButton(page, 'Delete');
  await pressButton(page, 'Trash');

  await expect(page.getByRole('checkbox', { name: /^IMG_/ })).toHaveCount(2);
});

test('a folder that moves to a visible project says so, and opens there', async ({
  page,
  phone,
  server,
}) => {
  const projectId = await insertProject(server, { code: '26-020' });
  await openFolder(page, phone);
  await page.getByText('No files in this folder').waitFor();

  await moveFolder(server, projectId);
  await page.getByText('This folder moved to another project').waitFor();
  await pressButton(page, 'Open the folder');

  await expect(page.getByRole('link', { name: '26-020' })).toBeVisible();
});

test('a folder that moves to an inaccessible project says so', async ({
  page,
  phone,
  server,
}) => {
  const projectId = await insertProject(server, { assignees: [] });
  await openFolder(page, phone);
  await page.getByText('No files in this folder').waitFor();

  await moveFolder(server, projectId);

  await expect(
    page.getByText(/^You are not assigned to that project/),
  ).toBeVisible();
});

test.describe('the trash', () => {
  test.beforeEach(async ({ page, phone, server }) => {
    const folderId = await insertRow(server, 'folders', {
      projectId: location.projectId,
      name: 'Rilievo',
    });
    await insertPhotos(server, { ...location, folderId }, 2);
    await openProject(page, phone);
  });

  test('shows a deletion by SQL, and restores the selected file', async ({
    page,
    server,
  }) => {
    await pressButton(page, 'Trash');
    await page.getByText('The trash is empty').waitFor();
    await server.query('DELETE FROM files');

    await page
      .getByRole('checkbox', { name: /^IMG_1.jpg.*Rilievo · 30 days left/ })
      .click();
    await pressButton(page, 'Restore 1 file');

    await expect(page.getByRole('checkbox')).toHaveCount(1);
    expect(await server.query('SELECT name FROM files')).toEqual([
      { name: 'IMG_1.jpg' },
    ]);
  });

  test('says that the files of a deleted folder return to the default one', async ({
    page,
    server,
  }) => {
    await server.query("DELETE FROM folders WHERE name = 'Rilievo'");
    await pressButton(page, 'Trash');

    await pressButton(page, 'Select all');
    await pressButton(page, 'Restore 2 files');

    await expect(
      page.getByText(/in the project’s default folder/),
    ).toBeVisible();
    expect(await server.query('SELECT DISTINCT folder_id FROM files')).toEqual([
      { folder_id: location.folderId },
    ]);
  });

  test('opens from the activity of a deletion', async ({ page, server }) => {
    await server.query('DELETE FROM files');
    await page.getByRole('tab', { name: 'Activity' }).click();

    await pressButton(page, /^2 photos deleted/);

    await expect(page.getByRole('checkbox', { name: /^IMG_/ })).toHaveCount(2);
  });
});
