import { test } from '../support/browserFixtures';
import { pressButton } from '../support/folderActions';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
  waitUntilLoaded,
} from '../support/queryStates';

test('home and activity', async ({ page, phone, t, saveScreenshot }) => {
  await phone.launchSignedIn();
  await page.getByText(t('home.nextUp')).waitFor();
  await waitUntilLoaded(page, t);
  await saveScreenshot('home');
  await pressButton(page, t('home.seeAll'));
  await waitUntilLoaded(page, t);
  await saveScreenshot('activity');
});

test('home and activity empty', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await server.query(
    'DELETE FROM project_assignees; DELETE FROM appointments; DELETE FROM reminders; DELETE FROM activities',
  );
  await phone.launchSignedIn();
  await page.getByText(t('activity.empty.title')).waitFor();
  await phone.scrollToEnd();
  await saveScreenshot('home-empty');
  await pressButton(page, t('home.seeAll'));
  await saveScreenshot('activity-empty');
});

for (const state of UNLOADED_STATES) {
  test(`home and activity ${state}`, async ({
    page,
    phone,
    server,
    t,
    saveScreenshot,
  }) => {
    // The first launch saves the language, and that change would retry the failed request.
    await phone.launchSignedIn();
    await page.getByText(t('home.nextUp')).waitFor();
    await waitUntilLoaded(page, t);
    await blockRequests(server, state, '/activity');
    await phone.launch();
    await page.getByText(t('home.counts.projects_other')).waitFor();
    await waitForState(page, t, state);
    await phone.scrollToEnd();
    await saveScreenshot(`home-activity-${state}`);
    await pressButton(page, t('home.seeAll'));
    await waitForState(page, t, state);
    await saveScreenshot(`activity-${state}`);

    await blockRequests(server, state, '/home-summary');
    await phone.launch();
    await waitForState(page, t, state);
    await saveScreenshot(`home-${state}`);
  });
}
