import type { Locator, Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import {
  insertFile,
  insertProjectFolder,
  replaceContent,
} from '../support/fileRecords';
import { openProject } from '../support/folderActions';
import type { TestServer } from '../support/server';

const NEW_WIDTH = 37;

let fileId: string;

test.beforeEach(async ({ server }) => {
  const location = await insertProjectFolder(server);
  fileId = await insertFile(server, location, { name: 'IMG_1.jpg' });
});

async function expectThumbnailToFollowContent(
  page: Page,
  server: TestServer,
  container: Locator,
) {
  const image = container.locator('img');
  await image.waitFor();
  const clip = { x: 0, y: 0, width: NEW_WIDTH, height: NEW_WIDTH };

  await replaceContent(
    server,
    fileId,
    await page.screenshot({ type: 'jpeg', clip }),
  );

  await expect(image).toHaveJSProperty('naturalWidth', NEW_WIDTH);
}

test('a project’s cover follows replaced content', async ({
  page,
  phone,
  server,
}) => {
  await phone.launchSignedIn();
  await phone.openTab('Projects');

  const row = page.getByRole('button', { name: /^26-014/ });

  await expectThumbnailToFollowContent(page, server, row);
});

test('a project’s latest photo follows replaced content', async ({
  page,
  phone,
  server,
}) => {
  await openProject(page, phone);

  const tile = page.getByRole('button', { name: 'Latest photo 1' });

  await expectThumbnailToFollowContent(page, server, tile);
});

test('an activity’s photo follows replaced content', async ({
  page,
  phone,
  server,
}) => {
  await phone.launchSignedIn();

  const row = page.getByRole('button', { name: /added/ });

  await expectThumbnailToFollowContent(page, server, row);
});
