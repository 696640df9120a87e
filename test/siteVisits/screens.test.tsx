import { randomUUID } from 'node:crypto';
import { act, screen } from '@testing-library/react-native';
import { UploadQueue } from '../../src/features/uploads/queue/UploadQueue';
import { pressButton } from '../support/appActions';
import { createJpeg } from '../support/jpeg';
import { renderSignedInApp } from '../support/renderApp';
import { waitUntilAbsent } from '../support/waitUntilAbsent';
import { setUpVisitEnvironment } from './visitHarness';

const environment = setUpVisitEnvironment();

afterEach(() => jest.restoreAllMocks());

async function resumeOffline() {
  environment.device.connectivity.setConnected(false);
  await renderSignedInApp(environment);
  await screen.findByText(/Everything you recorded/);
  await pressButton('Continue site visit');
}

/** Opens Finish for a signed visit without a connection, and returns the visit's ID and the app's queue. */
async function openFinish() {
  const app = await environment.launchQueue();
  const visit = await environment.startVisit(app);
  await visit.sign();
  app.stopProcess();
  const editVisit = jest.spyOn(UploadQueue.prototype, 'editVisit');
  await resumeOffline();
  await pressButton('Finish');
  await screen.findByLabelText('Signed: Giulia Ferri');
  return {
    visitId: visit.id,
    queue: editVisit.mock.contexts[0] as UploadQueue,
  };
}

test('a photo that a slow import delivers during Finish removes the signatures', async () => {
  const { visitId, queue } = await openFinish();
  const uri = environment.device.fileSystem.addTemporaryFile(createJpeg());

  await act(() =>
    queue.editSelection(visitId).addPhotos([{ uri, source: 'library' }]),
  );

  await waitUntilAbsent(() => screen.queryByLabelText('Signed: Giulia Ferri'));
  expect(screen.getByRole('button', { name: 'Sign' })).toBeOnTheScreen();
});

async function finishWithFailedWrite() {
  await openFinish();
  jest
    .spyOn(environment.device.keyValueStore, 'setItem')
    .mockRejectedValue(new Error('No space'));
  await pressButton('Create minutes');
}

test('a finished visit whose write failed does not claim to be saved', async () => {
  await finishWithFailedWrite();

  expect(await screen.findByText(/Keep Squadra open/)).toBeOnTheScreen();
  expect(screen.queryByText(/The visit is saved on this phone/)).toBeNull();
});

test('sign-out warns that a failed write loses changes', async () => {
  await finishWithFailedWrite();
  await pressButton('Back');

  await pressButton('Sign out');

  expect(await screen.findByText(/lost if you sign out/)).toBeOnTheScreen();
});

test('continuing a visit returns to its open screen instead of adding a second one', async () => {
  const app = await environment.launchQueue();
  const filedVisit = await environment.startVisit(app);
  await filedVisit.finish();
  await filedVisit.waitUntilFiled();
  await app.queue
    .editVisit(randomUUID())
    .start(filedVisit.getVisit().destination, { name: 'Giulia', role: '' });
  app.stopProcess();
  await resumeOffline();
  await act(async () => environment.device.notifier.tapNotification('uploads'));
  await pressButton(/Minutes no\. 1/);

  await pressButton('Continue site visit');

  await screen.findByText('Saved on this phone');
  expect(
    screen.getAllByText('Saved on this phone', { includeHiddenElements: true }),
  ).toHaveLength(1);
});
