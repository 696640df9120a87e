import { randomUUID } from 'node:crypto';
import { createPhotos, freezeClock, waitUntil } from '../uploads/queueHarness';
import { setUpVisitEnvironment, SIGNATURE } from './visitHarness';

const environment = setUpVisitEnvironment();
const { launchQueue, startVisit, openVisit, listLocalFiles } = environment;

test('a restart keeps the text, and a photo that was not yet queued', async () => {
  const app = await launchQueue({ isAppActive: false });
  const visit = await startVisit(app);
  const observationId = await visit.addObservation(
    'Copriferro scar',
    createPhotos(1),
  );
  app.stopProcess();

  const nextApp = await launchQueue({ isAppActive: false });
  const resumedVisit = openVisit(nextApp, visit.id);
  await resumedVisit.editor.settle();

  expect(resumedVisit.getVisit().observations).toMatchObject([
    { text: 'Copriferro scar' },
  ]);
  expect(nextApp.getItems()).toMatchObject([{ attachmentId: observationId }]);
});

test('another user of the phone does not get the visit', async () => {
  const app = await launchQueue();
  await startVisit(app);
  app.stopProcess();

  const nextApp = await launchQueue({
    account: environment.server.accounts.secondMember,
  });

  expect(nextApp.store.getState().uploads.visits).toEqual([]);
});

test('photos upload during the visit, and their originals stay after a restart', async () => {
  const app = await launchQueue();
  const visit = await startVisit(app);
  await visit.addObservation('Fessura', createPhotos(2));
  await visit.editor.settle();
  await app.waitUntilFinished();
  app.stopProcess();

  await launchQueue();

  expect(await environment.listServerFiles()).toHaveLength(2);
  expect(listLocalFiles()).toEqual(
    Array(2).fill(expect.stringMatching(/camera\.jpg$/)),
  );
});

test('one activity counts the photos of several observations', async () => {
  const app = await launchQueue();
  const visit = await startVisit(app);
  for (const text of ['Fessura', 'Guaina']) {
    await visit.addObservation(text, createPhotos(1));
    await visit.editor.settle();
    await app.waitUntilFinished();
  }

  expect(await environment.listActivityFileCounts()).toEqual([2]);
});

describe('a signed visit', () => {
  async function signVisit() {
    const app = await launchQueue({ isAppActive: false });
    const visit = await startVisit(app);
    const observationId = await visit.addObservation(
      'Fessura',
      createPhotos(1),
    );
    await visit.sign();
    const getSignature = () => visit.getVisit().attendees[0]!.signature;
    return {
      ...visit,
      queue: app.queue,
      observationId,
      photoId: app.getItems()[0]!.id,
      getSignature,
    };
  }
  type SignedVisit = Awaited<ReturnType<typeof signVisit>>;

  test.each<[string, (visit: SignedVisit) => Promise<unknown>]>([
    ['other weather', ({ editor }) => editor.setDetails({ weather: 'Neve' })],
    [
      'another attendee',
      ({ editor }) => editor.setAttendee({ id: 'second', name: 'Paolo' }),
    ],
    [
      'another text',
      ({ editor, observationId }) =>
        editor.updateObservation(observationId, { text: 'Crepa' }),
    ],
    [
      'a deleted observation',
      ({ editor, observationId }) => editor.removeObservation(observationId),
    ],
    [
      'a new photo',
      ({ id, editor, addPhoto }) => addPhoto(id).then(() => editor.settle()),
    ],
    [
      'a removed photo',
      ({ editor, observationId, photoId }) =>
        editor.removePhoto(observationId, photoId),
    ],
    ['new markup', ({ queue, photoId }) => queue.setMarkup(photoId, SIGNATURE)],
  ])('loses its signatures to %s', async (_, changeVisit) => {
    const visit = await signVisit();

    await changeVisit(visit);

    expect(visit.getSignature()).toBeUndefined();
  });

  test('keeps its signatures if a field is set to the value that it has', async () => {
    const visit = await signVisit();

    await visit.editor.updateObservation(visit.observationId, {
      dueDate: undefined,
    });

    expect(visit.getSignature()).toEqual(SIGNATURE);
  });

  test('keeps its signatures if a new observation is left empty', async () => {
    const visit = await signVisit();

    await visit.editor.addObservation(randomUUID());
    await visit.editor.settle();

    expect(visit.getSignature()).toEqual(SIGNATURE);
    expect(visit.getVisit().observations).toHaveLength(1);
  });

  test('keeps the observations that were read when a colleague adds one', async () => {
    const visit = await signVisit();
    const observation = {
      id: randomUUID(),
      number: 1,
      text: 'Guaina',
      photos: [],
    };

    await visit.editor.review({ observations: [observation], plans: [] });

    expect(visit.getVisit().snapshot!.observations).toEqual([]);
  });
});

test('a check keeps the time of its result when its note is edited', async () => {
  const visit = await startVisit(await launchQueue({ isAppActive: false }));
  const observation = {
    id: randomUUID(),
    number: 1,
    text: 'Guaina',
    photos: [],
  };
  freezeClock();
  jest.setSystemTime(new Date('2027-01-12T10:00:00Z'));
  await visit.editor.updateCheck(observation, { status: 'resolved' });

  jest.setSystemTime(new Date('2027-01-12T19:00:00Z'));
  await visit.editor.updateCheck(observation, { text: 'Rifatta' });

  expect(visit.getVisit().checks).toMatchObject([
    { text: 'Rifatta', recordedAt: '2027-01-12T10:00:00.000Z' },
  ]);
});

test('a removed photo that was not sent is deleted from the phone', async () => {
  const app = await launchQueue({ isAppActive: false });
  const visit = await startVisit(app);
  await visit.addPhoto(visit.id);
  await visit.editor.settle();

  await visit.editor.removePhoto(visit.id, app.getItems()[0]!.id);

  expect(listLocalFiles()).toEqual([]);
});

test('the photos of a discarded visit still reach the project', async () => {
  const app = await launchQueue({ isAppActive: false });
  const visit = await startVisit(app);
  await visit.addObservation('Fessura', createPhotos(2));

  await visit.editor.discard();
  app.queue.setAppActive(true);
  await waitUntil(() => listLocalFiles().length === 0);

  expect(visit.getVisit()).toBeUndefined();
  expect(await environment.listServerFiles()).toHaveLength(2);
});

test('a failed write is reported until a later one succeeds', async () => {
  const app = await launchQueue();
  const visit = await startVisit(app);
  jest
    .spyOn(environment.device.keyValueStore, 'setItem')
    .mockRejectedValueOnce(new Error('No space'));

  await expect(visit.editor.setDetails({ notes: 'G' })).rejects.toThrow(
    'No space',
  );
  expect(app.store.getState().uploads.hasWriteFailed).toBe(true);
  await visit.editor.setDetails({ notes: 'Ge' });

  expect(app.store.getState().uploads.hasWriteFailed).toBe(false);
});
