import { startLiveConnection } from '../../src/shared/api/liveConnection';
import type { SocketHandlers } from '../../src/shared/device/core';

const HEARTBEAT = '{"heartbeat":true}';

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

function startConnection() {
  const sockets: (SocketHandlers & { close: jest.Mock })[] = [];
  const listeners = {
    onOpen: jest.fn(),
    onEvent: jest.fn(),
    onClose: jest.fn(),
  };
  const stopConnection = startLiveConnection({
    ...listeners,
    url: 'ws://localhost/live',
    token: 'token',
    openSocket(_url, _token, handlers) {
      const close = jest.fn();
      sockets.push({ ...handlers, close });
      return close;
    },
  });
  return { ...listeners, sockets, stopConnection };
}

test('a socket without a message for 60 s is closed and replaced', () => {
  const { sockets } = startConnection();
  sockets[0]!.onOpen();

  jest.advanceTimersByTime(61_000);

  expect(sockets[0]!.close).toHaveBeenCalled();
  expect(sockets).toHaveLength(2);
});

test('the replacement of an idle socket reports that events may have been missed', () => {
  const { sockets, onOpen } = startConnection();
  sockets[0]!.onOpen();
  jest.advanceTimersByTime(61_000);

  sockets[1]!.onOpen();

  expect(onOpen).toHaveBeenCalledTimes(2);
});

test('a handshake that never ends is repeated', () => {
  const { sockets } = startConnection();

  jest.advanceTimersByTime(61_000);

  expect(sockets).toHaveLength(2);
});

test('heartbeats keep a socket without events open', () => {
  const { sockets } = startConnection();
  sockets[0]!.onOpen();

  for (let count = 0; count < 10; count++) {
    jest.advanceTimersByTime(25_000);
    sockets[0]!.onMessage(HEARTBEAT);
  }

  expect(sockets).toHaveLength(1);
});

test('a heartbeat is not an event', () => {
  const { sockets, onEvent } = startConnection();

  sockets[0]!.onMessage(HEARTBEAT);

  expect(onEvent).not.toHaveBeenCalled();
});

test('a stopped connection does not reconnect', () => {
  const { sockets, stopConnection } = startConnection();

  stopConnection();
  jest.advanceTimersByTime(120_000);

  expect(sockets).toHaveLength(1);
});
