import { randomUUID } from 'node:crypto';
import {
  canReopen,
  getSendingState,
} from '../../src/features/siteVisits/visitRules';
import { selectSelectedCount } from '../../src/features/uploads/uploadSelectors';
import { insertRow } from '../support/records';
import { createPhotos, freezeClock, waitUntil } from '../uploads/queueHarness';
import { setUpVisitEnvironment, SIGNATURE } from './visitHarness';

const environment = setUpVisitEnvironment();
const { launchQueue, startVisit, openVisit, listLocalFiles } = environment;

const listServerVisits = () =>
  environment.server.query('SELECT id FROM site_visits');

test('a visit is sent after its photos, and then leaves the phone', async () => {
  const app = await launchQueue();
  const unblockUploads = environment.blockUploads();
  const visit = await startVisit(app);
  await visit.addObservation('Fessura', createPhotos(2));
  await visit.addPhoto(visit.id);
  await visit.sign();
  await visit.finish();
  expect(getSendingState(visit.getVisit(), app.getGroups())).toBe(
    'uploadingPhotos',
  );

  unblockUploads();
  await visit.waitUntilFiled();
  await waitUntil(() => listLocalFiles().length === 0);

  expect(await visit.fetchFiledVisit()).toMatchObject({
    number: 1,
    newCount: 1,
    fileIds: [expect.any(String)],
    omittedPhotoCount: 0,
    attendees: [{ name: 'Giulia Ferri', role: 'DL', hasSigned: true }],
  });
  expect(visit.getVisit()).toMatchObject({ attendees: [], observations: [] });
});

test('a check resolves its observation with the note and the marked photo', async () => {
  const app = await launchQueue();
  const visit = await startVisit(app);
  const observation = await app.api.post('/observations', {
    body: { id: randomUUID(), projectId: visit.projectId, text: 'Fessura' },
  });
  await visit.editor.updateCheck(observation, {
    status: 'resolved',
    text: ' Stuccata\0 ',
  });
  await visit.addPhoto(visit.getVisit().checks[0]!.id);
  await app.queue.setMarkup(app.getSelections()[0]!.photos[0]!.id, SIGNATURE);

  await visit.finish();
  await visit.waitUntilFiled();

  expect(
    await app.api.get('/observations/{id}', { path: { id: observation.id } }),
  ).toMatchObject({
    status: 'resolved',
    entries: [{ text: 'Stuccata', photos: [{ markup: SIGNATURE }] }],
  });
});

test('a visit is retried like a file, and then fails until the app resumes', async () => {
  await environment.server.addFault({
    pathPrefix: '/site-visits',
    status: 503,
    count: 6,
  });
  const app = await launchQueue();
  const visit = await startVisit(app);
  freezeClock();
  await visit.finish();
  const delaysMs: number[] = [];
  for (let attempts = 1; attempts <= 6; attempts++) {
    await waitUntil(() => visit.getVisit().submission!.attempts === attempts);
    const { retryAt = Date.now() } = visit.getVisit().submission!;
    delaysMs.push(retryAt - Date.now());
    jest.setSystemTime(retryAt);
    jest.runOnlyPendingTimers();
  }
  expect(delaysMs).toEqual([2000, 4000, 8000, 16_000, 32_000, 0]);
  expect(getSendingState(visit.getVisit(), [])).toBe('failed');

  app.queue.setAppActive(false);
  app.queue.setAppActive(true);
  await visit.waitUntilFiled();

  expect(await listServerVisits()).toHaveLength(1);
});

test('a visit that may have arrived cannot be edited again', async () => {
  await environment.server.addFault({
    pathPrefix: '/site-visits',
    status: 504,
    count: 100,
  });
  const visit = await startVisit(await launchQueue());

  await visit.finish();
  await waitUntil(() => visit.getVisit().submission!.attempts > 0);

  expect(canReopen(visit.getVisit())).toBe(false);
});

test('a visit can be sent without a failed photo, which stays on the phone', async () => {
  const app = await launchQueue();
  const visit = await startVisit(app);
  await environment.server.addFault({ method: 'PUT', status: 413, count: 1 });
  await visit.addObservation('Fessura', createPhotos(2));
  await visit.finish();
  await waitUntil(
    () => getSendingState(visit.getVisit(), app.getGroups()) === 'photosFailed',
  );

  await visit.editor.omitFailedPhotos();
  await visit.waitUntilFiled();

  expect(await visit.fetchFiledVisit()).toMatchObject({ omittedPhotoCount: 1 });
  const failedItem = app.getItems().find(({ state }) => state === 'failed')!;
  expect(listLocalFiles()).toContain(app.queue.getFileUri(failedItem));
});

test('a visit waits with its reason while its author is unassigned, and is sent after reassignment', async () => {
  const { server } = environment;
  const app = await launchQueue();
  const visit = await startVisit(app);
  await server.query('DELETE FROM project_assignees');
  await visit.addObservation('Fessura', createPhotos(1));
  await visit.finish();
  await waitUntil(() => app.getItems()[0]!.error?.code === 'not_found');
  app.stopProcess();

  await insertRow(server, 'project_assignees', {
    projectId: visit.projectId,
    userId: server.accounts.member.id,
  });
  const resumedVisit = openVisit(await launchQueue(), visit.id);
  await resumedVisit.waitUntilFiled();

  expect(await resumedVisit.fetchFiledVisit()).toMatchObject({
    newCount: 1,
    omittedPhotoCount: 0,
  });
});

test('a photo that is trashed while the visit waits is recorded as missing', async () => {
  const app = await launchQueue();
  const visit = await startVisit(app);
  await visit.addObservation('Fessura', createPhotos(1));
  await visit.editor.settle();
  await app.waitUntilFinished();
  await environment.server.query('DELETE FROM files');

  await visit.finish();
  await visit.waitUntilFiled();

  expect(await visit.fetchFiledVisit()).toMatchObject({
    newCount: 1,
    missingPhotoCount: 1,
  });
});

test('a photo that is imported after Finish is offered as an unsent selection', async () => {
  const app = await launchQueue({ isAppActive: false });
  const visit = await startVisit(app);
  await visit.finish();
  await visit.addPhoto(visit.id);

  app.queue.setAppActive(true);
  await visit.waitUntilFiled();

  expect(selectSelectedCount(app.store.getState())).toBe(1);
});

test('the timeout of a visit grows with its size', async () => {
  const app = await launchQueue();
  const post = jest.spyOn(app.api, 'post');
  const visit = await startVisit(app);
  await visit.editor.setDetails({ notes: 'a'.repeat(20_000) });

  await visit.finish();
  await visit.waitUntilFiled();

  const [, options] = post.mock.calls.find(
    ([path]) => path === '/site-visits',
  )!;
  expect(options!.timeoutMs).toBeGreaterThan(32_000);
});

test('a waiting visit without photos holds the background task', async () => {
  const app = await launchQueue();
  const visit = await startVisit(app);
  environment.device.connectivity.setConnected(false);

  await visit.finish();

  expect(environment.device.backgroundTasks.isRunning).toBe(true);
});
