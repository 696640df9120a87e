import { describeResult } from '../../src/features/uploads/groupDescriptions';
import { createI18n } from '../../src/i18n';
import {
  createPhotos,
  freezeClock,
  setUpQueueEnvironment,
  waitUntil,
} from './queueHarness';

const environment = setUpQueueEnvironment();
const { insertDestination, launchQueue, listServerFiles } = environment;
const { t } = createI18n('en');

/** Leaves three photos waiting for a retry, after `action` has hit their confirmations. */
async function failConfirmations(action: 'drop_response' | 'drop_connection') {
  await environment.server.addFault({
    method: 'POST',
    pathPrefix: '/files',
    action,
    count: 3,
  });
  const app = await launchQueue();
  freezeClock();
  const groupId = await app.queuePhotos(
    await insertDestination(),
    createPhotos(3),
  );
  await waitUntil(() => app.getItems().every(item => item.attempts === 1));
  return { app, groupId };
}

test.each([
  ['drop_response', 3, '3 photos saved to Foto cantiere'],
  ['drop_connection', 0, '3 files discarded'],
] as const)(
  'after %s, Discard reports the %i files that the server has',
  async (action, fileCount, expected) => {
    const { app, groupId } = await failConfirmations(action);

    await app.queue.discardGroup(groupId);
    await app.waitUntilFinished();

    expect(await listServerFiles()).toHaveLength(fileCount);
    expect(describeResult(t, app.getGroups()[0]!)).toBe(expected);
  },
);

test('a confirmation that arrives after Discard creates no file', async () => {
  const { app, groupId } = await failConfirmations('drop_connection');
  const { storageKey } = app.getItems()[0]!.declared!;
  await app.queue.discardGroup(groupId);
  await app.waitUntilFinished();

  const lateConfirmation = app.api.post('/files', {
    body: { storageKey, source: 'library' },
  });

  await expect(lateConfirmation).rejects.toMatchObject({ code: 'conflict' });
});

test('Discard reports the files that had arrived in a project that is now hidden', async () => {
  const { app, groupId } = await failConfirmations('drop_response');
  await environment.server.query('DELETE FROM project_assignees');

  await app.queue.discardGroup(groupId);
  await app.waitUntilFinished();

  expect(describeResult(t, app.getGroups()[0]!)).toMatch(
    /^3 had already arrived/,
  );
});

test('Cancel finds the files that had arrived, and deletes their copies', async () => {
  const { app, groupId } = await failConfirmations('drop_response');

  await app.queue.cancelGroup(groupId);
  await app.waitUntilFinished();

  expect(app.countItems('done')).toBe(3);
  expect(environment.listLocalFiles()).toEqual([]);
});

describe('a group that is discarded offline', () => {
  async function discardOffline() {
    const { app, groupId } = await failConfirmations('drop_response');
    environment.device.connectivity.setConnected(false);
    await app.queue.discardGroup(groupId);
    return app;
  }

  test('does not claim that its files are gone', async () => {
    const app = await discardOffline();

    expect(describeResult(t, app.getGroups()[0]!)).toBe(
      '3 files removed from this phone. Checking whether they had already arrived',
    );
  });

  test('is settled after a restart and a reconnection', async () => {
    (await discardOffline()).stopProcess();
    const app = await launchQueue();

    environment.device.connectivity.setConnected(true);
    await app.waitUntilFinished();

    expect(describeResult(t, app.getGroups()[0]!)).toBe(
      '3 photos saved to Foto cantiere',
    );
  });
});
