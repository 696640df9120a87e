import { execFileSync } from 'node:child_process';
import { join } from 'node:path';
import type { Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import {
  insertPhotos,
  insertProjectFolder,
  type FolderLocation,
} from '../support/fileRecords';
import {
  openFolder,
  pressButton,
  selectFriday,
} from '../support/folderActions';
import { insertRow } from '../support/records';
import type { TestServer } from '../support/server';

let location: FolderLocation;

test.beforeEach(async ({ server }) => {
  location = await insertProjectFolder(server);
  await server.query("UPDATE users SET language = 'en'");
});

function readPageTexts(pdfPath: string) {
  const text = execFileSync('pdftotext', [pdfPath, '-'], { encoding: 'utf8' });
  return text.split('\f').slice(0, -1);
}

async function listCaptions(server: TestServer) {
  const rows = await server.query(
    "SELECT caption FROM files WHERE name LIKE 'IMG%' ORDER BY name",
  );
  return rows.map(row => row.caption);
}

async function openReportForm(page: Page) {
  await selectFriday(page);
  await pressButton(page, 'Photo report');
}

async function uploadReport(page: Page, folderName = /^Foto cantiere/) {
  await pressButton(page, 'Create report');
  await page.getByText(/^Page 1 of/).waitFor();
  await pressButton(page, 'Save to folder');
  await page.getByRole('radio', { name: folderName }).click();
}

/** Creates the report, saves it to Pratiche edilizie, and returns its row and the text of each page. */
async function saveReport(page: Page, server: TestServer) {
  await uploadReport(page, /^Pratiche edilizie/);

  const findReports = () =>
    server.query("SELECT * FROM files WHERE mime = 'application/pdf'");
  await expect.poll(findReports).toHaveLength(1);
  const [file] = await findReports();
  const pages = readPageTexts(join(server.mediaDirectory, file.storage_key));
  return { file, pages };
}

test.describe('with 12 selected photos', () => {
  let folderId: string;

  test.beforeEach(async ({ page, phone, server }) => {
    await insertPhotos(server, location, 12);
    await server.query(
      "UPDATE files SET caption = 'Stored ' || name WHERE name IN ('IMG_1.jpg', 'IMG_2.jpg', 'IMG_12.jpg')",
    );
    folderId = await insertRow(server, 'folders', {
      projectId: location.projectId,
      name: 'Pratiche edilizie',
    });
    await openFolder(page, phone);
    await openReportForm(page);
    await page
      .getByRole('textbox', { name: 'Title' })
      .fill('Sopralluogo a Forlì');
  });

  test('the report is saved to the chosen folder under its title', async ({
    page,
    server,
  }) => {
    const { file } = await saveReport(page, server);

    expect(file.folder_id).toBe(folderId);
    expect(file.name).toMatch(/^26-014 Sopralluogo a Forlì [\d-]{10}\.pdf$/);
  });

  test('the first page names the report, the project and the client', async ({
    page,
    server,
  }) => {
    const { pages } = await saveReport(page, server);

    expect(pages[0]).toContain('Sopralluogo a Forlì');
    expect(pages[0]).toContain('26-014');
    expect(pages[0]).toContain('Famiglia Bentivoglio');
  });

  test('4 photos per page make 3 numbered pages', async ({ page, server }) => {
    await page.getByRole('radio', { name: '4 photos per page' }).click();

    const { pages } = await saveReport(page, server);

    expect(pages.map(text => text.match(/Photo \d+/g)?.length)).toEqual([
      4, 4, 4,
    ]);
    expect(pages[2]).toContain('Page 3 of 3');
    await expect(page.getByText('Page 1 of 3')).toBeVisible();
  });

  test('a typed caption replaces only the stored caption of its photo', async ({
    page,
    server,
  }) => {
    await page
      .getByLabel('Caption of photo 2', { exact: true })
      .fill('Umidità, 1.200 €');

    const { pages } = await saveReport(page, server);

    expect(pages[0]).toContain('Umidità, 1.200 €');
    expect(pages[0]).not.toContain('Stored IMG_2.jpg');
    expect(pages[0]).toContain('Stored IMG_1.jpg');
    expect(pages.at(-1)).toContain('Stored IMG_12.jpg');
  });
});

test('more than 200 photos are refused, and the selection is kept', async ({
  page,
  phone,
  server,
}) => {
  await insertPhotos(server, location, 201);
  await openFolder(page, phone);
  await openReportForm(page);

  await expect(page.getByText('Maximum 200 photos per report')).toBeVisible();
  await pressButton(page, 'Change selection');
  await expect(
    page.getByRole('heading', { name: '201 selected' }),
  ).toBeVisible();
});

test.describe('with 3 selected photos', () => {
  test.beforeEach(async ({ page, phone, server }) => {
    await insertPhotos(server, location, 3);
    await openFolder(page, phone);
    await openReportForm(page);
  });

  test('a blank title is refused beside its field', async ({ page }) => {
    await page.getByRole('textbox', { name: 'Title' }).fill('  ');

    await pressButton(page, 'Create report');

    await expect(page.getByRole('alert')).toHaveText('Enter a title');
  });

  test('a caption stays with its photo when an earlier photo is left out', async ({
    page,
  }) => {
    await page.getByLabel('Caption of photo 3').fill('Crepa');

    await pressButton(page, 'Leave out photo 1');

    await expect(page.getByLabel(/^Caption of photo/)).toHaveCount(2);
    await expect(page.getByLabel('Caption of photo 2')).toHaveValue('Crepa');
  });

  test('a server failure keeps the form', async ({ page, server }) => {
    await page.getByLabel('Caption of photo 1').fill('Crepa');
    await server.addFault({ method: 'POST', pathPrefix: '/projects/' });

    await pressButton(page, 'Create report');

    await expect(page.getByRole('alert')).toContainText('not available');
    await expect(page.getByLabel('Caption of photo 1')).toHaveValue('Crepa');
  });

  test('a photo deleted since the selection is named and left out', async ({
    page,
    server,
  }) => {
    await page.getByLabel('Caption of photo 3').fill('Crepa');
    await server.query("DELETE FROM files WHERE name = 'IMG_2.jpg'");

    await pressButton(page, 'Create report');

    await expect(page.getByRole('alert')).toContainText(
      'IMG_2.jpg was deleted',
    );
    await expect(page.getByLabel('Caption of photo 2')).toHaveValue('Crepa');
  });

  test('three deleted photos are named at once', async ({ page, server }) => {
    await server.query('DELETE FROM files');

    await pressButton(page, 'Create report');

    await expect(page.getByRole('alert')).toContainText(
      'IMG_1.jpg, IMG_2.jpg, IMG_3.jpg',
    );
  });

  test('the form is locked while the report is created', async ({
    page,
    server,
  }) => {
    await server.addFault({
      method: 'POST',
      pathPrefix: '/projects/',
      action: 'hang',
    });

    await pressButton(page, 'Create report');

    await expect(
      page.getByRole('textbox', { name: 'Title' }),
    ).not.toBeEditable();
    await expect(page.getByLabel('Caption of photo 1')).not.toBeEditable();
    await expect(
      page.getByRole('radio', { name: '4 photos per page' }),
    ).toBeDisabled();
    await expect(
      page.getByRole('button', { name: 'Leave out photo 1' }),
    ).toBeDisabled();
  });

  test('Cancel unlocks the form', async ({ page, server }) => {
    await server.addFault({
      method: 'POST',
      pathPrefix: '/projects/',
      action: 'hang',
    });
    await pressButton(page, 'Create report');

    await pressButton(page, 'Cancel');

    await expect(page.getByLabel('Caption of photo 1')).toBeEditable();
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

  test('a typed caption stays out of the photo by default', async ({
    page,
    server,
  }) => {
    await page.getByLabel('Caption of photo 2').fill('Crepa');

    await uploadReport(page);

    await page.getByText('Saved to Foto cantiere').waitFor();
    expect(await listCaptions(server)).toEqual([null, null, null]);
  });

  test.describe('and a caption to save', () => {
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

      await expect(
        page.getByText('1 caption saved to its photo'),
      ).toBeVisible();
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
});
