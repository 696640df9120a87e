import type { Page } from '@playwright/test';
import {
  createPdf,
  insertFile,
  insertPhotoRows,
  insertPhotos,
  insertProjectFolder,
  replaceContent,
  type FolderLocation,
} from '../support/fileRecords';
import {
  getFolderPath,
  listStoredPaths,
  readDownload,
  writeLocalFiles,
} from '../support/officeFiles';
import { expect, test } from '../support/officeFixtures';
import { insertProject, insertRow } from '../support/records';

const DRAWING = {
  name: 'Pianta.dwg',
  mime: 'image/vnd.dwg',
  content: Buffer.from('AC1032'),
};

let location: FolderLocation;

function getLink(page: Page, name: string) {
  return page.getByRole('link', { name });
}

async function chooseAction(page: Page, subject: string, action: string) {
  await page
    .getByRole('button', { name: `Actions for ${subject}` })
    .last()
    .click();
  await page.getByRole('menuitem', { name: action }).click();
}

test.beforeEach(async ({ server }) => {
  location = await insertProjectFolder(server);
});

test.describe('a folder with a drawing and three photos', () => {
  let drawingId: string;

  test.beforeEach(async ({ office, page, server }) => {
    drawingId = await insertFile(server, location, DRAWING);
    await insertPhotos(server, location, 3);
    await office.openSignedIn(getFolderPath(location), server.accounts.member);
    await getLink(page, 'IMG_1.jpg').waitFor();
  });

  test('a shift-click selects a range, which downloads as a ZIP', async ({
    page,
  }) => {
    await page.getByLabel('Select Pianta.dwg').check();
    await getLink(page, 'IMG_2.jpg').click({ modifiers: ['Shift'] });

    const { name, content } = await readDownload(page, () =>
      page.getByRole('button', { name: 'Download' }).click(),
    );

    expect(name).toBe('26-014 Foto cantiere.zip');
    expect(
      new Set(content.toString('latin1').match(/Pianta\.dwg|IMG_\d\.jpg/g)),
    ).toEqual(new Set(['Pianta.dwg', 'IMG_3.jpg', 'IMG_2.jpg']));
  });

  test('the keyboard selects and deletes, and Undo restores', async ({
    page,
    server,
  }) => {
    await getLink(page, 'IMG_3.jpg').focus();
    await page.keyboard.press('Shift+ArrowRight');
    await page.keyboard.press('Delete');
    await expect
      .poll(() => listStoredPaths(server))
      .toEqual(['Foto cantiere/IMG_1.jpg', 'Foto cantiere/Pianta.dwg']);

    await page.getByRole('button', { name: 'Undo' }).click();

    await expect(getLink(page, 'IMG_2.jpg')).toBeVisible();
  });

  test('a deleted folder’s files return from the trash', async ({
    page,
    server,
  }) => {
    await chooseAction(page, 'Foto cantiere', 'Delete folder');
    await page.getByRole('button', { name: 'Delete' }).click();
    await page.getByRole('heading', { name: 'All files' }).waitFor();
    await getLink(page, 'Trash').click();

    await page.getByLabel('Select Pianta.dwg').check();
    await page.getByRole('button', { name: 'Restore 1 file' }).click();

    await expect
      .poll(() => listStoredPaths(server))
      .toEqual(['Foto cantiere/Pianta.dwg']);
  });

  test('a subfolder is created once despite a lost response', async ({
    page,
    server,
  }) => {
    await server.addFault({
      method: 'POST',
      pathPrefix: '/folders',
      action: 'drop_response',
      count: 2,
    });
    await chooseAction(page, 'Foto cantiere', 'New subfolder');

    await page.getByLabel('Name').fill('<b>Tetto');
    await page.keyboard.press('Enter');

    await expect(page.getByRole('dialog')).toBeHidden();
    await expect(
      page.getByRole('navigation', { name: 'Folders' }).getByText('<b>Tetto'),
    ).toHaveCount(1);
  });

  test('a new name keeps the extension', async ({ page }) => {
    await chooseAction(page, 'Pianta.dwg', 'Rename');

    await page.getByRole('textbox', { name: 'Name' }).fill('=1+1');
    await page.keyboard.press('Enter');

    await expect(getLink(page, '=1+1.dwg')).toBeVisible();
  });

  test('a name in use is refused beside the field', async ({ page }) => {
    await getLink(page, 'IMG_1.jpg').press('F2');
    const field = page.getByRole('textbox', { name: 'Name' });

    await field.fill('img_2');
    await page.keyboard.press('Enter');

    await expect(field).toHaveAccessibleDescription(
      'This name is already used in the folder.',
    );
  });

  test('a colleague’s caption does not replace the typed one', async ({
    page,
    server,
  }) => {
    await chooseAction(page, 'Pianta.dwg', 'Add caption');
    await page.getByRole('textbox').fill('Piano terra');

    await server.query(
      "UPDATE files SET caption = 'Primo piano' WHERE id = $1",
      [drawingId],
    );

    await expect(page.getByRole('dialog')).toContainText('Primo piano');
    await expect(page.getByRole('textbox')).toHaveValue('Piano terra');
  });

  test('a file moves to a folder of another project', async ({
    page,
    server,
  }) => {
    await insertRow(server, 'folders', {
      projectId: await insertProject(server, { code: '26-021' }),
      name: 'Catasto',
    });
    await chooseAction(page, 'Pianta.dwg', 'Move');

    await page.getByRole('combobox', { name: 'Project' }).fill('26-021');
    await page.getByRole('option', { name: '26-021' }).click();
    await page.getByRole('radio', { name: 'Catasto' }).check();
    await page.getByRole('button', { name: 'Move here' }).click();

    await expect(getLink(page, 'Pianta.dwg')).toBeHidden();
    expect(await listStoredPaths(server)).toContain('Catasto/Pianta.dwg');
  });

  test('the preview steps through the files, and survives a reload', async ({
    page,
  }) => {
    await getLink(page, 'Pianta.dwg').click();
    await page.getByRole('button', { name: 'Next file' }).click();
    await page.getByRole('dialog', { name: 'IMG_3.jpg' }).waitFor();
    await page.keyboard.press('ArrowRight');
    await page.getByRole('dialog', { name: 'IMG_2.jpg' }).waitFor();

    await page.reload();

    await expect(
      page.getByRole('dialog').getByRole('img', { name: 'IMG_2.jpg' }),
    ).toBeVisible();
  });

  test('closing the preview returns to the file in its folder', async ({
    page,
  }) => {
    await getLink(page, 'IMG_2.jpg').press('Enter');
    await page
      .getByRole('dialog')
      .getByRole('button', { name: 'Close' })
      .press('Escape');

    await expect(getLink(page, 'IMG_2.jpg')).toBeFocused();
    await expect(page).toHaveURL(new RegExp(`folder=${location.folderId}$`));
  });

  test('a photo’s markup can be hidden in its preview', async ({
    page,
    server,
  }) => {
    await server.query(
      `UPDATE files SET markup = '[{"points": [[0, 0], [1, 1]]}]' WHERE name = 'IMG_1.jpg'`,
    );
    await getLink(page, 'IMG_1.jpg').click();
    const polyline = page.getByRole('dialog').getByTestId('polyline');
    await polyline.waitFor();

    await page.getByLabel('Show markup').uncheck();

    await expect(polyline).toBeHidden();
  });

  test('a new version of any name replaces the content', async ({ page }) => {
    const chooser = page.waitForEvent('filechooser');
    await chooseAction(page, 'Pianta.dwg', 'Upload a new version');

    await (
      await chooser
    ).setFiles(await writeLocalFiles({ 'Pianta rev B.dwg': 'AC1032 B' }));

    await expect(getLink(page, 'Pianta.dwg')).toContainText('Version 2');
  });

  test('an earlier version downloads under a name that says so', async ({
    page,
    server,
  }) => {
    await replaceContent(server, drawingId, Buffer.from('AC1032 B'));
    await getLink(page, 'Pianta.dwg').click();
    await page.getByRole('button', { name: 'Version 1' }).click();
    await page.getByText('superseded on').waitFor();

    const actual = await readDownload(page, () =>
      page.getByRole('button', { name: 'Download' }).click(),
    );

    expect(actual).toEqual({
      name: 'Pianta (superseded version 1).dwg',
      content: DRAWING.content,
    });
  });

  test('a photo becomes a plan from its preview', async ({ page, server }) => {
    await getLink(page, 'IMG_1.jpg').click();
    await chooseAction(page, 'IMG_1.jpg', 'Use as plan');

    await page.getByRole('textbox').press('Enter');

    await expect
      .poll(() => server.query('SELECT name FROM plans'))
      .toEqual([{ name: 'IMG_1' }]);
  });

  test('an expired session keeps the captions of a previewed report', async ({
    office,
    page,
    server,
  }) => {
    async function openReport() {
      await page.getByLabel('Select IMG_1.jpg').check();
      await page.getByRole('button', { name: 'Photo report' }).click();
    }
    await openReport();
    await page.getByLabel('Caption of photo 1').fill('Facciata');
    await page.getByRole('button', { name: 'Create report' }).click();
    await page.getByRole('button', { name: 'Save to folder' }).waitFor();
    await office.expireSession();

    await office.submitSignIn(server.accounts.member);
    await openReport();

    await expect(page.getByLabel('Caption of photo 1')).toHaveValue('Facciata');
  });

  test('a photo report is saved to a folder', async ({ page, server }) => {
    await page.keyboard.press('ControlOrMeta+A');
    await page.getByRole('button', { name: 'Photo report' }).click();
    await page.getByLabel('Caption of photo 1').fill('Facciata');
    await page.getByRole('button', { name: 'Create report' }).click();
    await page
      .getByRole('img', { name: 'Page 1 of' })
      .locator('canvas')
      .waitFor();

    await page.getByRole('button', { name: 'Save to folder' }).click();
    await page.getByRole('radio', { name: 'Foto cantiere' }).check();
    await page.getByRole('button', { name: 'Upload here' }).click();

    await expect
      .poll(() => listStoredPaths(server))
      .toContainEqual(expect.stringMatching(/26-014 Photo report .*\.pdf/));
  });
});

test('a PDF shows its pages', async ({ office, page, server }) => {
  const id = await insertFile(server, location, {
    name: 'Tavola.pdf',
    mime: 'application/pdf',
    content: await createPdf(2),
  });

  await office.openSignedIn(`projects/${location.projectId}/files?file=${id}`);

  await expect(
    page.getByRole('img', { name: 'Page 1 of 2' }).locator('canvas'),
  ).toBeVisible();
});

test('a ZIP that would lack a file is refused with its name', async ({
  office,
  page,
  server,
}) => {
  await insertPhotoRows(server, location, 1);
  await office.openSignedIn(getFolderPath(location));

  await chooseAction(page, 'Foto cantiere', 'Download as ZIP');

  await expect(
    page.getByText('The server has lost the content of IMG_1.jpg.'),
  ).toBeVisible();
});

for (const view of ['grid', 'list']) {
  test(`the ${view} reaches the last of 700 files, and renders few`, async ({
    office,
    page,
    server,
  }) => {
    await insertPhotoRows(server, location, 700);
    await office.openSignedIn(`${getFolderPath(location)}&view=${view}`);

    await expect(async () => {
      await page.keyboard.press('End');
      await expect(getLink(page, 'IMG_700.jpg')).toBeInViewport({
        timeout: 500,
      });
    }).toPass();

    expect(await page.getByRole('checkbox').count()).toBeLessThan(150);
  });
}

test('selecting all includes the files that have not been loaded', async ({
  office,
  page,
  server,
}) => {
  await insertPhotoRows(server, location, 450);
  await office.openSignedIn(getFolderPath(location));
  await page.getByLabel('Select IMG_1.jpg').check();

  await page.getByRole('button', { name: 'Select all' }).click();

  await expect(page.getByText('450 selected')).toBeVisible();
});
