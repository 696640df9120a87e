import {
  selectSession,
  sessionEnded,
  sessionStarted,
} from '../../src/features/auth/sessionSlice';
import { createPhotos, setUpQueueEnvironment, waitUntil } from './queueHarness';

const environment = setUpQueueEnvironment();
const { insertDestination, launchQueue, listServerFiles, blockUploads } =
  environment;

test('a transfer that spans a change of user sends nothing with the new token', async () => {
  const { server, device } = environment;
  const adminSession = await server.createSession(server.accounts.admin);
  const app = await launchQueue();
  const sendRequest = jest.spyOn(app.api, 'post');
  const uploadFile = device.fileTransfer.uploadFile.bind(device.fileTransfer);
  device.fileTransfer.uploadFile = async request => {
    const response = await uploadFile(request);
    app.store.dispatch(sessionEnded(null));
    app.store.dispatch(sessionStarted(adminSession));
    return response;
  };

  await app.queuePhotos(await insertDestination(), createPhotos(1));
  await waitUntil(() => sendRequest.mock.calls.length === 2);

  await expect(sendRequest.mock.results[1]!.value).rejects.toMatchObject({
    code: 'ERR_CANCELED',
  });
  expect(app.store.getState().uploads.groups).toEqual([]);
});

test('a transfer refused with 401 signs out, and resumes at the next sign-in', async () => {
  const { server, device } = environment;
  const unblockUploads = blockUploads();
  const firstApp = await launchQueue();
  await firstApp.queuePhotos(await insertDestination(), createPhotos(2));
  await waitUntil(() => device.fileTransfer.activeUploadCount === 2);

  await server.query('DELETE FROM sessions');
  unblockUploads();
  await waitUntil(() => selectSession(firstApp.store.getState()) === null);
  await (await launchQueue()).waitUntilFinished();

  expect(await listServerFiles()).toHaveLength(2);
});

test('another user gets neither the selection nor the groups', async () => {
  const firstApp = await launchQueue({ isAppActive: false });
  await firstApp.queuePhotos(await insertDestination(), createPhotos(2));
  await firstApp.addPhotos(createPhotos(1));
  firstApp.stopProcess();

  const app = await launchQueue({ account: environment.server.accounts.admin });

  expect([app.getSelections(), app.getGroups()]).toEqual([[], []]);
  expect(environment.listLocalFiles()).toHaveLength(3);
});
