import { readFileSync } from 'node:fs';
import { test } from '../support/browserFixtures';
import { findButton, openDemoProject } from '../support/demoProject';
import { insertFile } from '../support/fileRecords';

test('signed PDF, and a photo without a preview', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  const [location] = await server.query(
    `SELECT project_id AS "projectId", folders.id AS "folderId" FROM folders
     JOIN projects ON projects.id = project_id WHERE code = '26-014' AND name = 'Progetto'`,
  );
  await insertFile(server, location, {
    name: 'SCIA.pdf.p7m',
    mime: 'application/pkcs7-mime',
    content: readFileSync('test/fixtures/signed.pdf.p7m'),
  });
  await insertFile(server, location, {
    name: 'Facciata.heic',
    mime: 'image/heic',
    content: readFileSync('test/fixtures/photo.heic').subarray(0, 100),
  });
  await openDemoProject(page, phone, t);
  await findButton(page, /^Progetto/).click();
  await findButton(page, /^SCIA/).locator('img').waitFor();
  await saveScreenshot('folder-documents');
  await findButton(page, /^SCIA/).click();
  await page.locator('canvas').first().waitFor();
  await saveScreenshot('preview-signed-pdf');
  await findButton(page, t('common.back')).click();
  await findButton(page, /^Facciata/).click();
  await page.getByText(t('files.previewErrors.unreadable')).waitFor();
  await saveScreenshot('preview-photo-unreadable');
});
