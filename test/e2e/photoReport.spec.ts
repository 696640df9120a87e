import { execFileSync } from 'node:child_process';
import { join } from 'node:path';
import type { Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import {
  insertPhotos,
  insertProjectFolder,
  type FolderLocation,
} from '../support/fileRecords';
import { openFolder, pressButton } from '../support/folderActions';
import { openReportForm, uploadReport } from '../support/photoReportActions';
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

test('typed captions survive a restart', async ({ page, phone, server }) => {
  await insertPhotos(server, location, 3);
  await openFolder(page, phone);
  await openReportForm(page);
  await page.getByLabel('Caption of photo 2').fill('Ponteggio');

  await page.reload();
  await pressButton(page, 'Continue');

  await expect(page.getByLabel('Caption of photo 2')).toHaveValue('Ponteggio');
});
