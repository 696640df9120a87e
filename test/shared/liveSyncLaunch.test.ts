import { QueryObserver, type QueryClient } from '@tanstack/react-query';
import { createQueryClient } from '../../src/shared/api';
import { startLiveSync } from '../../src/shared/api/liveSync';
import type { SocketHandlers } from '../../src/shared/device/core';

const HANDSHAKE_MS = 900;

let queryClient: QueryClient;
let socket: SocketHandlers;
let stopLiveSync: () => void;

beforeEach(() => {
  jest.useFakeTimers();
  queryClient = createQueryClient();
});
afterEach(() => {
  stopLiveSync();
  jest.useRealTimers();
});

function startSync() {
  stopLiveSync = startLiveSync(queryClient, {
    url: 'ws://localhost/live',
    token: 'token',
    onClose() {},
    openSocket(_url, _token, handlers) {
      socket = handlers;
      return () => {};
    },
  });
}

/** Returns the query's request function. */
function mountQuery() {
  const queryFn = jest.fn(async () => 'response');
  new QueryObserver(queryClient, {
    queryKey: ['home'],
    queryFn,
    meta: { invalidatedBy: [], isScreenVisible: () => true },
  }).subscribe(() => {});
  return queryFn;
}

async function completeHandshake(unchangedForMs: number | undefined) {
  await jest.advanceTimersByTimeAsync(HANDSHAKE_MS);
  socket.onOpen();
  socket.onMessage(JSON.stringify({ heartbeat: true, unchangedForMs }));
  await jest.advanceTimersByTimeAsync(10);
}

test.each([
  ['no change since the launch', HANDSHAKE_MS + 1, 1],
  ['a change since the launch', HANDSHAKE_MS - 1, 2],
  ['an older server', undefined, 2],
])(
  'with %s (unchangedForMs %p), a query sends %p requests',
  async (_case, unchangedForMs, expectedCount) => {
    startSync();
    const request = mountQuery();

    await completeHandshake(unchangedForMs);

    expect(request).toHaveBeenCalledTimes(expectedCount);
  },
);

test('a request that preceded the sync is repeated', async () => {
  const request = mountQuery();
  startSync();

  await completeHandshake(10_000);

  expect(request).toHaveBeenCalledTimes(2);
});

test('a reconnection refetches', async () => {
  startSync();
  const request = mountQuery();
  socket.onClose();
  await jest.advanceTimersByTimeAsync(1000);

  await completeHandshake(10_000);

  expect(request).toHaveBeenCalledTimes(2);
});
