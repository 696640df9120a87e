import type { Page } from '@playwright/test';
import type { TFunction } from 'i18next';
import { test } from '../support/browserFixtures';
import { findButton, openDemoProject } from '../support/demoProject';
import { createPdf, replaceContent } from '../support/fileRecords';
import { chooseMenuAction, pressButton } from '../support/folderActions';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
} from '../support/queryStates';
import { insertProject } from '../support/records';
import type { TestServer } from '../support/server';

const PHOTO_NAME = /^IMG_/;

function chooseAction(page: Page, t: TFunction, name: string) {
  return chooseMenuAction(page, name, t('files.actions.more'));
}

async function selectTwoPhotos(page: Page, t: TFunction) {
  await findButton(page, /^Foto cantiere/).click();
  await pressButton(page, t('files.selection.start'));
  const photos = page.getByRole('checkbox', { name: PHOTO_NAME });
  await photos.nth(0).click();
  await photos.nth(1).click();
}

async function openRevisedDrawing(page: Page, server: TestServer) {
  const [{ id }] = await server.query(
    `SELECT files.id FROM files JOIN projects ON projects.id = project_id
     WHERE code = '26-014' AND name LIKE 'Tavola 1 %'`,
  );
  await replaceContent(server, id, await createPdf(2));
  await findButton(page, /^Progetto/).click();
  await findButton(page, /^Tavola 1 /).click();
}

test.beforeEach(({ page, phone, t }) => openDemoProject(page, phone, t));

test('file menu', async ({ page, t, saveScreenshot }) => {
  await findButton(page, t('projectDetail.latestPhoto', { number: 1 })).click();
  await pressButton(page, t('files.actions.more'));
  await saveScreenshot('file-menu');
  await pressButton(page, t('files.actions.editCaption'));
  await page
    .getByRole('textbox')
    .fill('Fessura passante sopra l’architrave della seconda finestra');
  await saveScreenshot('file-caption');
  await pressButton(page, t('common.close'));
  await saveScreenshot('file-caption-discard');
  await pressButton(page, t('common.discardChanges.keepEditing'));
  await pressButton(page, t('common.save'));
  await pressButton(page, /^Fessura/);
  await saveScreenshot('file-caption-collapsed');
  await chooseAction(page, t, t('files.details.title'));
  await page.getByText(t('files.details.size')).waitFor();
  await saveScreenshot('file-details');
  await pressButton(page, t('common.close'));
  await chooseAction(page, t, t('files.actions.rename'));
  await page.getByRole('textbox').fill('Facciata 1/2');
  await pressButton(page, t('common.save'));
  await saveScreenshot('file-rename-invalid');
});

test('move', async ({ page, t, saveScreenshot }) => {
  await selectTwoPhotos(page, t);
  await pressButton(page, t('files.actions.more'));
  await saveScreenshot('selection-menu');
  await pressButton(page, t('common.close'));
  await pressButton(page, t('files.actions.move'));
  await page.getByRole('radio', { name: /^Catasto/ }).click();
  await saveScreenshot('move');
  await findButton(
    page,
    new RegExp(t('files.folderActions.createIn', { name: 'Catasto' })),
  ).click();
  await saveScreenshot('move-new-folder');
  await pressButton(page, t('common.close'));
  await findButton(page, t('files.move.changeProject')).click();
  await saveScreenshot('move-project');
  await page
    .getByRole('dialog')
    .getByRole('button', { name: /^2\d-(?!014)/ })
    .first()
    .click();
  await page.getByRole('radio').first().click();
  await saveScreenshot('move-other-project');
});

test('folder menu', async ({ page, phone, server, t, saveScreenshot }) => {
  await findButton(page, /^Foto cantiere/).waitFor();
  await phone.scrollToEnd();
  await saveScreenshot('project-folder-actions');
  await findButton(page, /^Foto cantiere/).click();
  await pressButton(page, t('files.actions.more'));
  await saveScreenshot('folder-menu');
  await pressButton(page, t('files.folderActions.delete'));
  await findButton(page, t('common.cancel')).waitFor();
  await saveScreenshot('folder-delete');
  await pressButton(page, t('common.cancel'));
  await server.query(
    `UPDATE folders SET project_id = $1 WHERE name LIKE 'Foto cantiere%'
     AND project_id = (SELECT id FROM projects WHERE code = '26-014')`,
    [await insertProject(server)],
  );
  await page.getByText(t('files.movedFolder.title')).waitFor();
  await saveScreenshot('folder-moved');
  await server.query(
    "DELETE FROM project_assignees WHERE project_id IN (SELECT id FROM projects WHERE code !~ '^2.-')",
  );
  await page.getByText(t('files.movedFolder.inaccessible')).waitFor();
  await saveScreenshot('folder-moved-inaccessible');
});

test('trash', async ({ page, server, t, saveScreenshot }) => {
  await server.query("DELETE FROM files WHERE name LIKE 'Tavola %'");
  await selectTwoPhotos(page, t);
  await pressButton(page, t('common.delete'));
  await findButton(page, t('common.undo')).waitFor();
  await saveScreenshot('folder-undo');
  await chooseAction(page, t, t('files.trash.open'));
  await page.getByRole('checkbox').first().click();
  await findButton(page, t('common.undo')).waitFor({ state: 'hidden' });
  await saveScreenshot('trash');
});

test('versions', async ({ page, server, t, saveScreenshot }) => {
  await openRevisedDrawing(page, server);
  await chooseAction(page, t, t('files.versions.title'));
  await page.getByText(t('files.versions.superseded')).waitFor();
  await saveScreenshot('versions');
  await findButton(page, t('files.versions.superseded')).click();
  await page.locator('canvas:visible').first().waitFor();
  await saveScreenshot('version-superseded');
});

for (const state of [...UNLOADED_STATES, 'empty'] as const) {
  test(`trash ${state}`, async ({ page, server, t, saveScreenshot }) => {
    if (state !== 'empty') {
      await blockRequests(server, state, '/trash');
    }
    await findButton(page, /^Catasto/).click();
    await chooseAction(page, t, t('files.trash.open'));
    await (state === 'empty'
      ? page.getByText(t('files.trash.empty.title')).waitFor()
      : waitForState(page, t, state));
    await saveScreenshot(`trash-${state}`);
  });
}

for (const state of UNLOADED_STATES) {
  test(`versions ${state}`, async ({ page, server, t, saveScreenshot }) => {
    await openRevisedDrawing(page, server);
    await page.locator('canvas').first().waitFor();
    await blockRequests(server, state, '/files/');
    await chooseAction(page, t, t('files.versions.title'));
    await waitForState(page, t, state);
    await saveScreenshot(`versions-${state}`);
  });
}
