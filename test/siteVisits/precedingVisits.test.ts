import { randomUUID } from 'node:crypto';
import type { Snapshot } from '../../src/features/siteVisits/model';
import { applyPrecedingVisits } from '../../src/features/siteVisits/precedingVisits';
import { isRunnable } from '../../src/features/siteVisits/visitRules';
import { createPhotos, waitUntil } from '../uploads/queueHarness';
import { setUpVisitEnvironment } from './visitHarness';

const environment = setUpVisitEnvironment();

const OLD_COPY = { fetchedAt: 0, observations: [], plans: [] };

/** Records the observation "Fessura", whose photo cannot arrive yet, and starts a second visit of the project. */
async function startTwoVisits() {
  const unblockUploads = environment.blockUploads();
  const app = await environment.launchQueue();
  const first = await environment.startVisit(app);
  await first.editor.setDetails({ startedAt: '2020-01-01T08:00:00.000Z' });
  const observationId = await first.addObservation('Fessura', createPhotos(1));
  const second = environment.openVisit(app, randomUUID());
  await second.editor.start(first.getVisit().destination, {
    name: 'Giulia Ferri',
    role: 'DL',
  });
  const getSnapshot = (copy: (Snapshot & { fetchedAt: number }) | null) =>
    applyPrecedingVisits(
      copy,
      second.getVisit(),
      app.store.getState().uploads.visits,
    );
  async function resolveAndFinishSecond() {
    const snapshot = getSnapshot(OLD_COPY);
    await second.editor.updateCheck(snapshot.observations[0]!, {
      status: 'resolved',
    });
    await second.editor.review(snapshot);
    await second.editor.finish({ language: 'it', timeZone: 'Europe/Rome' });
  }
  return {
    app,
    first,
    second,
    observationId,
    getSnapshot,
    resolveAndFinishSecond,
    unblockUploads,
  };
}

test('a visit lists the observations of an unsent one', async () => {
  const { first, getSnapshot } = await startTwoVisits();

  await first.finish();

  expect(getSnapshot(null).observations).toMatchObject([{ text: 'Fessura' }]);
});

test('a visit omits an observation that an unsent one resolved', async () => {
  const { first, getSnapshot } = await startTwoVisits();
  const copied = { id: randomUUID(), number: 1, text: 'Guaina', photos: [] };

  await first.editor.updateCheck(copied, { status: 'resolved' });

  expect(
    getSnapshot({ ...OLD_COPY, observations: [copied] }).observations,
  ).toMatchObject([{ text: 'Fessura' }]);
});

test('a filed visit completes only a copy that is older', async () => {
  const { first, getSnapshot, unblockUploads } = await startTwoVisits();
  await first.finish();

  unblockUploads();
  await first.waitUntilFiled();

  expect(getSnapshot(OLD_COPY).observations).toHaveLength(1);
  expect(
    getSnapshot({ ...OLD_COPY, fetchedAt: Date.now() }).observations,
  ).toEqual([]);
  expect(getSnapshot(null).observations).toEqual([]);
});

test('a visit is sent after the one whose observation it resolves', async () => {
  const {
    app,
    first,
    second,
    observationId,
    resolveAndFinishSecond,
    unblockUploads,
  } = await startTwoVisits();
  await first.finish();
  await resolveAndFinishSecond();

  unblockUploads();
  await second.waitUntilFiled();

  expect(
    await app.api.get('/observations/{id}', { path: { id: observationId } }),
  ).toMatchObject({ number: 1, status: 'resolved' });
  const [{ snapshot }] = await environment.server.query(
    'SELECT snapshot FROM site_visits WHERE number = 2',
  );
  expect(snapshot.observations).toMatchObject([
    { number: 1, photos: { items: [expect.anything()] } },
  ]);
});

test('a waiting visit counts as runnable only while the one before it does', async () => {
  const { app, first, second, resolveAndFinishSecond } = await startTwoVisits();
  const isSecondRunnable = () =>
    isRunnable(
      second.getVisit(),
      app.getGroups(),
      app.store.getState().uploads.visits,
    );
  await resolveAndFinishSecond();
  expect(isSecondRunnable()).toBe(false);

  await first.finish();

  expect(isSecondRunnable()).toBe(true);
});

test('a visit is sent once the one that it waited for is discarded', async () => {
  const { first, second, resolveAndFinishSecond } = await startTwoVisits();
  await resolveAndFinishSecond();

  await first.editor.discard();

  await waitUntil(() => second.getVisit().receipt);
  expect(await second.fetchFiledVisit()).toMatchObject({ resolvedCount: 1 });
});
