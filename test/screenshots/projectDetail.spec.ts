import type { Page } from '@playwright/test';
import { test } from '../support/browserFixtures';
import { pressButton } from '../support/folderActions';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
  waitUntilLoaded,
} from '../support/queryStates';

async function openProject(page: Page, code: string) {
  await page.getByRole('searchbox').fill(code);
  await pressButton(page, new RegExp(`^${code}`));
}

function selectTab(page: Page, name: string) {
  return page.getByRole('tab', { name }).click();
}

test.beforeEach(async ({ phone, t }) => {
  await phone.launchSignedIn();
  await phone.openTab(t('common.tabs.Projects'));
});

test('project detail', async ({ page, phone, server, t, saveScreenshot }) => {
  await openProject(page, '26-014');
  await waitUntilLoaded(page, t);
  await saveScreenshot('project');
  await phone.scrollToEnd();
  await saveScreenshot('project-end');
  await selectTab(page, t('projectDetail.tabs.quotes'));
  await waitUntilLoaded(page, t);
  await saveScreenshot('project-quotes');
  await selectTab(page, t('projectDetail.tabs.activity'));
  await waitUntilLoaded(page, t);
  await saveScreenshot('project-activity');
  await server.query('DELETE FROM project_assignees');
  await page.getByText(t('projectDetail.unavailable.title')).waitFor();
  await saveScreenshot('project-unassigned');
});

test('project detail empty', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await server.query('DELETE FROM quotes');
  await openProject(page, '26-020');
  await page.getByText(t('projectDetail.noFolders.title')).waitFor();
  await phone.scrollToEnd();
  await saveScreenshot('project-no-folders');
  await selectTab(page, t('projectDetail.tabs.quotes'));
  await page.getByText(t('quotes.empty.all')).waitFor();
  await phone.scrollToEnd();
  await saveScreenshot('project-no-quotes');
});

for (const state of UNLOADED_STATES) {
  test(`project detail ${state}`, async ({
    page,
    phone,
    server,
    t,
    saveScreenshot,
  }) => {
    await blockRequests(server, state, '/folders');
    await openProject(page, '26-014');
    await page
      .getByRole('tab', { name: t('projectDetail.tabs.folders') })
      .waitFor();
    await waitForState(page, t, state);
    await phone.scrollToEnd();
    await saveScreenshot(`project-folders-${state}`);

    await pressButton(page, t('common.back'));
    await blockRequests(server, state, '/projects/');
    await openProject(page, '26-021');
    await waitForState(page, t, state);
    await saveScreenshot(`project-${state}`);
  });
}
