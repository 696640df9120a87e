import { test } from '../support/browserFixtures';
import {
  chooseImageFiles,
  createImageFiles,
  openDemoCapture,
} from '../support/captureActions';
import { pressButton } from '../support/folderActions';

test.beforeEach(async ({ page, phone, t }) => {
  await phone.launchSignedIn();
  await openDemoCapture(page, t);
});

test('photos', async ({ page, phone, t, saveScreenshot }) => {
  await phone.setSwitch('camera', 'granted');
  await phone.setSwitch('location', 'granted');
  await saveScreenshot('capture-empty');

  await page.getByRole('switch').click();
  await pressButton(page, t('capture.sources.camera'));
  for (let count = 1; count <= 7; count++) {
    await pressButton(page, t('capture.camera.shutter'));
    await page
      .getByText(t('files.photoCount', { count }), { exact: true })
      .waitFor();
  }
  await saveScreenshot('capture-camera');

  await pressButton(page, t('common.done'));
  await pressButton(page, t('capture.selection.photo', { number: 2 }));
  await page
    .getByLabel(t('capture.caption.label'))
    .fill('Prospetto nord, distacco dell’intonaco sotto la gronda');
  await saveScreenshot('capture-caption');
  await pressButton(page, t('common.done'));
  await saveScreenshot('capture-selection');

  await pressButton(page, t('capture.selection.uploadSome'));
  await page.getByRole('checkbox').nth(1).click();
  await page.getByRole('checkbox').nth(2).click();
  await saveScreenshot('capture-some');

  await pressButton(page, t('common.cancel'));
  await saveScreenshot('capture-leave');
});

test('permission and camera error', async ({
  page,
  phone,
  t,
  saveScreenshot,
}) => {
  await pressButton(page, t('capture.sources.camera'));
  await saveScreenshot('capture-camera-denied');
  await pressButton(page, t('common.back'));
  await page.getByRole('switch').click();
  await saveScreenshot('capture-location-denied');
  await pressButton(page, t('common.back'));

  await phone.setSwitch('camera', 'granted');
  await phone.setSwitch('cameraFault', 'start');
  await pressButton(page, t('capture.sources.camera'));
  await saveScreenshot('capture-camera-unavailable');
  await phone.setSwitch('cameraFault', 'shot');
  await pressButton(page, t('common.retry'));
  await pressButton(page, t('capture.camera.shutter'));
  await saveScreenshot('capture-camera-shot-failed');
});

test('limit error and unsent photos', async ({
  page,
  phone,
  t,
  saveScreenshot,
}) => {
  await chooseImageFiles(
    page,
    t('capture.sources.library'),
    createImageFiles(201),
  );
  await page.getByRole('alert').waitFor({ timeout: 120_000 });
  await saveScreenshot('capture-limit');
  await pressButton(page, t('capture.selection.clear'));
  await saveScreenshot('capture-discard');

  await phone.launch();
  await page.getByRole('dialog').waitFor();
  await saveScreenshot('capture-launch-offer');
  await pressButton(page, t('capture.unsent.later'));
  await saveScreenshot('capture-unsent-home');
});
