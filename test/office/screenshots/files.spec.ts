import { readFile } from 'node:fs/promises';
import type { Page } from '@playwright/test';
import { insertFile, replaceContent } from '../../support/fileRecords';
import {
  dragPaths,
  dropFiles,
  getFolderPath,
  writeLocalFiles,
} from '../../support/officeFiles';
import { test } from '../../support/officeFixtures';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
} from '../../support/queryStates';
import type { TestServer } from '../../support/server';

/** Finds the folder of project 26-014 that has a file whose name starts with `prefix`. */
async function findFile(server: TestServer, prefix: string) {
  const [row] = await server.query(
    `SELECT project_id AS "projectId", folder_id AS "folderId", files.id AS "fileId", storage_key AS "storageKey", name
     FROM files JOIN projects ON projects.id = project_id
     WHERE code LIKE '26-014%' AND starts_with(name COLLATE "C", $1) ORDER BY markup IS NULL, effective_at DESC LIMIT 1`,
    [prefix],
  );
  return {
    ...row,
    location: { projectId: row.projectId, folderId: row.folderId },
  };
}

function getFileLinks(page: Page) {
  return page.locator('[data-file-id]');
}

test('documents and their previews', async ({
  office,
  page,
  server,
  t,
  saveScreenshot,
}) => {
  const { location, fileId, storageKey } = await findFile(server, 'Tavola 1 -');
  await replaceContent(
    server,
    fileId,
    await readFile(`${server.mediaDirectory}/${storageKey}`),
  );
  await server.query(
    "INSERT INTO plans (project_id, file_id, name) VALUES ($1, $2, 'Piante')",
    [location.projectId, fileId],
  );
  const signedId = await insertFile(server, location, {
    name: 'Relazione tecnica.pdf.p7m',
    mime: 'application/pkcs7-mime',
    content: await readFile('test/fixtures/signed.pdf.p7m'),
  });
  await office.openSignedIn(getFolderPath(location));
  await page.getByText(t('plans.detailTitle'), { exact: true }).waitFor();
  await saveScreenshot('files-documents');

  await page
    .getByRole('row')
    .filter({ hasText: 'Tavola 1 -' })
    .getByRole('button')
    .click();
  await saveScreenshot('files-menu');
  await page.getByRole('menuitem', { name: t('files.actions.move') }).click();
  await page.getByRole('radio').first().check();
  await saveScreenshot('files-move');

  await office.open(`${getFolderPath(location)}&file=${fileId}&version=1`);
  await page.locator('canvas').first().waitFor();
  await saveScreenshot('files-preview-version');

  await office.open(`${getFolderPath(location)}&file=${signedId}`);
  await page.locator('canvas').first().waitFor();
  await saveScreenshot('files-preview-signed');

  await office.open(
    `${getFolderPath(location)}&file=${(await findFile(server, 'Progetto definitivo')).fileId}`,
  );
  await page
    .getByText(t('office.files.preview.noPreview'), { exact: true })
    .waitFor();
  await saveScreenshot('files-preview-none');
});

test('photos, a report and the trash', async ({
  office,
  page,
  server,
  t,
  saveScreenshot,
}) => {
  const { location, fileId } = await findFile(server, 'IMG_');
  await office.openSignedIn(`projects/${location.projectId}/files`);
  await getFileLinks(page).first().waitFor();
  await saveScreenshot('files-all');

  await office.open(`${getFolderPath(location)}&file=${fileId}`);
  await page.getByRole('dialog').getByTestId('polyline').first().waitFor();
  await saveScreenshot('files-preview-photo');
  await page.keyboard.press('Escape');
  await saveScreenshot('files-photos');

  const photos = page
    .getByRole('list', { name: t('office.files.photos') })
    .getByRole('link');
  await photos.nth(1).click({ modifiers: ['ControlOrMeta'] });
  await photos.nth(4).click({ modifiers: ['Shift'] });
  await saveScreenshot('files-selection');

  await page
    .getByRole('button', {
      name: t('files.selection.createReport'),
      exact: true,
    })
    .click();
  await page.getByRole('dialog').waitFor();
  await saveScreenshot('files-report');
  await page.getByRole('button', { name: t('reports.create') }).click();
  await page.locator('canvas').first().waitFor();
  await saveScreenshot('files-report-preview');

  await server.query(
    'DELETE FROM files WHERE id IN (SELECT id FROM files WHERE folder_id = $1 ORDER BY name DESC LIMIT 4)',
    [location.folderId],
  );
  await office.open(`projects/${location.projectId}/files?folder=trash`);
  await page.getByRole('checkbox').first().check();
  await saveScreenshot('files-trash');
});

test('uploads', async ({ office, page, server, t, saveScreenshot }) => {
  const first = await findFile(server, 'Tavola 1 -');
  const second = await findFile(server, 'Progetto definitivo');
  await office.openSignedIn(getFolderPath(first.location));
  await getFileLinks(page).first().waitFor();
  const drop = await dragPaths(
    page.getByRole('searchbox'),
    await writeLocalFiles({ 'Sezioni.dwg': 'AC1032' }),
  );
  await saveScreenshot('files-drop');
  await drop();
  await page
    .getByText(t('office.files.uploads.status.uploaded'), { exact: true })
    .waitFor();

  await server.addFault({
    method: 'PUT',
    pathPrefix: '/uploads',
    action: 'hang',
  });
  await dropFiles(page, {
    'Strutture/Solai.dwg': 'AC1032',
    'Computo.xlsx': '',
  });
  await page
    .getByRole('progressbar', {
      name: t('office.files.uploads.status.sending'),
    })
    .waitFor();
  await saveScreenshot('files-uploads');

  await dropFiles(page, { [first.name]: 'x', [second.name]: 'x' });
  await page
    .getByText(t('office.files.uploads.allConflicts', { count: 2 }))
    .waitFor();
  await saveScreenshot('files-uploads-names');
});

test('empty folder, search and trash', async ({
  office,
  page,
  server,
  t,
  saveScreenshot,
}) => {
  const { location } = await findFile(server, 'Tavola 1 -');
  await office.openSignedIn(
    `projects/${location.projectId}/files?folder=trash`,
  );
  await page.getByText(t('files.trash.empty.title')).waitFor();
  await saveScreenshot('files-trash-empty');

  await server.query('DELETE FROM files WHERE folder_id = $1', [
    location.folderId,
  ]);
  await office.open(getFolderPath(location));
  await page.getByText(t('office.files.empty.title')).waitFor();
  await saveScreenshot('files-empty');

  await page.getByRole('searchbox').fill('ascensore');
  await page.getByText(t('common.noResults.title')).waitFor();
  await saveScreenshot('files-search-empty');
});

for (const state of UNLOADED_STATES) {
  test(`files ${state}`, async ({
    office,
    page,
    server,
    t,
    saveScreenshot,
  }) => {
    const { location, fileId } = await findFile(server, 'Tavola 1 -');
    await blockRequests(server, state, '/files', '/trash');
    await office.openSignedIn(getFolderPath(location));
    await waitForState(page, t, state);
    await saveScreenshot(`files-${state}`);

    await office.open(`${getFolderPath(location)}&file=${fileId}`);
    await page.getByRole('dialog').waitFor();
    await waitForState(page, t, state);
    await saveScreenshot(`files-preview-${state}`);

    await office.open(`projects/${location.projectId}/files?folder=trash`);
    await page.getByRole('heading', { name: t('files.trash.title') }).waitFor();
    await waitForState(page, t, state);
    await saveScreenshot(`files-trash-${state}`);
  });
}
