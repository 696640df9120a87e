import { expect, test } from '../support/browserFixtures';
import { insertPhotos, insertProjectFolder } from '../support/fileRecords';
import { openFolder, pressButton } from '../support/folderActions';
import { openReportForm, uploadReport } from '../support/photoReportActions';
import type { TestServer } from '../support/server';

test.beforeEach(async ({ page, phone, server }) => {
  const location = await insertProjectFolder(server);
  await server.query("UPDATE users SET language = 'en'");
  await insertPhotos(server, location, 3);
  await openFolder(page, phone);
  await openReportForm(page);
});

async function listCaptions(server: TestServer) {
  const rows = await server.query(
    "SELECT caption FROM files WHERE name LIKE 'IMG%' ORDER BY name",
  );
  return rows.map(row => row.caption);
}

test('a typed caption stays out of the photo by default', async ({
  page,
  server,
}) => {
  await page.getByLabel('Caption of photo 2').fill('Crepa');

  await uploadReport(page);

  await page.getByText('Saved to Foto cantiere').waitFor();
  expect(await listCaptions(server)).toEqual([null, null, null]);
});

test.describe('with a caption to save', () => {
  test.beforeEach(async ({ page }) => {
    await page.getByLabel('Caption of photo 2').fill('Crepa');
    await page
      .getByRole('switch', { name: 'Save captions to the photos' })
      .click();
  });

  test("only the typed caption is saved, so a colleague's stays", async ({
    page,
    server,
  }) => {
    await server.query(
      "UPDATE files SET caption = 'Ponteggio' WHERE name = 'IMG_1.jpg'",
    );

    await pressButton(page, 'Create report');

    await expect(page.getByText('1 caption saved to its photo')).toBeVisible();
    expect(await listCaptions(server)).toEqual(['Ponteggio', 'Crepa', null]);
  });

  test('a saved caption that is erased for a second report leaves the photo', async ({
    page,
    server,
  }) => {
    await pressButton(page, 'Create report');
    await page.getByText('1 caption saved to its photo').waitFor();
    await pressButton(page, 'Edit');
    await page.getByLabel('Caption of photo 2').clear();

    await pressButton(page, 'Create report');

    await expect.poll(() => listCaptions(server)).toEqual([null, null, null]);
  });

  test('a failed save is shown, and can be repeated', async ({
    page,
    server,
  }) => {
    await server.addFault({ method: 'PATCH', pathPrefix: '/files/' });
    await pressButton(page, 'Create report');
    await expect(page.getByRole('alert')).toContainText(
      'Not all captions were saved',
    );

    await pressButton(page, 'Save the captions again');

    await expect
      .poll(() => listCaptions(server))
      .toEqual([null, 'Crepa', null]);
  });
});
