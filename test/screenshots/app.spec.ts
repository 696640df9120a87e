import { test } from '../support/browserFixtures';
import { chooseImageFiles, createImageFiles } from '../support/captureActions';
import { findButton, openDemoProject } from '../support/demoProject';
import { simulateOutdatedServer } from '../support/outdatedServer';

test('no connection with unsent photos', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await server.addFault({ pathPrefix: '/uploads', action: 'hang', count: 99 });
  await openDemoProject(page, phone, t);
  await findButton(page, t('common.addMedia')).click();
  await chooseImageFiles(
    page,
    t('capture.sources.library'),
    createImageFiles(3),
  );
  await findButton(
    page,
    t('capture.selection.uploadPhotos', { count: 3 }),
  ).click();
  await page.getByRole('heading', { name: t('uploads.title') }).waitFor();
  await findButton(page, t('common.back')).click();
  await phone.setSwitch('network', 'offline');
  await findButton(page, t('common.retry')).click();
  await page.getByText(t('common.noConnection.stillOffline')).waitFor();
  await saveScreenshot('no-connection-unsent');
});

test('outdated server', async ({ page, phone, t, saveScreenshot }) => {
  await simulateOutdatedServer(page);
  await phone.launchSignedIn();
  await page.getByText(t('common.outdatedServer.title')).waitFor();
  await saveScreenshot('outdated-server');
  await page.unrouteAll({ behavior: 'ignoreErrors' });
});

test('crash', async ({ page, phone, t, saveScreenshot }) => {
  // Home cannot render an appointment without its fields.
  await page.route('**/home-summary?*', route =>
    route.fulfill({ json: { nextAppointment: {} } }),
  );
  await phone.launchSignedIn();
  await page.getByText(t('common.crash.title')).waitFor();
  await saveScreenshot('crash');
});
