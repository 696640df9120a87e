import type { Page } from '@playwright/test';
import { test } from '../support/browserFixtures';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
} from '../support/queryStates';
import { findButton, openDemoProject } from '../support/demoProject';

const PHOTO_NAME = /^IMG_/;

async function openPhotoFolder(page: Page) {
  await findButton(page, /^Foto cantiere/).click();
  await findButton(page, PHOTO_NAME).waitFor();
}

test.beforeEach(({ page, phone, t }) => openDemoProject(page, phone, t));

test('folder', async ({ page, t, saveScreenshot }) => {
  const photos = page.getByRole('checkbox', { name: PHOTO_NAME });
  await openPhotoFolder(page);
  await saveScreenshot('folder-grid');
  await findButton(page, t('files.selection.start')).click();
  await photos.nth(0).click();
  await photos.nth(1).click();
  await saveScreenshot('folder-selection');
  await findButton(page, t('files.showAs.list')).click();
  await photos.nth(1).click();
  await saveScreenshot('folder-list-selection');
  await findButton(page, t('files.selection.end')).click();
  await saveScreenshot('folder-list');
});

test('nested folder empty', async ({ page, server, t, saveScreenshot }) => {
  await server.query(
    `INSERT INTO folders (project_id, parent_id, name)
     SELECT project_id, id, 'Lucernari' FROM folders WHERE name LIKE 'Copertura%'`,
  );
  await findButton(page, /^Foto cantiere/).click();
  await findButton(page, /^Copertura/).click();
  await findButton(page, /^Lucernari/).waitFor();
  await saveScreenshot('folder-nested');
  await findButton(page, /^Lucernari/).click();
  await page.getByText(t('files.empty.title')).waitFor();
  await saveScreenshot('folder-nested-empty');
});

test('folder empty, then deleted', async ({
  page,
  server,
  t,
  saveScreenshot,
}) => {
  await findButton(page, /^Pratiche edilizie/).click();
  await findButton(page, /^Collaudo/).click();
  await page.getByText(t('files.empty.title')).waitFor();
  await saveScreenshot('folder-empty');
  await server.query("DELETE FROM folders WHERE name LIKE 'Collaudo%'");
  await page.getByText(t('files.deletedFolder.title')).waitFor();
  await saveScreenshot('folder-deleted');
});

for (const state of UNLOADED_STATES) {
  test(`folder ${state}`, async ({ page, server, t, saveScreenshot }) => {
    await blockRequests(server, state, '/photo-days');
    await findButton(page, /^Foto cantiere/).click();
    await waitForState(page, t, state);
    await saveScreenshot(`folder-${state}`);
  });

  test(`preview ${state}`, async ({ page, server, t, saveScreenshot }) => {
    await blockRequests(server, state, '/files/');
    await findButton(
      page,
      t('projectDetail.latestPhoto', { number: 1 }),
    ).click();
    await waitForState(page, t, state);
    await saveScreenshot(`preview-${state}`);
  });
}

test('shared files loading', async ({ page, t, saveScreenshot }) => {
  await openPhotoFolder(page);
  await findButton(page, t('files.selection.start')).click();
  await saveScreenshot('folder-selection-none');
  await page.getByRole('checkbox', { name: PHOTO_NAME }).first().click();
  await page.route('**/content*', () => {});
  await findButton(page, t('files.share.action')).click();
  await saveScreenshot('folder-sharing');
});

test('photo preview', async ({ page, server, t, saveScreenshot }) => {
  await server.query('UPDATE files SET caption = $1 WHERE is_photo', [
    'Fessura passante sopra l’architrave della seconda finestra, da monitorare con un fessurimetro.',
  ]);
  await findButton(page, t('projectDetail.latestPhoto', { number: 1 })).click();
  await findButton(page, t('files.preview.next')).waitFor();
  await saveScreenshot('preview-photo');
  await page.getByRole('img').last().dblclick();
  await saveScreenshot('preview-photo-zoomed');
});

test('photo loading, then error', async ({ page, t, saveScreenshot }) => {
  await openPhotoFolder(page);
  await page.route('**/preview*', () => {});
  await findButton(page, PHOTO_NAME).click();
  await saveScreenshot('preview-photo-loading');
  await page.route('**/preview*', route => route.fulfill({ status: 500 }));
  await findButton(page, t('files.preview.next')).click();
  await page.getByRole('alert').waitFor();
  await saveScreenshot('preview-photo-error');
});

test('document preview', async ({ page, t, saveScreenshot }) => {
  await findButton(page, /^Progetto/).click();
  await findButton(page, /^Progetto definitivo/).click();
  await saveScreenshot('preview-other');
  await findButton(page, t('common.back')).click();
  await findButton(page, /^Tavola 1 /).click();
  await page.locator('canvas').first().waitFor();
  await saveScreenshot('preview-pdf');
});

test('PDF loading, then error', async ({ page, t, saveScreenshot }) => {
  await findButton(page, /^Progetto/).click();
  await page.route('**/preview*', () => {});
  await findButton(page, /^Tavola 1 /).click();
  await saveScreenshot('preview-pdf-loading');
  await findButton(page, t('common.back')).click();
  await page.route('**/preview*', route => route.fulfill({ status: 500 }));
  await findButton(page, /^Tavola 1 /).click();
  await waitForState(page, t, 'error');
  await saveScreenshot('preview-pdf-error');

  await page.route('**/preview*', route =>
    route.fulfill({ body: 'Not a PDF' }),
  );
  await findButton(page, t('common.retry')).click();
  await page.getByText(t('files.preview.pdfFailed.title')).waitFor();
  await saveScreenshot('preview-pdf-damaged');
});
