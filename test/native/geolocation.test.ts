import { setUpPlatform } from './setUpPlatform';

const nativePosition = {
  coords: { latitude: 44.49, longitude: 11.33, accuracy: 40 },
  timestamp: 1000,
};
const position = {
  lat: 44.49,
  lng: 11.33,
  accuracyMeters: 40,
  timestamp: 1000,
};
const timeoutError = { code: 3, message: 'Location request timed out' };

/** Only the native module is replaced, so the library's own JavaScript runs. */
function loadAdapter(fineLocationStatus = 'granted') {
  const nativeModule = {
    setConfiguration: jest.fn(),
    addListener: jest.fn(),
    removeListeners: jest.fn(),
    startObserving: jest.fn(),
    stopObserving: jest.fn(),
    getCurrentPosition: jest.fn((_options, onSuccess, _onError) =>
      onSuccess(nativePosition),
    ),
  };
  setUpPlatform('android', { RNCGeolocation: nativeModule });
  const permissions = require('react-native-permissions/mock');
  permissions.check.mockResolvedValue(fineLocationStatus);
  jest.doMock('react-native-permissions', () => permissions);
  const { geolocation } = require('../../src/native/geolocation');
  return { nativeModule, geolocation };
}

function flushPromises() {
  return new Promise(setImmediate);
}

test('the library never prompts or runs in the background', () => {
  const { nativeModule } = loadAdapter();

  expect(nativeModule.setConfiguration.mock.calls[0][0]).toMatchObject({
    skipPermissionRequests: true,
    enableBackgroundLocationUpdates: false,
  });
});

test('a position arrives indoors, without satellites', async () => {
  const { geolocation, nativeModule } = loadAdapter();
  nativeModule.getCurrentPosition.mockImplementation(
    ({ enableHighAccuracy }, onSuccess, onError) =>
      enableHighAccuracy ? onError(timeoutError) : onSuccess(nativePosition),
  );

  expect(await geolocation.getCurrentPosition()).toEqual(position);
});

test('a request that times out rejects', async () => {
  const { geolocation, nativeModule } = loadAdapter();
  nativeModule.getCurrentPosition.mockImplementation(
    (_options, _onSuccess, onError) => onError(timeoutError),
  );

  await expect(geolocation.getCurrentPosition()).rejects.toThrow('timed out');
});

test('an approximate permission never requests high accuracy', async () => {
  const { geolocation, nativeModule } = loadAdapter('denied');

  await geolocation.getCurrentPosition();

  expect(nativeModule.getCurrentPosition.mock.calls[0]![0]).toMatchObject({
    enableHighAccuracy: false,
  });
});

test('a watch reports each position', async () => {
  const { geolocation } = loadAdapter();
  const listener = jest.fn();
  geolocation.watchPosition(listener);
  await flushPromises();

  const { DeviceEventEmitter } = require('react-native');
  DeviceEventEmitter.emit('geolocationDidChange', nativePosition);

  expect(listener.mock.calls).toEqual([[position]]);
});

test('a watch that is stopped before it starts does not keep running', async () => {
  const { geolocation, nativeModule } = loadAdapter();

  geolocation.watchPosition(jest.fn())();
  await flushPromises();

  expect(nativeModule.stopObserving).toHaveBeenCalledTimes(1);
});
