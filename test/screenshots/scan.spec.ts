import { test } from '../support/browserFixtures';
import { chooseImageFiles, openDemoCapture } from '../support/captureActions';
import { pressButton } from '../support/folderActions';
import { createScannedPages } from '../support/scannedPages';

test.beforeEach(async ({ page, phone, t }) => {
  const files = await createScannedPages(page, 3);
  await phone.launchSignedIn();
  await phone.setSwitch('camera', 'granted');
  await openDemoCapture(page, t);
  await chooseImageFiles(page, t('capture.sources.scan'), files);
  await page.getByText(t('files.pageCount', { count: 3 })).waitFor();
});

test('scan', async ({ page, phone, t, saveScreenshot }) => {
  await saveScreenshot('scan');
  await phone.scrollToEnd();
  await saveScreenshot('scan-pages');
  await pressButton(page, t('capture.scan.page', { number: 3 }));
  await saveScreenshot('scan-page');

  await pressButton(page, t('common.close'));
  // Stalls the preview's resizer, so that the progress stays on the screen.
  await page.evaluate(
    'window.createImageBitmap = () => new Promise(() => {}); undefined',
  );
  await pressButton(page, t('capture.scan.upload'));
  await saveScreenshot('scan-assembly');
});

test('scan error, unsent and empty', async ({ page, t, saveScreenshot }) => {
  await page.evaluate('window.createImageBitmap = undefined');
  await pressButton(page, t('capture.scan.upload'));
  await page.getByLabel(t('capture.scan.name')).clear();
  await saveScreenshot('scan-failed');
  await pressButton(page, t('common.cancel'));
  await saveScreenshot('scan-leave');

  await page.reload();
  await page.getByRole('dialog').waitFor();
  await saveScreenshot('scan-launch-offer');
  await pressButton(page, t('capture.unsent.later'));
  await pressButton(page, new RegExp(`^${t('uploads.title')}`));
  await saveScreenshot('uploads-unsent-scan');

  await pressButton(page, new RegExp(t('uploads.unsentScan')));
  for (const number of [3, 2, 1]) {
    await pressButton(page, t('capture.scan.removePage', { number }));
    await pressButton(page, t('capture.scan.remove'));
  }
  await saveScreenshot('scan-empty');
});
