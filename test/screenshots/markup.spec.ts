import type { Page } from '@playwright/test';
import type { TFunction } from 'i18next';
import { test } from '../support/browserFixtures';
import { findButton, openDemoProject } from '../support/demoProject';
import { drawMarkup } from '../support/drawStroke';
import { pressButton } from '../support/folderActions';

async function openFirstPhoto(page: Page, t: TFunction) {
  await findButton(page, /^Foto cantiere/).click();
  await findButton(page, /^IMG_/).click();
  await findButton(page, t('markup.open')).waitFor();
}

async function drawShapes(page: Page, t: TFunction) {
  const chooseOption = (name: string) =>
    page.getByRole('radio', { name }).click();
  await drawMarkup(page, [
    [0.85, 0.8],
    [0.6, 0.58],
  ]);
  await chooseOption(t('markup.tools.ellipse'));
  await drawMarkup(page, [
    [0.28, 0.3],
    [0.58, 0.62],
  ]);
  await chooseOption(t('markup.tools.pen'));
  await chooseOption(t('markup.colors.yellow'));
  await drawMarkup(page, [
    [0.15, 0.8],
    [0.25, 0.72],
    [0.32, 0.82],
    [0.45, 0.75],
  ]);
}

test.beforeEach(({ page, phone, t }) => openDemoProject(page, phone, t));

test('markup of a file', async ({ page, t, saveScreenshot }) => {
  await openFirstPhoto(page, t);
  await pressButton(page, t('markup.open'));
  await drawShapes(page, t);
  await saveScreenshot('markup');
  await pressButton(page, t('common.cancel'));
  await saveScreenshot('markup-discard');
  await pressButton(page, t('common.discardChanges.keepEditing'));
  await pressButton(page, t('common.done'));
  await findButton(page, t('markup.open')).waitFor();
  await saveScreenshot('markup-viewer');
  await pressButton(page, t('files.share.action'));
  await saveScreenshot('markup-share');
  await pressButton(page, t('common.close'));
  await pressButton(page, t('common.back'));
  await saveScreenshot('markup-grid');
});

test('markup failures', async ({ page, t, saveScreenshot }) => {
  await page.route('**/preview*', route => route.fulfill({ status: 500 }));
  await openFirstPhoto(page, t);
  await pressButton(page, t('markup.open'));
  await page.getByText(t('markup.loadFailed.title')).waitFor();
  await saveScreenshot('markup-load-failed');
  await page.unroute('**/preview*');
  await pressButton(page, t('common.retry'));
  await drawMarkup(page);
  await page.route('**/files/*', route =>
    route.request().method() === 'PATCH'
      ? route.fulfill({ status: 409, json: { code: 'stale_version' } })
      : route.continue(),
  );
  await pressButton(page, t('common.done'));
  await page.getByText(t('markup.replaced')).waitFor();
  await saveScreenshot('markup-replaced');
});

test('photos of a form', async ({ page, phone, t, saveScreenshot }) => {
  await page.getByRole('tab').nth(1).click();
  await pressButton(page, t('observations.form.newTitle'));
  await phone.setSwitch('camera', 'denied');
  await pressButton(page, t('markup.strip.addPhoto'));
  await page.getByText(t('capture.permission.camera.title')).waitFor();
  await saveScreenshot('markup-camera-denied');
  await pressButton(page, t('common.back'));
  await phone.setSwitch('camera', 'granted');
  await pressButton(page, t('markup.strip.addPhoto'));
  await findButton(page, t('capture.camera.shutter')).waitFor();
  await saveScreenshot('markup-camera');
  await pressButton(page, t('capture.camera.shutter'));
  await drawShapes(page, t);
  await saveScreenshot('markup-shot');
  await pressButton(page, t('common.done'));
  await saveScreenshot('markup-strip');
  await pressButton(page, t('capture.selection.removePhoto', { number: 1 }));
  await saveScreenshot('markup-strip-remove');
});
