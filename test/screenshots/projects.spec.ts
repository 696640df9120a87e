import { test } from '../support/browserFixtures';
import { pressButton } from '../support/folderActions';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
  waitUntilLoaded,
} from '../support/queryStates';

test('project list', async ({ page, phone, context, t, saveScreenshot }) => {
  await phone.launchSignedIn();
  await phone.openTab(t('common.tabs.Projects'));
  await page.getByRole('button', { name: /^26-026/ }).waitFor();
  await saveScreenshot('projects');
  await page.getByRole('tab', { name: t('projects.tabs.completed') }).click();
  await waitUntilLoaded(page, t);
  await saveScreenshot('projects-completed');
  await page.getByRole('searchbox').fill('xyz');
  await page.getByText(t('common.noResults.title')).waitFor();
  await saveScreenshot('projects-no-results');
  await context.setOffline(true);
  await saveScreenshot('no-connection');
});

test('project search', async ({ page, phone, server, t, saveScreenshot }) => {
  await server.query(
    "UPDATE projects SET title = 'Fienile' WHERE status = 'completed'",
  );
  await phone.launchSignedIn();
  await phone.openTab(t('common.tabs.Projects'));
  await waitUntilLoaded(page, t);
  await phone.scrollToEnd();
  await page
    .getByRole('heading', { name: t('projects.suspendedHeading') })
    .waitFor();
  await saveScreenshot('projects-suspended');
  await page.getByRole('searchbox').fill('fienile');
  await page.getByText(t('projects.otherTabMatches.open.action')).waitFor();
  await saveScreenshot('projects-other-tab');
  await page.getByRole('searchbox').clear();
  await blockRequests(server, 'loading', '/projects');
  await page.getByRole('button', { name: /^26-026/ }).waitFor();
  await page.getByRole('searchbox').fill('villa');
  await saveScreenshot('projects-searching');
});

test('project picker', async ({ page, phone, t, saveScreenshot }) => {
  await phone.launchSignedIn();
  await phone.openTab(t('common.tabs.Calendar'));
  await pressButton(page, t('calendar.new'));
  await page.getByRole('button', { name: t('projects.picker.none') }).click();
  await page.getByRole('button', { name: /^26-026/ }).waitFor();
  await saveScreenshot('projects-picker');
});

test('project list empty', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await server.query("UPDATE projects SET status = 'completed'");
  await phone.launchSignedIn();
  await phone.openTab(t('common.tabs.Projects'));
  await page.getByText(t('projects.empty.open.title')).waitFor();
  await saveScreenshot('projects-empty-tab');
  await server.query('DELETE FROM project_assignees');
  await page.getByText(t('projects.empty.unassigned.title')).waitFor();
  await saveScreenshot('projects-empty');
});

for (const state of UNLOADED_STATES) {
  test(`project list ${state}`, async ({
    page,
    phone,
    server,
    t,
    saveScreenshot,
  }) => {
    await blockRequests(server, state, '/projects');
    await phone.launchSignedIn();
    await phone.openTab(t('common.tabs.Projects'));
    await waitForState(page, t, state);
    await saveScreenshot(`projects-${state}`);
  });
}
