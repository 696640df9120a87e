import type { Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import { insertFile, insertProjectFolder } from '../support/fileRecords';
import { signOut } from '../support/signIn';

/** Counts the entries of the preview's disk cache for images. */
function countCachedImages(page: Page) {
  return page.evaluate(
    () =>
      new Promise<number>(resolve => {
        const openRequest = indexedDB.open('fileSystem');
        openRequest.onsuccess = () => {
          const prefix = 'file:///cache/images/';
          const countRequest = openRequest.result
            .transaction('files')
            .objectStore('files')
            .count(IDBKeyRange.bound(prefix, `${prefix}\uffff`));
          countRequest.onsuccess = () => resolve(countRequest.result);
        };
      }),
  );
}

// The project is never opened, so only its cover is cached, and it is not among the recent projects.
test.beforeEach(async ({ page, phone, server }) => {
  const location = await insertProjectFolder(server);
  await insertFile(server, location, { name: 'IMG_1.jpg' });
  await phone.launchSignedIn();
  await page.waitForFunction(() => localStorage['imageCacheAccessDigest.v1']);
  await phone.openTab('Projects');
  await expect.poll(() => countCachedImages(page)).toBe(1);
});

test('after a restart, an image needs no request', async ({ page, phone }) => {
  await page.route('**/thumbnail*', route => route.abort());

  await phone.launch();
  await phone.openTab('Projects');

  await expect(
    page.getByRole('button', { name: /^26-014/ }).locator('img'),
  ).toBeVisible();
});

test('sign-out empties the image cache', async ({ page }) => {
  await signOut(page);

  await expect.poll(() => countCachedImages(page)).toBe(0);
});

test('unassignment empties the image cache', async ({ page, server }) => {
  await server.query('DELETE FROM project_assignees');

  await expect.poll(() => countCachedImages(page)).toBe(0);
});

test('unassignment while the app is closed empties the image cache at launch', async ({
  page,
  phone,
  server,
}) => {
  await page.goto('about:blank');
  await server.query('DELETE FROM project_assignees');

  await phone.launch();

  await expect.poll(() => countCachedImages(page)).toBe(0);
});
