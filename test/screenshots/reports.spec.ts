import type { Page } from '@playwright/test';
import type { TFunction } from 'i18next';
import { test } from '../support/browserFixtures';
import { findButton, openDemoProject } from '../support/demoProject';
import { insertPhotoRows } from '../support/fileRecords';

const REPORT_ROUTE = { method: 'POST', pathPrefix: '/projects/' };

async function openReportForm(page: Page, t: TFunction, photoCount: number) {
  await findButton(page, t('files.selection.start')).click();
  await page
    .getByRole('checkbox', {
      name: t('files.photoCount', { count: photoCount }),
    })
    .click();
  await findButton(page, t('files.selection.createReport')).click();
}

test.beforeEach(({ page, phone, t }) => openDemoProject(page, phone, t));

test('photo report', async ({ page, t, saveScreenshot }) => {
  await findButton(page, /^Foto cantiere/).click();
  await openReportForm(page, t, 6);
  await saveScreenshot('report-form');
  await findButton(page, t('reports.create')).click();
  await page.locator('canvas').first().waitFor({ timeout: 60_000 });
  await saveScreenshot('report-preview');
  await findButton(page, t('reports.saveToFolder')).click();
  await page.getByRole('radio', { name: /^Foto cantiere/ }).click();
  await page
    .getByText(t('reports.upload.saved', { folder: 'Foto cantiere' }))
    .waitFor();
  await saveScreenshot('report-saved');
});

test('photo report with a caption error, then saved captions', async ({
  page,
  server,
  t,
  saveScreenshot,
}) => {
  await findButton(page, /^Foto cantiere/).click();
  await openReportForm(page, t, 6);
  await page
    .getByLabel(t('reports.captionLabel', { number: 1 }))
    .fill('Crepa sul cornicione');
  await page.getByRole('switch').click();
  await server.addFault({ method: 'PATCH', pathPrefix: '/files/' });
  await findButton(page, t('reports.create')).click();
  await page.locator('canvas').first().waitFor({ timeout: 60_000 });
  await saveScreenshot('report-captions-error');
  await findButton(page, t('reports.captions.retry')).click();
  await page.getByText(t('reports.captions.saved', { count: 1 })).waitFor();
  await saveScreenshot('report-captions-saved');
});

test('photo report with an upload error', async ({
  page,
  server,
  t,
  saveScreenshot,
}) => {
  await findButton(page, /^Foto cantiere/).click();
  await openReportForm(page, t, 6);
  await findButton(page, t('reports.create')).click();
  await page.locator('canvas').first().waitFor({ timeout: 60_000 });
  await server.addFault({
    method: 'POST',
    pathPrefix: '/uploads',
    status: 413,
  });
  await findButton(page, t('reports.saveToFolder')).click();
  await page.getByRole('radio', { name: /^Foto cantiere/ }).click();
  await page.getByRole('alert').waitFor();
  await saveScreenshot('report-upload-error');
});

test('photo report with the deleted-photos error', async ({
  page,
  server,
  t,
  saveScreenshot,
}) => {
  await findButton(page, /^Foto cantiere/).click();
  await openReportForm(page, t, 6);
  await server.query(
    `DELETE FROM files WHERE id IN (
       SELECT files.id FROM files JOIN projects ON projects.id = project_id
       WHERE code = '26-014' AND is_photo ORDER BY captured_at DESC NULLS LAST LIMIT 3)`,
  );
  await findButton(page, t('reports.create')).click();
  await page.getByRole('alert').waitFor();
  await saveScreenshot('report-deleted-photos');
});

test('photo report loading, then each error', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await findButton(page, /^Foto cantiere/).click();
  await openReportForm(page, t, 6);
  await server.addFault({ ...REPORT_ROUTE, action: 'hang' });
  await findButton(page, t('reports.create')).click();
  await saveScreenshot('report-progress');
  await findButton(page, t('common.cancel')).click();

  await server.addFault(REPORT_ROUTE);
  await findButton(page, t('reports.create')).click();
  await phone.scrollToEnd();
  await saveScreenshot('report-error');

  await page.getByLabel(t('reports.titleLabel'), { exact: true }).clear();
  await findButton(page, t('reports.create')).click();
  await saveScreenshot('report-invalid');
});

test('photo report with the too-many error', async ({
  page,
  server,
  t,
  saveScreenshot,
}) => {
  const [location] = await server.query(
    `SELECT project_id AS "projectId", folders.id AS "folderId" FROM folders
     JOIN projects ON projects.id = project_id WHERE code = '26-014' AND name LIKE 'Collaudo%'`,
  );
  await insertPhotoRows(server, location, 201);
  await findButton(page, /^Pratiche edilizie/).click();
  await findButton(page, /^Collaudo/).click();
  await openReportForm(page, t, 201);
  await findButton(page, t('reports.tooMany.action')).waitFor();
  await saveScreenshot('report-too-many');
});
