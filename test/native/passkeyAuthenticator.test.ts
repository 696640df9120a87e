import { setUpPlatform } from './setUpPlatform';

const options = { challenge: 'Y2hhbGxlbmdl', rpId: 'studio.example' };

/** Only the native module is replaced, so the library's own error mapping runs. */
function loadAdapter() {
  const nativeModule = { create: jest.fn(), get: jest.fn() };
  const { Platform } = setUpPlatform('ios', { Passkey: nativeModule });
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue('18.0');
  const {
    passkeyAuthenticator,
  } = require('../../src/native/passkeyAuthenticator');
  return { nativeModule, passkeyAuthenticator };
}

test("the authenticator's response is returned unchanged", async () => {
  const { passkeyAuthenticator, nativeModule } = loadAdapter();
  const expected = { id: 'aWQ', type: 'public-key', response: {} };
  nativeModule.create.mockResolvedValue(JSON.stringify(expected));

  expect(await passkeyAuthenticator.createCredential(options)).toEqual(
    expected,
  );
});

test('sign-in asks only for a passkey on this device', async () => {
  const { passkeyAuthenticator, nativeModule } = loadAdapter();

  await passkeyAuthenticator.getAssertion(options);

  const [json, isPlatformKey, , isImmediate] = nativeModule.get.mock.calls[0];
  expect([JSON.parse(json), isPlatformKey, isImmediate]).toEqual([
    options,
    true,
    true,
  ]);
});

test.each([
  ['UserCancelled', 'cancelled'],
  ['NoCredentials', 'no_credentials'],
  ['CredentialAlreadyExists', 'already_registered'],
  ['NoCreateOption', 'no_provider'],
  ['NotSupported', 'no_provider'],
  ['BadConfiguration', 'failed'],
])('the native error %s becomes %s', async (nativeCode, code) => {
  const { passkeyAuthenticator, nativeModule } = loadAdapter();
  nativeModule.get.mockRejectedValue({ code: nativeCode });

  await expect(
    passkeyAuthenticator.getAssertion(options),
  ).rejects.toMatchObject({ name: 'PasskeyError', code });
});

test('a malformed credential ID never reaches the native module', async () => {
  const { passkeyAuthenticator, nativeModule } = loadAdapter();

  await expect(
    passkeyAuthenticator.createCredential({
      ...options,
      excludeCredentials: [{ id: 'not base64url' }],
    }),
  ).rejects.toThrow();

  expect(nativeModule.create).not.toHaveBeenCalled();
});
