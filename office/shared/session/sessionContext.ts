import { useSyncExternalStore } from 'react';
import type { Schemas } from '../../../src/shared/api';
import { createRequiredContext } from '../../../src/shared/createRequiredContext';
import type { SessionState, SessionStore } from './SessionStore';

export const [SessionStoreContext, useSessionStore] =
  createRequiredContext<SessionStore>('SessionStoreContext');

/** Has a value on every page but the public ones. */
export const [CurrentUserContext, useCurrentUser] =
  createRequiredContext<Schemas['User']>('CurrentUserContext');

export function useSessionState(): SessionState {
  const store = useSessionStore();
  return useSyncExternalStore(store.subscribe, store.getState);
}

export function useIsAdmin(): boolean {
  return useCurrentUser().role === 'admin';
}
