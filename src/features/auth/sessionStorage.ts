import type { Schemas } from '../../shared/api';
import type { SecureStore } from '../../shared/device/core';

/** The user is stored with the token, so that a launch without a network stays signed in. */
interface SessionRecord extends Readonly<Schemas['Session']> {
  version: 1;
}

export async function loadSavedSession(
  secureStore: SecureStore,
): Promise<Schemas['Session'] | null> {
  try {
    const json = await secureStore.read();
    if (json === null) {
      return null;
    }
    const { token, user }: SessionRecord = JSON.parse(json);
    return { token, user };
  } catch (error) {
    // An item that cannot be decrypted or parsed, as after a device restore, only requires a new sign-in.
    console.warn('Reading the session failed', error);
    return null;
  }
}

export function writeSession(
  secureStore: SecureStore,
  session: Schemas['Session'] | null,
): Promise<void> {
  if (session === null) {
    return secureStore.clear();
  }
  return secureStore.write(
    JSON.stringify({ version: 1, ...session } satisfies SessionRecord),
  );
}
