import { readFile } from 'node:fs/promises';
import { expect, test } from '../support/browserFixtures';
import {
  createPdf,
  insertFile,
  insertProjectFolder,
  replaceContent,
} from '../support/fileRecords';
import {
  chooseMenuAction,
  openFolder,
  pressButton,
} from '../support/folderActions';

let firstContent: Uint8Array;

test.beforeEach(async ({ page, phone, server }) => {
  firstContent = await createPdf(1);
  const fileId = await insertFile(server, await insertProjectFolder(server), {
    name: 'Pianta.pdf',
    mime: 'application/pdf',
    content: firstContent,
  });
  await openFolder(page, phone);
  await pressButton(page, /^Pianta.pdf/);
  await page.getByText(/^1 page/).waitFor();
  await replaceContent(server, fileId, await createPdf(3));
});

test('an open drawing shows its new version', async ({ page }) => {
  await expect(page.getByText(/^Version 2 · 3 pages/)).toBeVisible();
});

test.describe('an earlier version', () => {
  test.beforeEach(async ({ page }) => {
    await page.getByText(/^Version 2 · 3 pages/).waitFor();
    await chooseMenuAction(page, 'Versions');
    await pressButton(page, /^Version 1.*Superseded/);
  });

  test('opens with its own content, marked as superseded', async ({ page }) => {
    await expect(page.getByText(/^Version 1: superseded on/)).toBeVisible();
    await expect(page.getByText(/^Version 1 · 1 page/)).toBeVisible();
  });

  test('is shared under a name that marks it', async ({ page }) => {
    const downloadEvent = page.waitForEvent('download');

    await page.getByText(/^Version 1 · 1 page/).waitFor();
    await pressButton(page, 'Share');

    const download = await downloadEvent;
    expect(download.suggestedFilename()).toBe(
      'Pianta (superseded version 1).pdf',
    );
    expect(await readFile(await download.path())).toEqual(
      Buffer.from(firstContent),
    );
  });

  test('leads to the current one', async ({ page }) => {
    await pressButton(page, /Open the current version/);

    await expect(page.getByText(/^Version 2 · 3 pages/)).toBeVisible();
  });
});
