import type { Schemas } from '../../shared/api';
import type { SecureStore } from '../../shared/device/core';
import { logFailure } from '../../shared/failureLog';
import type { SessionState } from './sessionSlice';

/** The user is stored with the token, so that a launch without a network stays signed in. Sign-out removes both. */
interface SessionRecord extends Partial<Schemas['Session']> {
  version: 1;
  tokensToRevoke?: string[];
}

async function readSessionRecord(
  secureStore: SecureStore,
): Promise<SessionRecord | null> {
  try {
    const json = await secureStore.read();
    return json === null ? null : JSON.parse(json);
  } catch (error) {
    // An item that cannot be decrypted or parsed, as after a device restore, only requires a new sign-in.
    logFailure('read the session', error);
    return null;
  }
}

export async function loadSessionState(
  secureStore: SecureStore,
): Promise<SessionState> {
  const {
    token,
    user,
    tokensToRevoke = [],
  } = (await readSessionRecord(secureStore)) ?? {};
  const current = token && user ? { token, user } : null;
  return { current, endReason: null, tokensToRevoke };
}

export function writeSession(
  secureStore: SecureStore,
  session: Schemas['Session'] | null,
  tokensToRevoke: string[] = [],
): Promise<void> {
  if (session === null && tokensToRevoke.length === 0) {
    return secureStore.clear();
  }
  const record: SessionRecord = { version: 1, ...session, tokensToRevoke };
  return secureStore.write(JSON.stringify(record));
}
