import type { Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import { createImageFiles } from '../support/captureActions';
import { insertProject } from '../support/records';
import { blockTransfers, selectLibraryPhotos } from '../support/uploadActions';

/** react-native-web reports a hidden page as the background. */
async function hidePage(page: Page) {
  await page.evaluate(() => {
    Object.defineProperty(document, 'visibilityState', { value: 'hidden' });
    Object.defineProperty(document, 'hidden', { value: true });
    document.dispatchEvent(new Event('visibilitychange'));
  });
}

test('on Android, 12 photos arrive after the user has left the app', async ({
  page,
  phone,
  server,
  t,
}) => {
  await insertProject(server, { title: 'Villa Saragozza' });
  await phone.launchSignedIn();
  await phone.setSwitch('background', 'android');
  const unblockTransfers = await blockTransfers(page, 0);
  const files = createImageFiles(12);
  await (await selectLibraryPhotos(page, t, 'Villa Saragozza', files)).click();
  await expect(page.getByText(/^You can leave Squadra/)).toBeVisible();

  await hidePage(page);
  unblockTransfers();

  await expect(page.getByText(/^12 photos saved/)).toBeVisible();
  expect(await server.query('SELECT id FROM files')).toHaveLength(12);
});
