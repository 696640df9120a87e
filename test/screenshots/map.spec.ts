import { test } from '../support/browserFixtures';
import { pressButton } from '../support/folderActions';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
  waitUntilLoaded,
} from '../support/queryStates';

test('map', async ({ page, phone, server, t, saveScreenshot }) => {
  await phone.launchSignedIn();
  await pressButton(page, t('home.tiles.map'));
  await waitUntilLoaded(page, t);
  await saveScreenshot('map');

  await phone.setSwitch('location', 'denied');
  await pressButton(page, t('map.nearMe'));
  await saveScreenshot('map-denied');
  await pressButton(page, t('map.denied.continue'));

  await phone.setSwitch('location', 'granted');
  await pressButton(page, t('map.nearMe'));
  await saveScreenshot('map-near-me');

  await server.query(
    "UPDATE projects SET lat = CASE WHEN code >= '26-017' THEN 44.49 END, lng = CASE WHEN code >= '26-017' THEN 11.33 END",
  );
  await phone.launch();
  await pressButton(page, t('home.tiles.map'));
  await page
    .getByRole('button', { name: t('map.clusterLabel').split('{')[0] })
    .click();
  await saveScreenshot('map-site');
});

test('map with completed sites', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await server.query(
    "UPDATE projects SET status = 'completed' WHERE code < '26-022'",
  );
  await phone.launchSignedIn();
  await pressButton(page, t('home.tiles.map'));
  await waitUntilLoaded(page, t);
  await saveScreenshot('map-completed');
});

test('map empty', async ({ page, phone, server, t, saveScreenshot }) => {
  await server.query('DELETE FROM project_assignees');
  await phone.launchSignedIn();
  await pressButton(page, t('home.tiles.map'));
  await page.getByText(t('projects.empty.unassigned.title')).waitFor();
  await saveScreenshot('map-empty');
});

test('map key error', async ({ page, phone, t, saveScreenshot }) => {
  await phone.launchSignedIn();
  await phone.setSwitch('mapKey', 'missing');
  await phone.launch();
  await pressButton(page, t('home.tiles.map'));
  await page.getByText(t('map.unavailable.title')).waitFor();
  await saveScreenshot('map-no-key');
});

for (const state of UNLOADED_STATES) {
  test(`map ${state}`, async ({ page, phone, server, t, saveScreenshot }) => {
    await blockRequests(server, state, '/project-locations');
    await phone.launchSignedIn();
    await pressButton(page, t('home.tiles.map'));
    await waitForState(page, t, state);
    await saveScreenshot(`map-${state}`);
  });
}
