import { setUpPlatform } from './setUpPlatform';

function loadAdapter() {
  let password: string | undefined;
  const keychain = {
    setGenericPasswordForOptions: jest.fn(async (_options, _name, value) => {
      password = value;
    }),
    getGenericPasswordForOptions: async () => (password ? { password } : false),
    resetGenericPasswordForOptions: async () => {
      password = undefined;
    },
  };
  setUpPlatform('ios', { RNKeychainManager: keychain });
  const appStorage = new Map<string, string>();
  jest.doMock('../../src/native/keyValueStore', () => ({
    keyValueStore: {
      getItem: async (key: string) => appStorage.get(key) ?? null,
      setItem: async (key: string, value: string) => appStorage.set(key, value),
    },
  }));
  const { secureStore } = require('../../src/native/secureStore');
  return { keychain, appStorage, secureStore };
}

async function loadSignedInAdapter() {
  const adapter = loadAdapter();
  await adapter.secureStore.read();
  await adapter.secureStore.write('token');
  return adapter;
}

test('a secret is read back', async () => {
  const { secureStore } = await loadSignedInAdapter();

  expect(await secureStore.read()).toBe('token');
});

test('a cleared secret reads as null', async () => {
  const { secureStore } = await loadSignedInAdapter();

  await secureStore.clear();

  expect(await secureStore.read()).toBeNull();
});

test('a secret does not survive a reinstall', async () => {
  const { secureStore, appStorage } = await loadSignedInAdapter();

  appStorage.clear();

  expect(await secureStore.read()).toBeNull();
});

test('a secret is bound to the device and needs no prompt', async () => {
  const { keychain } = await loadSignedInAdapter();

  expect(keychain.setGenericPasswordForOptions.mock.calls[0]![0]).toMatchObject(
    {
      accessible: 'AccessibleAfterFirstUnlockThisDeviceOnly',
      storage: 'KeystoreAESGCM_NoAuth',
    },
  );
});
