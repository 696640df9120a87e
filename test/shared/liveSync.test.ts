import { QueryObserver, type QueryClient } from '@tanstack/react-query';
import {
  createQueryClient,
  refetchRevealedQueries,
} from '../../src/shared/api';
import { startLiveSync } from '../../src/shared/api/liveSync';

const FILE_EVENT = { entity: 'file', op: 'insert' };
const UNASSIGNMENT_EVENT = { entity: 'project', op: 'delete' };

let queryClient: QueryClient;
let serverVersion: number;
let changeOnServer: (event: object) => void;
let stopLiveSync: () => void;

beforeEach(() => {
  jest.useFakeTimers();
  serverVersion = 0;
  queryClient = createQueryClient();
  stopLiveSync = startLiveSync(queryClient, {
    url: 'ws://localhost/live',
    token: 'token',
    onClose() {},
    openSocket(_url, _token, { onMessage }) {
      changeOnServer = event => {
        serverVersion++;
        onMessage(JSON.stringify(event));
      };
      return () => {};
    },
  });
});
afterEach(() => {
  stopLiveSync();
  jest.useRealTimers();
});

/** Mounts a loaded query whose response is `serverVersion` at the start of its request. */
function mountScreen({ responseDelayMs = 10, declaresEntities = true } = {}) {
  const screen = {
    isVisible: true,
    shownVersions: new Set<number | undefined>(),
  };
  const observer = new QueryObserver(queryClient, {
    queryKey: [queryClient.getQueryCache().getAll().length],
    async queryFn() {
      const version = serverVersion;
      await new Promise(resolve => setTimeout(resolve, responseDelayMs));
      return version;
    },
    initialData: serverVersion,
    meta: declaresEntities
      ? { invalidatedBy: ['file'], isScreenVisible: () => screen.isVisible }
      : undefined,
  });
  return Object.assign(screen, {
    getVersion: () => observer.getCurrentResult().data,
    close: observer.subscribe(({ data }) => screen.shownVersions.add(data)),
  });
}

/** Changes 20 files per second. */
async function changeFiles(changeCount: number) {
  for (let index = 0; index < changeCount; index++) {
    changeOnServer(FILE_EVENT);
    await jest.advanceTimersByTimeAsync(50);
  }
}

async function changeAndWait(event: object) {
  changeOnServer(event);
  await jest.advanceTimersByTimeAsync(200);
}

test('a change shows within 200 ms', async () => {
  const screen = mountScreen();

  await changeAndWait(FILE_EVENT);

  expect(screen.getVersion()).toBe(serverVersion);
});

test('ten seconds of changes update a screen about once per second', async () => {
  const screen = mountScreen();

  await changeFiles(200);

  screen.shownVersions.delete(0);
  expect(screen.shownVersions.size).toBeGreaterThanOrEqual(8);
  expect(screen.shownVersions.size).toBeLessThanOrEqual(10);
});

test('a request that hangs does not delay the other screens', async () => {
  mountScreen({ responseDelayMs: 30_000 });
  const screen = mountScreen();

  await changeFiles(100);
  await jest.advanceTimersByTimeAsync(1200);

  expect(screen.getVersion()).toBe(serverVersion);
});

test('a slow request completes during a burst of changes', async () => {
  const screen = mountScreen({ responseDelayMs: 3000 });

  await changeFiles(100);

  expect(screen.getVersion()).toBeGreaterThan(0);
});

test('a change during a request is not missed', async () => {
  const screen = mountScreen({ responseDelayMs: 3000 });

  await changeFiles(10);
  await jest.advanceTimersByTimeAsync(10_000);

  expect(screen.getVersion()).toBe(serverVersion);
});

test('a hidden screen skips the changes until it is revealed', async () => {
  const screen = mountScreen();
  screen.isVisible = false;
  await changeFiles(100);

  screen.isVisible = true;
  void refetchRevealedQueries(queryClient);
  await jest.advanceTimersByTimeAsync(10);

  expect([...screen.shownVersions]).toEqual([0, serverVersion]);
});

test('unassignment updates a hidden screen', async () => {
  const screen = mountScreen();
  screen.isVisible = false;

  await changeAndWait(UNASSIGNMENT_EVENT);

  expect(screen.getVersion()).toBe(serverVersion);
});

test('unassignment updates a query that declares no entities', async () => {
  const screen = mountScreen({ declaresEntities: false });

  await changeAndWait(UNASSIGNMENT_EVENT);

  expect(screen.getVersion()).toBe(serverVersion);
});

test('unassignment removes the data of a closed screen', async () => {
  mountScreen().close();

  await changeAndWait(UNASSIGNMENT_EVENT);

  expect(queryClient.getQueriesData({})).toEqual([]);
});

test('an unknown entity is ignored', async () => {
  const screen = mountScreen();

  await changeAndWait({ entity: 'invoice', op: 'delete' });

  expect(screen.getVersion()).toBe(0);
});
