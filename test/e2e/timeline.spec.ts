import type { Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import {
  insertFile,
  insertPhotoRows,
  insertProjectFolder,
  type FolderLocation,
} from '../support/fileRecords';
import { openProject, pressButton } from '../support/folderActions';
import { insertRow } from '../support/records';

let location: FolderLocation;

test.beforeEach(async ({ server }) => {
  location = await insertProjectFolder(server);
  const { projectId } = location;
  const folderId = await insertRow(server, 'folders', {
    projectId,
    name: 'Rilievo',
  });
  await insertFile(server, location, {
    name: 'February.jpg',
    capturedAt: '2024-02-01T00:30+01:00',
  });
  await insertFile(
    server,
    { projectId, folderId },
    { name: 'January.jpg', capturedAt: '2024-01-31T23:30+01:00' },
  );
  await insertFile(server, location, {
    name: 'December.jpg',
    capturedAt: '2023-12-04T10:00+01:00',
  });
});

function getTile(page: Page, name: string) {
  return page.getByRole('button', { name, exact: true });
}

async function goToMonth(page: Page, month: RegExp) {
  await pressButton(page, /Go to month$/);
  await page.getByRole('radio', { name: month }).click();
  await page.getByRole('radiogroup').waitFor({ state: 'hidden' });
}

test.describe('with three photos', () => {
  test.beforeEach(async ({ page, phone }) => {
    await openProject(page, phone);
    await pressButton(page, 'All photos');
  });

  test('the photos of all folders are listed, newest first', async ({
    page,
  }) => {
    const tiles = page.getByRole('button', { name: /\.jpg$/ });
    await expect(tiles).toHaveCount(3);

    const actual = await tiles.evaluateAll(elements =>
      elements
        .sort(
          (first, second) =>
            first.getBoundingClientRect().y - second.getBoundingClientRect().y,
        )
        .map(element => element.ariaLabel),
    );

    expect(actual).toEqual(['February.jpg', 'January.jpg', 'December.jpg']);
  });

  test('the month list has only the months with photos', async ({ page }) => {
    await pressButton(page, /Go to month$/);

    await expect(page.getByRole('radio')).toHaveText([
      'February 20241 photo',
      'January 20241 photo',
      'December 20231 photo',
    ]);
  });

  test("a month ends at midnight in the phone's time zone", async ({
    page,
  }) => {
    await goToMonth(page, /^January/);

    await expect(getTile(page, 'January.jpg')).toBeVisible();
    await expect(getTile(page, 'February.jpg')).toBeHidden();
  });

  test('after a jump, a button leads to the next newer month', async ({
    page,
  }) => {
    await goToMonth(page, /^December/);

    await pressButton(page, 'Show January 2024');

    await expect(getTile(page, 'January.jpg')).toBeVisible();
  });

  test('the viewer continues into another folder', async ({ page }) => {
    await getTile(page, 'February.jpg').click();

    await pressButton(page, 'Next photo');

    await expect(
      page.getByRole('heading', { name: 'January.jpg' }),
    ).toBeVisible();
  });

  test('a selection outlives a jump', async ({ page }) => {
    await pressButton(page, 'Select');
    await page.getByRole('checkbox', { name: 'February.jpg' }).click();
    await goToMonth(page, /^December/);

    await page.getByRole('checkbox', { name: 'December.jpg' }).click();

    await expect(
      page.getByRole('heading', { name: '2 selected' }),
    ).toBeVisible();
  });

  test("a colleague's photo appears", async ({ page, server }) => {
    await getTile(page, 'February.jpg').waitFor();

    await insertFile(server, location, { name: 'New.jpg' });

    await expect(getTile(page, 'New.jpg')).toBeInViewport();
  });

  test('unassignment removes the photos', async ({ page, server }) => {
    await getTile(page, 'February.jpg').waitFor();

    await server.query('DELETE FROM project_assignees');

    await expect(
      page.getByRole('heading', { name: 'No longer available' }),
    ).toBeVisible();
    await expect(getTile(page, 'February.jpg')).toBeHidden();
  });
});

test.describe('with 450 newer photos', () => {
  test.beforeEach(async ({ page, phone, server }) => {
    await insertPhotoRows(server, location, 450);
    await openProject(page, phone);
    await pressButton(page, 'All photos');
    await getTile(page, 'IMG_1.jpg').waitFor();
  });

  test("a day's heading stays in view while its photos scroll", async ({
    page,
    phone,
  }) => {
    await phone.scrollToEnd();

    await expect(getTile(page, 'IMG_1.jpg')).toBeHidden();
    // The list keeps the scrolled-away heading mounted, before the sticky one.
    await expect(
      page.getByRole('heading', { name: /^Friday 8 March 2024/ }).last(),
    ).toBeInViewport();
  });

  test('a jump reaches a month whose photos were not loaded', async ({
    page,
  }) => {
    await goToMonth(page, /^December/);

    await expect(getTile(page, 'December.jpg')).toBeInViewport();
  });
});

test("the project's report button leads to a report across folders, and Done returns to the timeline", async ({
  page,
  phone,
}) => {
  await openProject(page, phone);
  await pressButton(page, 'Photo report');
  await page.getByRole('checkbox', { name: 'February.jpg' }).click();
  await page.getByRole('checkbox', { name: 'January.jpg' }).click();
  await pressButton(page, 'Photo report');
  await pressButton(page, 'Create report');
  await page.locator('canvas').first().waitFor();

  await pressButton(page, 'Done');
  await pressButton(page, 'Discard');

  await expect(
    page.getByRole('heading', { name: '26-014 · Photos' }),
  ).toBeVisible();
});
