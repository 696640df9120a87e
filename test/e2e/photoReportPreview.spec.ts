import { expect, test } from '../support/browserFixtures';
import { insertPhotos, insertProjectFolder } from '../support/fileRecords';
import { openFolder, pressButton } from '../support/folderActions';
import { openReportForm, uploadReport } from '../support/photoReportActions';

test.beforeEach(async ({ page, phone, server }) => {
  const location = await insertProjectFolder(server);
  await server.query("UPDATE users SET language = 'en'");
  await insertPhotos(server, location, 3);
  await openFolder(page, phone);
  await openReportForm(page);
});

test('a report is called saved once the server has it', async ({
  page,
  server,
}) => {
  await uploadReport(page);

  await expect(page.getByText('Saved to Foto cantiere')).toBeVisible();
  expect(
    await server.query("SELECT id FROM files WHERE mime = 'application/pdf'"),
  ).toHaveLength(1);
});

test('a report whose upload hangs is not called saved', async ({
  page,
  server,
}) => {
  await server.addFault({
    method: 'PUT',
    pathPrefix: '/uploads/',
    action: 'hang',
  });

  await uploadReport(page);

  await expect(page.getByText('Uploading to Foto cantiere…')).toBeVisible();
});

test('a report whose upload is refused gives the reason', async ({
  page,
  server,
}) => {
  await server.addFault({
    method: 'POST',
    pathPrefix: '/uploads',
    status: 413,
  });

  await uploadReport(page);

  await expect(page.getByRole('alert')).toHaveText(
    /^Not saved to Foto cantiere\. .*too large/,
  );
  await expect(
    page.getByRole('button', { name: 'View uploads' }),
  ).toBeVisible();
});

test('Edit returns from the preview to the entered values', async ({
  page,
}) => {
  await page.getByLabel('Caption of photo 1').fill('Crepa');
  await pressButton(page, 'Create report');

  await pressButton(page, 'Edit');

  await expect(page.getByLabel('Caption of photo 1')).toHaveValue('Crepa');
});

test('leaving a report that was neither shared nor saved asks first', async ({
  page,
}) => {
  await pressButton(page, 'Create report');

  await pressButton(page, 'Done');

  await expect(page.getByText('Discard changes?')).toBeVisible();
});

test('Done after sharing returns to the folder and ends the selection', async ({
  page,
}) => {
  await pressButton(page, 'Create report');
  await page.getByText('Page 1 of 2').waitFor();
  const download = page.waitForEvent('download');
  await pressButton(page, 'Share');
  await download;

  await pressButton(page, 'Done');

  await expect(
    page.getByRole('heading', { name: 'Foto cantiere' }),
  ).toBeVisible();
});
