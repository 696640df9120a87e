import type { ApiClient, Schemas } from '../../../shared/api';
import type { DeviceServices } from '../../../shared/device';
import {
  PasskeyError,
  type PasskeyCredential,
  type PasskeyOptions,
} from '../../../shared/device/account';
import { createFailureHandler } from '../../../shared/failureLog';
import { writeStoredValue } from '../../../shared/storage/storedValue';
import { createPasskey, createPasskeyChallenge } from '../api/passkeys';
import { createPasskeySession } from '../api/sessions';
import { defineStoredCredentialId } from './devicePasskey';

async function createAssertion(
  api: ApiClient,
  device: DeviceServices,
  extraOptions?: PasskeyOptions,
): Promise<{ challengeId: string; credential: PasskeyCredential }> {
  const { challengeId, options } = await createPasskeyChallenge(api, 'sign_in');
  const credential = await device.passkeyAuthenticator.getAssertion({
    ...options,
    ...extraOptions,
  });
  return { challengeId, credential };
}

export async function signInWithPasskey(
  api: ApiClient,
  device: DeviceServices,
  email: string,
): Promise<Schemas['Session']> {
  const assertion = await createAssertion(api, device);
  const session = await createPasskeySession(api, { ...assertion, email });
  await writeStoredValue(
    device.keyValueStore,
    defineStoredCredentialId(session.user.id),
    assertion.credential.id,
  ).catch(createFailureHandler('write the passkey ID'));
  return session;
}

/** Gives the signed-in user a passkey on this device, and returns its credential ID. */
export async function registerPasskey(
  api: ApiClient,
  device: DeviceServices,
): Promise<string> {
  const { challengeId, options } = await createPasskeyChallenge(
    api,
    'register',
  );
  try {
    const credential =
      await device.passkeyAuthenticator.createCredential(options);
    await createPasskey(api, {
      challengeId,
      credential,
      deviceName: device.deviceName,
    });
    return credential.id;
  } catch (error) {
    if (error instanceof PasskeyError && error.code === 'already_registered') {
      // The passkey was synced from another device, or outlived a reinstall. Only an assertion reveals its ID.
      const { credential } = await createAssertion(api, device, {
        allowCredentials: options.excludeCredentials,
      });
      return credential.id;
    }
    throw error;
  }
}
