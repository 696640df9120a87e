import { truncate, writeFile } from 'node:fs/promises';
import type { Page } from '@playwright/test';
import {
  insertFile,
  insertProjectFolder,
  type FolderLocation,
} from '../support/fileRecords';
import { CAMERA_EXIF_SEGMENT, createJpeg } from '../support/jpeg';
import {
  dragPaths,
  dropFiles,
  getFolderPath,
  listStoredPaths,
  writeLocalFiles,
} from '../support/officeFiles';
import { expect, test } from '../support/officeFixtures';
import { insertRow } from '../support/records';

const DRAWING = { 'Pianta.dwg': 'AC1032' };
const CONFIRMATION = { method: 'POST', pathPrefix: '/files' };
const TRANSFER = { method: 'PUT', pathPrefix: '/uploads' };

let location: FolderLocation;

function getPanel(page: Page) {
  return page.getByRole('region', { name: 'Uploads' });
}

test.beforeEach(async ({ office, server }) => {
  location = await insertProjectFolder(server);
  await office.openSignedIn(getFolderPath(location));
});

test('a dropped directory keeps its tree, reuses a folder and leaves out system files', async ({
  page,
  server,
}) => {
  await insertRow(server, 'folders', {
    projectId: location.projectId,
    parentId: location.folderId,
    name: 'RILIEVO',
  });

  await dropFiles(page, {
    'Rilievo/Piano 1/a.dwg': 'a',
    'Rilievo/Piano 1/b.dwg': 'b',
    'Rilievo/Vuota/': '',
    'Rilievo/Thumbs.db': 'x',
    'Rilievo/~$relazione.docx': 'x',
    '.DS_Store': 'x',
  });

  await expect(getPanel(page)).toContainText('3 of 3 uploaded');
  expect(await listStoredPaths(server)).toEqual([
    'Foto cantiere/RILIEVO/Piano 1/a.dwg',
    'Foto cantiere/RILIEVO/Piano 1/b.dwg',
  ]);
  expect(
    await server.query("SELECT FROM folders WHERE name = 'Vuota'"),
  ).toHaveLength(1);
});

test('a picked directory keeps its tree', async ({ page, server }) => {
  const chooser = page.waitForEvent('filechooser');
  await page.getByRole('button', { name: 'Upload a folder' }).click();

  await (
    await chooser
  ).setFiles(
    await writeLocalFiles({
      'Catasto/2026/a.dwg': 'a',
      'Catasto/desktop.ini': 'x',
    }),
  );

  await expect(getPanel(page)).toContainText('1 of 1 uploaded');
  expect(await listStoredPaths(server)).toEqual([
    'Foto cantiere/Catasto/2026/a.dwg',
  ]);
});

test('more than 200 files arrive, with one activity for each group', async ({
  page,
  server,
}) => {
  await dropFiles(
    page,
    Object.fromEntries(
      Array.from({ length: 203 }, (_, index) => [`Punti/${index}.txt`, 'x']),
    ),
  );

  await expect(getPanel(page)).toContainText('203 of 203 uploaded', {
    timeout: 60_000,
  });
  await expect
    .poll(() =>
      server.query(
        "SELECT summary FROM activities WHERE type = 'file_added' ORDER BY 1",
      ),
    )
    .toEqual([
      { summary: '200 files added to Punti' },
      { summary: '3 files added to Punti' },
    ]);
});

test('a photo appears in the grid, with its capture date and position', async ({
  page,
}) => {
  await dropFiles(page, { 'IMG_1.jpg': createJpeg(CAMERA_EXIF_SEGMENT) });
  await page.getByRole('link', { name: 'IMG_1.jpg' }).click();

  await expect(page.getByRole('dialog')).toContainText('8 Jan 2027, 16:45');
  await expect(page.getByRole('dialog')).toContainText('44.49000, 11.33000');
});

test('a file dropped outside any folder asks for one', async ({
  office,
  page,
  server,
}) => {
  await office.open(`projects/${location.projectId}/files`);
  await dropFiles(page, DRAWING);

  await page.getByRole('radio', { name: 'Foto cantiere' }).check();
  await page.getByRole('button', { name: 'Upload here' }).click();

  await expect
    .poll(() => listStoredPaths(server))
    .toEqual(['Foto cantiere/Pianta.dwg']);
});

test('a file dropped on a folder of the tree goes there', async ({
  page,
  server,
}) => {
  await insertRow(server, 'folders', {
    projectId: location.projectId,
    name: 'Catasto',
  });

  const drop = await dragPaths(
    page.getByRole('link', { name: 'Catasto' }),
    await writeLocalFiles(DRAWING),
  );
  await drop();

  await expect
    .poll(() => listStoredPaths(server))
    .toEqual(['Catasto/Pianta.dwg']);
});

test('an empty file and an oversized one fail, and the rest go on', async ({
  page,
  server,
}) => {
  const paths = await writeLocalFiles({
    'Nuvola.e57': '',
    'Vuoto.txt': '',
    ...DRAWING,
  });
  await truncate(paths[0]!, 100 * 1024 * 1024 + 1);
  const chooser = page.waitForEvent('filechooser');
  await page.getByRole('button', { name: 'Upload', exact: true }).click();

  await (await chooser).setFiles(paths);

  await expect(getPanel(page)).toContainText('1 of 3 uploaded');
  await expect(getPanel(page)).toContainText('This file is empty.');
  await expect(getPanel(page)).toContainText('larger than the limit of 100 MB');
  expect(await listStoredPaths(server)).toEqual(['Foto cantiere/Pianta.dwg']);
});

test('a file whose extension is wrong is uploaded', async ({ page }) => {
  await dropFiles(page, { 'Foto.png': createJpeg() });

  await expect(getPanel(page)).toContainText('1 of 1 uploaded');
});

for (const [choice, outcome, expected] of [
  [
    'New version',
    'Uploaded as version 2',
    [{ name: 'pianta.dwg', version: 2 }],
  ],
  [
    'Keep both',
    'Uploaded as Pianta (2).dwg',
    [
      { name: 'pianta.dwg', version: 1 },
      { name: 'Pianta (2).dwg', version: 1 },
    ],
  ],
  ['Skip', 'Skipped', [{ name: 'pianta.dwg', version: 1 }]],
] as const) {
  test(`a name in use offers "${choice}"`, async ({ page, server }) => {
    await insertFile(server, location, { name: 'pianta.dwg' });
    await dropFiles(page, DRAWING);

    await getPanel(page).getByRole('button', { name: choice }).click();

    await expect(getPanel(page)).toContainText(outcome);
    expect(
      await server.query(
        'SELECT name, content_version AS version FROM files ORDER BY created_at',
      ),
    ).toEqual(expected);
  });
}

test('a file that changes on disk before it is sent says so', async ({
  page,
  server,
}) => {
  await insertFile(server, location, { name: 'Pianta.dwg' });
  const paths = await writeLocalFiles(DRAWING);
  await (
    await dragPaths(page.getByRole('link', { name: 'Pianta.dwg' }), paths)
  )();
  await getPanel(page).getByText('already in use').waitFor();
  await writeFile(paths[0]!, 'AC1032 revised');

  await getPanel(page).getByRole('button', { name: 'New version' }).click();

  await expect(getPanel(page)).toContainText('It was changed or moved');
});

test('a lost confirmation is repeated, and creates one file', async ({
  page,
  server,
}) => {
  // Chromium itself repeats a request once if a reused connection closes.
  await server.addFault({ ...CONFIRMATION, action: 'drop_response', count: 2 });

  await dropFiles(page, DRAWING);

  await expect(getPanel(page)).toContainText('1 of 1 uploaded');
  expect(await listStoredPaths(server)).toEqual(['Foto cantiere/Pianta.dwg']);
});

test('a refused file is sent again on request', async ({ page, server }) => {
  await server.addFault({ ...TRANSFER, status: 400 });
  await dropFiles(page, DRAWING);

  await getPanel(page).getByRole('button', { name: 'Retry all' }).click();

  await expect(getPanel(page)).toContainText('1 of 1 uploaded');
});

test('a cancelled transfer creates no file', async ({ page, server }) => {
  await server.addFault({ ...TRANSFER, action: 'hang' });
  await Promise.all([
    page.waitForRequest('**/content'),
    dropFiles(page, DRAWING),
  ]);

  await getPanel(page)
    .getByRole('button', { name: 'Cancel Pianta.dwg' })
    .click();

  await expect(getPanel(page)).toContainText('Cancelled');
  expect(await listStoredPaths(server)).toEqual([]);
});

test('cancelling a file that the server has created reports it as uploaded', async ({
  page,
  server,
}) => {
  await server.addFault({
    ...CONFIRMATION,
    action: 'drop_response',
    count: 100,
  });
  await dropFiles(page, DRAWING);
  await getPanel(page).getByText('Not confirmed yet').waitFor();

  await getPanel(page)
    .getByRole('button', { name: 'Cancel Pianta.dwg' })
    .click();

  await expect(getPanel(page)).toContainText('1 of 1 uploaded');
});

test.describe('an unfinished upload', () => {
  test.beforeEach(async ({ page, server }) => {
    await server.addFault({ ...TRANSFER, count: 100 });
    await dropFiles(page, DRAWING);
    await getPanel(page).getByText('Not confirmed yet').waitFor();
  });

  test('goes on while another page is open', async ({ page, server }) => {
    await page.getByRole('link', { name: 'Clients' }).click();
    await server.clearFaults();

    await expect(getPanel(page)).toContainText('1 of 1 uploaded');
  });

  test('is not doubled by a second drop of its file', async ({ page }) => {
    const paths = await writeLocalFiles({ 'Sezione.dwg': 'AC1032' });
    await (
      await dragPaths(page.getByRole('searchbox'), paths)
    )();
    await (
      await dragPaths(page.getByRole('searchbox'), [
        ...paths,
        ...(await writeLocalFiles({ 'Note.txt': 'x' })),
      ])
    )();

    await getPanel(page).getByText('Note.txt').waitFor();
    await expect(getPanel(page)).toContainText('0 of 3 uploaded');
  });

  test('warns before the tab closes', async ({ page }) => {
    await getPanel(page).getByText('Keep this tab open').click();

    const [dialog] = await Promise.all([
      page.waitForEvent('dialog'),
      page.close({ runBeforeUnload: true }),
    ]);

    expect(dialog.type()).toBe('beforeunload');
    await dialog.dismiss();
  });

  test('resumes after an expired session', async ({ office, page, server }) => {
    await server.query('DELETE FROM sessions');
    await page.getByRole('heading', { name: 'Sign in' }).waitFor();
    await server.clearFaults();

    await office.submitSignIn(server.accounts.admin);

    await expect(getPanel(page)).toContainText('1 of 1 uploaded');
  });

  test('is discarded when another user signs in', async ({
    office,
    page,
    server,
  }) => {
    await server.query('DELETE FROM sessions');
    await page.getByRole('heading', { name: 'Sign in' }).waitFor();
    await server.clearFaults();
    await office.submitSignIn(server.accounts.member);

    await dropFiles(page, { 'Note.txt': 'x' });

    await expect(getPanel(page)).toContainText('1 of 1 uploaded');
    expect(await listStoredPaths(server)).toEqual(['Foto cantiere/Note.txt']);
  });
});

test('the end of the page scrolls clear of the panel', async ({ page }) => {
  await page.setViewportSize({ width: 1280, height: 400 });
  await dropFiles(page, DRAWING);
  await expect(getPanel(page)).toContainText('1 of 1 uploaded');
  const dropHint = page.getByText('Drop files or folders here');

  await expect(async () => {
    await page.evaluate(() => window.scrollTo(0, document.body.scrollHeight));
    const hintBox = (await dropHint.boundingBox())!;
    const panelBox = (await getPanel(page).boundingBox())!;
    expect(hintBox.y + hintBox.height).toBeLessThan(panelBox.y);
  }).toPass({ timeout: 15_000 });
});
