import { test } from '../support/browserFixtures';
import {
  chooseImageFiles,
  createImageFiles,
  openDemoCapture,
} from '../support/captureActions';
import { pressButton } from '../support/folderActions';

test('destination', async ({ page, phone, server, t, saveScreenshot }) => {
  await server.addFault({ pathPrefix: '/uploads', action: 'hang', count: 100 });
  await phone.launchSignedIn();
  await phone.setSwitch('location', 'granted');
  await openDemoCapture(page, t);
  await pressButton(page, /^Foto cantiere/);
  await saveScreenshot('destination-folders');
  await pressButton(page, t('common.close'));
  await pressButton(page, /^Restauro Villa Saragozza/);
  await saveScreenshot('destination-projects');
  await pressButton(page, t('common.close'));

  await chooseImageFiles(
    page,
    t('capture.sources.library'),
    createImageFiles(1),
  );
  await pressButton(page, t('capture.selection.uploadPhotos', { count: 1 }));
  await page.getByText('IMG_0001.jpg').waitFor();
  await pressButton(page, t('common.cancel'));
  await pressButton(page, t('uploads.cancel.changeDestination'));
  await saveScreenshot('destination-change');
});

test('destination loading, empty and error', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await server.addFault({ pathPrefix: '/folders', action: 'hang', count: 100 });
  await phone.launchSignedIn();
  await phone.setSwitch('network', 'offline');
  await pressButton(page, t('common.addMedia'));
  await saveScreenshot('destination-offline-empty');
  await phone.setSwitch('camera', 'granted');
  await pressButton(page, t('capture.destination.chooseLater'));
  await pressButton(page, t('capture.camera.shutter'));
  await saveScreenshot('destination-camera-first');
  await pressButton(page, t('common.done'));
  await phone.setSwitch('network', 'online');
  await saveScreenshot('destination-waiting-photos');

  await pressButton(page, t('capture.unsent.keep'));
  await phone.setSwitch('network', 'offline');
  await saveScreenshot('destination-banner-waiting');
  await phone.setSwitch('network', 'online');
  await saveScreenshot('destination-reconnected');
  await pressButton(page, t('capture.unsent.review'));
  await pressButton(page, t('capture.destination.chooseProject'));
  await pressButton(page, /^26-024/);
  await pressButton(page, new RegExp(t('uploads.defaultFolder')));
  await saveScreenshot('destination-folders-loading');
  await phone.setSwitch('network', 'offline');
  await saveScreenshot('destination-folders-offline');
});

test('destination offline and access error', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await phone.launchSignedIn();
  await openDemoCapture(page, t);
  await page.getByRole('button', { name: /^Foto cantiere/ }).waitFor();
  await pressButton(page, /^Restauro Villa Saragozza/);
  await phone.setSwitch('network', 'offline');
  await saveScreenshot('destination-offline');
  await pressButton(page, t('common.close'));

  await server.query('DELETE FROM project_assignees');
  await phone.setSwitch('network', 'online');
  await page.getByRole('alert').waitFor();
  await saveScreenshot('destination-unavailable');
});
