import type { Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import { createImageFiles } from '../support/captureActions';
import { simulateOutdatedServer } from '../support/outdatedServer';
import { insertProject } from '../support/records';
import { submitCredentials } from '../support/signIn';
import { blockTransfers, selectLibraryPhotos } from '../support/uploadActions';

function findBanner(page: Page) {
  return page.getByRole('heading', {
    name: 'The studio’s server needs an update',
  });
}

/** Leaves the session as an earlier release of the app stored it. */
function removeStoredServerVersion(page: Page) {
  return page.evaluate(() => {
    const session = JSON.parse(localStorage.getItem('keystore')!);
    delete session.user.serverVersion;
    localStorage.setItem('keystore', JSON.stringify(session));
  });
}

test.afterEach(({ page }) => page.unrouteAll({ behavior: 'ignoreErrors' }));

test('signing in to an outdated server says so', async ({
  page,
  phone,
  server,
}) => {
  await simulateOutdatedServer(page);
  await phone.launch();

  await submitCredentials(page, server.accounts.member);

  await expect(findBanner(page)).toBeVisible();
});

test('signing out of an outdated server ends the session there', async ({
  page,
  phone,
  server,
}) => {
  await simulateOutdatedServer(page);
  await phone.launchSignedIn();
  await findBanner(page).waitFor();
  const name = 'Sign out';

  await page.getByRole('button', { name }).click();
  await page.getByRole('dialog').getByRole('button', { name }).click();

  await expect.poll(() => server.query('SELECT id FROM sessions')).toEqual([]);
});

test('a captive portal is not an outdated server', async ({
  page,
  phone,
  server,
}) => {
  await page.route('**/healthz', route => route.fulfill({ body: '<html>' }));
  await server.addFault({
    action: 'drop_connection',
    method: 'GET',
    count: 1000,
  });

  await phone.launchSignedIn();

  await expect(
    page.getByRole('heading', { name: 'No connection' }),
  ).toBeVisible();
});

test('queued photos wait until the server is updated', async ({
  page,
  phone,
  server,
  t,
}) => {
  await insertProject(server, { title: 'Villa Saragozza' });
  await phone.launchSignedIn();
  await blockTransfers(page, 0);
  const files = createImageFiles(2);
  await (await selectLibraryPhotos(page, t, 'Villa Saragozza', files)).click();
  await page.getByText('0 / 2').waitFor();
  await simulateOutdatedServer(page);
  await removeStoredServerVersion(page);
  await page.goto('about:blank');
  const uploadUrls: string[] = [];
  page.on('request', request => {
    if (request.url().includes('/uploads')) {
      uploadUrls.push(request.url());
    }
  });

  await phone.launch();
  await page
    .getByText('2 files stay on this phone, and will be sent')
    .waitFor();
  await page.getByRole('button', { name: 'Retry' }).click();
  await page.getByText('The server has not been updated yet').waitFor();
  expect(uploadUrls).toEqual([]);
  await page.unrouteAll({ behavior: 'ignoreErrors' });

  await expect.poll(() => server.query('SELECT id FROM files')).toHaveLength(2);
});
