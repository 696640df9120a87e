import type { Page } from '@playwright/test';
import { expect, test, type Phone } from '../support/browserFixtures';
import {
  insertFile,
  insertPhotoRows,
  insertProjectFolder,
  type FolderLocation,
} from '../support/fileRecords';
import { pressButton } from '../support/folderActions';
import { insertProject, insertRow } from '../support/records';

let location: FolderLocation;

test.beforeEach(async ({ server }) => {
  location = await insertProjectFolder(server);
  await insertFile(server, location, {
    name: 'Facciata.jpg',
    caption: 'Umidità nel salone Bentivoglio',
    capturedAt: '2024-03-08T09:00+01:00',
  });
});

async function searchFromHome(page: Page, phone: Phone, text: string) {
  await phone.launchSignedIn();
  await pressButton(page, 'Search');
  await page.getByRole('searchbox').fill(text);
}

function getPhotoResult(page: Page) {
  return page.getByRole('button', { name: /^Facciata\.jpg/ });
}

test('one search finds a project, a client and a photo', async ({
  page,
  phone,
}) => {
  await searchFromHome(page, phone, 'bentivoglio');

  await expect(page.getByRole('button', { name: /^26-014/ })).toBeVisible();
  await expect(
    page.getByRole('button', { name: /^Famiglia Bentivoglio/ }),
  ).toBeVisible();
  await expect(getPhotoResult(page)).toBeVisible();
});

test('a photo found by its caption names its project and folder', async ({
  page,
  phone,
}) => {
  await searchFromHome(page, phone, 'umidita');

  await expect(getPhotoResult(page)).toContainText(
    '26-014 · Restauro Villa Saragozza',
  );
  await expect(getPhotoResult(page)).toContainText(
    '8 Mar 2024 · Foto cantiere',
  );
});

test('a found photo opens, and Back returns to the search', async ({
  page,
  phone,
}) => {
  await searchFromHome(page, phone, 'facciata');
  await getPhotoResult(page).click();
  await page.getByRole('heading', { name: 'Facciata.jpg' }).waitFor();

  await pressButton(page, 'Back');

  await expect(page.getByRole('searchbox')).toHaveValue('facciata');
  await expect(getPhotoResult(page)).toBeVisible();
});

test('the viewer of a found photo skips the photos that do not match', async ({
  page,
  phone,
  server,
}) => {
  await insertFile(server, location, {
    name: 'Tetto.jpg',
    capturedAt: '2024-03-07T09:00+01:00',
  });
  await insertFile(server, location, {
    name: 'Facciata nord.jpg',
    capturedAt: '2024-03-06T09:00+01:00',
  });
  await searchFromHome(page, phone, 'facciata');
  await getPhotoResult(page).click();

  await pressButton(page, 'Next photo');

  await expect(
    page.getByRole('heading', { name: 'Facciata nord.jpg' }),
  ).toBeVisible();
});

test('nothing of an unassigned project is found', async ({
  page,
  phone,
  server,
}) => {
  const clientId = await insertRow(server, 'clients', { name: 'Pepoli srl' });
  const projectId = await insertProject(server, {
    title: 'Palazzo Pepoli',
    clientId,
    assignees: [],
  });
  const folderId = await insertRow(server, 'folders', {
    projectId,
    name: 'Foto',
  });
  await insertFile(server, { projectId, folderId }, { name: 'Pepoli.jpg' });

  await searchFromHome(page, phone, 'pepoli');

  await expect(page.getByText('No results')).toBeVisible();
});

test('unassignment removes the results on screen', async ({
  page,
  phone,
  server,
}) => {
  await searchFromHome(page, phone, 'bentivoglio');
  await getPhotoResult(page).waitFor();

  await server.query('DELETE FROM project_assignees');

  await expect(page.getByText('No results')).toBeVisible();
});

test('shortening the search to two characters leaves out the files, and says so', async ({
  page,
  phone,
}) => {
  await searchFromHome(page, phone, 'bentivoglio');
  await getPhotoResult(page).waitFor();

  await page.getByRole('searchbox').fill('be');

  await expect(page.getByText('Type at least 3 characters')).toBeVisible();
  await expect(getPhotoResult(page)).toBeHidden();
});

test('the matches beyond the first ten files open as a list', async ({
  page,
  phone,
  server,
}) => {
  await insertPhotoRows(server, location, 11);
  await searchFromHome(page, phone, 'img');

  await pressButton(page, 'All matching files');

  await phone.scrollToEnd();
  await expect(
    page.getByRole('button', { name: /^IMG_11\.jpg/ }),
  ).toBeVisible();
});

test('a failed file search is not shown as having no results, and Retry repeats it', async ({
  page,
  phone,
  server,
}) => {
  await server.addFault({ pathPrefix: '/files', count: 1000 });
  await searchFromHome(page, phone, 'facciata');
  await page.getByText('This could not be loaded').waitFor();
  await server.clearFaults();

  await pressButton(page, 'Retry');

  await expect(getPhotoResult(page)).toBeVisible();
});
