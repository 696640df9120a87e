import { act, screen, userEvent, waitFor } from '@testing-library/react-native';
import { AppState } from 'react-native';
import { pressButton, setAppState } from '../support/appActions';
import { renderSignedInApp } from '../support/renderApp';
import { waitUntilAbsent } from '../support/waitUntilAbsent';
import { createPhotos, setUpQueueEnvironment } from './queueHarness';

const environment = setUpQueueEnvironment();
const {
  insertDestination,
  launchQueue,
  storePhotos,
  listServerFiles,
  blockUploads,
} = environment;

async function openUploads(account = environment.server.accounts.member) {
  await renderSignedInApp(environment, account);
  await pressButton(/^Uploads/);
}

// React Native's mock keeps the listeners of earlier tests.
beforeEach(() => jest.mocked(AppState.addEventListener).mockClear());

test('an empty queue says what appears here', async () => {
  await openUploads();

  expect(await screen.findByText('Nothing to upload')).toBeOnTheScreen();
});

test('a missing file fails at once with its name and the reason, and the others are uploaded', async () => {
  await storePhotos(createPhotos(5));
  environment.device.fileSystem.files.delete(environment.listLocalFiles()[2]!);

  await openUploads();

  await screen.findByText('Foto cantiere · 1 photo was not uploaded');
  expect(screen.getByText('IMG_3.jpg')).toBeOnTheScreen();
  expect(
    screen.getByText('The file is no longer on this phone'),
  ).toBeOnTheScreen();
  await waitFor(async () =>
    expect(await environment.listActivityFileCounts()).toEqual([4]),
  );
});

test('an image that cannot be decoded fails with the reason', async () => {
  await storePhotos([Buffer.from('not an image')]);

  await openUploads();

  expect(
    await screen.findByText('This image could not be read'),
  ).toBeOnTheScreen();
});

test('full storage is named, and Retry finishes the group once space is free', async () => {
  const { fileSystem } = environment.device;
  await storePhotos(createPhotos(2));
  fileSystem.isFull = true;
  await openUploads();
  await screen.findByText('Foto cantiere · 2 photos were not uploaded');
  expect(screen.getAllByText(/storage is full/)).toHaveLength(2);

  fileSystem.isFull = false;
  await pressButton('Retry');

  await screen.findByText(/^2 photos saved to Foto cantiere/);
  expect(await listServerFiles()).toHaveLength(2);
});

test('a scan refused with 413 is not retried, says that it is too large, and is kept', async () => {
  await environment.server.addFault({ method: 'PUT', status: 413 });
  const app = await launchQueue({ isAppActive: false });
  await app.queueScan(await insertDestination());
  app.stopProcess();

  await openUploads();

  await screen.findByText('The file is too large.');
  expect(environment.device.fileTransfer.uploadRequests).toHaveLength(1);
  expect(environment.listLocalFiles()).toHaveLength(1);
});

test('a deleted folder is named, and another destination is offered', async () => {
  await storePhotos(createPhotos(1));
  await environment.server.query('DELETE FROM folders');

  await openUploads();

  await screen.findByText('The folder was deleted');
  expect(
    screen.getByRole('button', { name: 'Change destination' }),
  ).toBeOnTheScreen();
});

test('Cancel counts the photos that exist only on this phone, and discards them', async () => {
  await storePhotos(createPhotos(5));
  blockUploads(2);
  await openUploads();
  await screen.findByText('2 / 5');

  await pressButton('Cancel');
  await screen.findByText(/^3 photos exist only on this phone/);
  await pressButton('Discard 3 photos');

  await screen.findByText(/^2 photos saved to .* · 3 files discarded/);
  await waitFor(() => expect(environment.listLocalFiles()).toEqual([]));
});

test('Cancel does not offer to discard photos that turn out to have arrived', async () => {
  await environment.server.addFault({
    method: 'POST',
    pathPrefix: '/files',
    action: 'drop_response',
    count: 100,
  });
  await storePhotos(createPhotos(3));
  await openUploads();
  await waitFor(async () => expect(await listServerFiles()).toHaveLength(3));

  await pressButton('Cancel');

  await screen.findByText(/^3 photos saved to Foto cantiere/);
  await waitUntilAbsent(() => screen.queryByText(/only on this phone/));
});

test('keeping the upload after Cancel resumes it', async () => {
  await storePhotos(createPhotos(2));
  const unblockUploads = blockUploads();
  await openUploads();
  await pressButton('Cancel');
  await screen.findByText('Foto cantiere · stopped');

  unblockUploads();
  await pressButton('Keep the upload');

  expect(await screen.findByText(/^2 photos saved/)).toBeOnTheScreen();
});

test('a finished group opens its folder', async () => {
  await storePhotos(createPhotos(1));
  await openUploads();

  await userEvent.press(await screen.findByText(/^1 photo saved/));

  expect(
    await screen.findByRole('heading', { name: 'Foto cantiere' }),
  ).toBeOnTheScreen();
});

test('a finished group whose photo was deleted says so, and opens the trash', async () => {
  await storePhotos(createPhotos(1));
  await openUploads();
  await screen.findByText(/^1 photo saved/);

  await environment.server.query('DELETE FROM files');
  await userEvent.press(await screen.findByText(/^1 file is in the trash/));

  expect(
    await screen.findByRole('heading', { name: 'Trash' }),
  ).toBeOnTheScreen();
});

test('the wake lock is held only while files are being sent', async () => {
  const { wakeLocks, connectivity } = environment.device;
  await storePhotos(createPhotos(1));
  const unblockUploads = blockUploads();
  await openUploads();
  await screen.findByText(/^Keep Squadra open until/);
  const lockCounts = [wakeLocks.size];

  await act(async () => connectivity.setConnected(false));
  lockCounts.push(wakeLocks.size);
  await act(async () => connectivity.setConnected(true));
  lockCounts.push(wakeLocks.size);
  unblockUploads();
  await screen.findByText(/^1 photo saved/);

  expect(lockCounts).toEqual([1, 0, 1]);
  await waitFor(() => expect(wakeLocks.size).toBe(0));
});

test('on Android, Uploads says that the user can leave, and the screen may lock', async () => {
  const { backgroundTasks, wakeLocks } = environment.device;
  backgroundTasks.isLongRunning = true;
  await storePhotos(createPhotos(1));
  blockUploads();

  await openUploads();

  await screen.findByText(/^You can leave Squadra/);
  expect(wakeLocks.size).toBe(0);
});

test('on Android, Uploads asks to keep the app open if the system refuses the task', async () => {
  jest.spyOn(console, 'warn').mockImplementation(() => {});
  Object.assign(environment.device.backgroundTasks, {
    isLongRunning: true,
    isRefusing: true,
  });
  await storePhotos(createPhotos(1));
  blockUploads();

  await openUploads();

  expect(await screen.findByText(/^Keep Squadra open until/)).toBeOnTheScreen();
});

test("the task's notification shows the progress", async () => {
  await storePhotos(createPhotos(5));
  blockUploads(2);

  await openUploads();

  await screen.findByText('2 / 5');
  expect(environment.device.backgroundTasks.notification).toEqual({
    title: 'Uploads',
    text: '3 files left to send',
    doneCount: 2,
    totalCount: 5,
  });
});

test('a photo that fails in the background is notified', async () => {
  const { backgroundTasks, notifier } = environment.device;
  await environment.server.addFault({ method: 'PUT', status: 413 });
  await storePhotos(createPhotos(2));
  const unblockUploads = blockUploads();
  await openUploads();

  await setAppState('background');
  unblockUploads();
  await waitFor(() => expect(backgroundTasks.isRunning).toBe(false));
  const title = notifier.scheduled.get('uploads')?.title;
  await setAppState('active');

  expect(title).toBe('1 file is waiting. Open Squadra to send it.');
});

test('leaving the app with photos waiting schedules a notification, and returning cancels it', async () => {
  const { scheduled } = environment.device.notifier;
  await storePhotos(createPhotos(2));
  blockUploads();
  await openUploads();

  await setAppState('background');
  const title = scheduled.get('uploads')?.title;
  await setAppState('active');

  expect(title).toBe('2 files are waiting. Open Squadra to send them.');
  expect(scheduled.has('uploads')).toBe(false);
});

test('sign-out warns about 5 pending photos, which the next user neither sees nor sends, and which resume for their owner', async () => {
  const { server, device } = environment;
  await storePhotos(createPhotos(5));
  const unblockUploads = blockUploads();
  await renderSignedInApp(environment);
  await userEvent.press(await screen.findByRole('tab', { name: 'Settings' }));
  await pressButton('Sign out');
  await screen.findByText(/^5 files have not been sent/);
  await pressButton('Sign out');
  await waitFor(() => expect(device.secureStore.secret).toBeNull());
  unblockUploads();
  await screen.unmountAsync();

  await openUploads(server.accounts.admin);
  await screen.findByText('Nothing to upload');
  expect(await listServerFiles()).toEqual([]);
  await screen.unmountAsync();

  await openUploads();
  await screen.findByText(/^5 photos saved/);
  expect((await listServerFiles()).map(file => file.uploaded_by)).toEqual(
    Array(5).fill(server.accounts.member.id),
  );
});
