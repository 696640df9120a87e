import type { Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import {
  insertFile,
  insertProjectFolder,
  replaceContent,
  type FolderLocation,
} from '../support/fileRecords';
import {
  chooseMenuAction,
  openFolder,
  pressButton,
} from '../support/folderActions';
import { findPlanImage, findText, openSiteTab } from '../support/siteActions';
import {
  createDrawing,
  createEntry,
  createObservation,
  createPlan,
  insertDrawing,
} from '../support/siteRecords';

let location: FolderLocation;

test.beforeEach(async ({ server }) => {
  location = await insertProjectFolder(server);
});

function findPins(page: Page) {
  return page.getByRole('button', { name: /^Pin \d/ });
}

test('a chosen page of a PDF becomes a plan', async ({
  page,
  phone,
  server,
}) => {
  await insertDrawing(server, location);
  await openFolder(page, phone);
  await pressButton(page, /^Piante.pdf/);
  await chooseMenuAction(page, 'Use as plan');
  await page.getByRole('textbox').fill('Piano primo');
  await pressButton(page, 'Next page');

  await pressButton(page, 'Save');

  await expect(findPlanImage(page)).toHaveAccessibleName('Plan: Piano primo');
  expect(await server.query('SELECT page FROM plans')).toEqual([{ page: 2 }]);
});

test('an image becomes a plan from the Site tab', async ({
  page,
  phone,
  server,
}) => {
  await insertFile(server, location, { name: 'Copertura.jpg' });
  await openSiteTab(page, phone);
  await pressButton(page, 'Add');
  await page.getByRole('tab', { name: 'Images' }).click();
  await pressButton(page, /^Copertura.jpg/);

  await pressButton(page, 'Save');

  await findPlanImage(page).waitFor();
  await pressButton(page, 'Back');
  await expect(
    page.getByRole('button', { name: 'Copertura None open' }),
  ).toBeVisible();
});

test('a card on the Site tab shows the open pins', async ({
  page,
  phone,
  server,
}) => {
  const { id: planId } = await createPlan(server, location);
  await createObservation(server, location, {
    pin: { planId, x: 0.5, y: 0.5 },
  });

  await openSiteTab(page, phone);

  await expect(
    page
      .getByRole('button', { name: /1 open$/ })
      .getByText('1', { exact: true }),
  ).toBeVisible();
});

test.describe('a plan', () => {
  let plan: { id: string; fileId: string };

  test.beforeEach(async ({ page, phone, server }) => {
    plan = await createPlan(server, location);
    await createObservation(server, location, {
      pin: { planId: plan.id, x: 0.4, y: 0.6 },
    });
    const resolvedId = await createObservation(server, location, {
      pin: { planId: plan.id, x: 0.8, y: 0.3 },
    });
    await createEntry(server, resolvedId, { status: 'resolved' });
    await openSiteTab(page, phone);
    await pressButton(page, 'Piano terra 1 open');
    await expect(findPins(page)).toHaveCount(2);
  });

  test('keeps the size and the point of a pin when it is zoomed', async ({
    page,
  }) => {
    const image = findPlanImage(page);
    const pin = findPins(page).first();
    const { width: imageWidth } = (await image.boundingBox())!;
    const { width: pinWidth } = (await pin.boundingBox())!;

    await image.dblclick();

    await expect
      .poll(async () => (await image.boundingBox())!.width)
      .toBeCloseTo(imageWidth * 2.5, 1);
    const imageBox = (await image.boundingBox())!;
    const pinBox = (await pin.boundingBox())!;
    expect({
      width: pinBox.width,
      x: (pinBox.x + pinBox.width / 2 - imageBox.x) / imageBox.width,
      y: (pinBox.y + pinBox.height - imageBox.y) / imageBox.height,
    }).toEqual({
      width: expect.closeTo(pinWidth, 0),
      x: expect.closeTo(0.4),
      y: expect.closeTo(0.6),
    });
  });

  test('opens the observation of a pin', async ({ page }) => {
    await pressButton(page, 'Pin 1, Open');

    await pressButton(page, /^1 Fessura/);

    await expect(findText(page, 'Observation 1')).toBeVisible();
  });

  test('filters its pins by status', async ({ page }) => {
    await page.getByRole('radio', { name: 'Resolved 1' }).click();

    await expect(findPins(page)).toHaveAccessibleName('Pin 2, Resolved');
  });

  test('opens its PDF at its page', async ({ page }) => {
    await pressButton(page, 'Open the PDF');

    await expect(page.locator('canvas').nth(1)).toBeInViewport();
  });

  test('is renamed', async ({ page }) => {
    await chooseMenuAction(page, 'Rename');
    await page.getByRole('textbox').fill('Piano rialzato');

    await pressButton(page, 'Save');

    await expect(
      page.getByRole('heading', { name: 'Piano rialzato' }),
    ).toBeVisible();
  });

  test('is deleted, and its observations stay', async ({ page }) => {
    await chooseMenuAction(page, 'Delete plan');

    await pressButton(page, 'Delete');

    await expect(findText(page, 'No plans yet')).toBeVisible();
    await expect(findText(page, '1 Fessura')).toBeVisible();
  });

  test('asks for its pins to be checked after its shape changes', async ({
    page,
    server,
  }) => {
    const content = await createDrawing('portrait', 'portrait');
    await replaceContent(server, plan.fileId, content);

    await pressButton(page, 'The pins are right');

    await expect(page.getByText(/changed shape/)).toHaveCount(0);
    await expect(findPins(page)).toHaveCount(2);
  });

  test('gets another page after a new version has dropped its own', async ({
    page,
    server,
  }) => {
    await replaceContent(server, plan.fileId, await createDrawing('landscape'));
    await pressButton(page, 'Change file or page');
    await pressButton(page, /^Piante.pdf/);
    await page.locator('canvas').waitFor();

    await pressButton(page, 'Save');

    await expect(findPins(page)).toHaveCount(2);
  });

  test('says that its file is missing', async ({ page, server }) => {
    await server.query('DELETE FROM files');

    await expect(findText(page, 'The plan’s file is missing')).toBeVisible();
  });
});
