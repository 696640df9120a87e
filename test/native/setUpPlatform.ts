export type PlatformName = 'ios' | 'android';

/** Empties the module registry, so that the next `require` loads an adapter on `os` with these native modules. */
export function setUpPlatform(os: PlatformName, nativeModules: object = {}) {
  jest.resetModules();
  const reactNative = require('react-native');
  reactNative.Platform.OS = os;
  Object.assign(reactNative.NativeModules, nativeModules);
  return reactNative;
}
