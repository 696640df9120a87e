import { setUpPlatform } from './setUpPlatform';

/** Only the native module is replaced, so React Native's WebSocket class runs. */
function openTestSocket() {
  const { DeviceEventEmitter, NativeModules } = setUpPlatform('android');
  const nativeModule = NativeModules.WebSocketModule;
  globalThis.WebSocket =
    // eslint-disable-next-line @react-native/no-deep-imports -- Only the phone's runtime installs this global.
    require('react-native/Libraries/WebSocket/WebSocket').default;
  const handlers = {
    onOpen: jest.fn(),
    onMessage: jest.fn(),
    onClose: jest.fn(),
  };
  const { openSocket } = require('../../src/native/socket');
  const closeSocket = openSocket('ws://localhost/live', 'token', handlers);
  const [, , options, id] = nativeModule.connect.mock.calls[0];
  const emitEvent = (name: string, event = {}) =>
    DeviceEventEmitter.emit(name, { id, ...event });
  return { nativeModule, handlers, options, closeSocket, emitEvent };
}

test('the handshake carries the token', () => {
  const { options } = openTestSocket();

  expect(options.headers).toEqual({ Authorization: 'Bearer token' });
});

test('a message is reported as text', () => {
  const { handlers, emitEvent } = openTestSocket();

  emitEvent('websocketMessage', { type: 'text', data: '{}' });

  expect(handlers.onMessage.mock.calls).toEqual([['{}']]);
});

test('a failed handshake is reported as a close', () => {
  const { handlers, emitEvent } = openTestSocket();

  emitEvent('websocketFailed', { message: 'Expected HTTP 101' });

  expect(handlers.onClose).toHaveBeenCalledTimes(1);
});

test('a socket that is closed during the handshake closes when it opens', () => {
  const { nativeModule, closeSocket, emitEvent } = openTestSocket();
  closeSocket();
  expect(nativeModule.close).not.toHaveBeenCalled();

  emitEvent('websocketOpen');

  expect(nativeModule.close).toHaveBeenCalledTimes(1);
});

test('a closed socket reports nothing', () => {
  const { handlers, closeSocket, emitEvent } = openTestSocket();
  closeSocket();

  emitEvent('websocketOpen');
  emitEvent('websocketMessage', { type: 'text', data: '{}' });
  emitEvent('websocketClosed', { code: 1000 });

  expect(Object.values(handlers).flatMap(({ mock }) => mock.calls)).toEqual([]);
});
