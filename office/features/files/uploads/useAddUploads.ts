import { useEffect } from 'react';
import type { SessionStore } from '../../../shared/session/SessionStore';
import {
  useCurrentUser,
  useSessionStore,
} from '../../../shared/session/sessionContext';
import { getActiveUploader, setActiveUploader } from './activeUploader';
import { loadUploadPanel } from './loadUploadPanel';
import { isUnfinished } from './model';
import { Uploader } from './Uploader';

/** Creates an uploader that waits while its user is signed out, and is discarded when another user signs in. */
function startUploader(sessionStore: SessionStore, userId: string): Uploader {
  const uploader = new Uploader();

  function warnBeforeUnload(event: Event): void {
    if (uploader.getUploads().some(isUnfinished)) {
      event.preventDefault();
    }
  }

  function followSession(): void {
    const session = sessionStore.getState();
    const isOwnSession =
      session.status === 'signed_in' && session.user.id === userId;
    uploader.setApi(isOwnSession ? session.scope.api : undefined);
    if (session.status === 'signed_in' && !isOwnSession) {
      uploader.clearUploads();
      unsubscribe();
      window.removeEventListener('beforeunload', warnBeforeUnload);
      setActiveUploader(undefined);
    }
  }

  const unsubscribe = sessionStore.subscribe(followSession);
  window.addEventListener('beforeunload', warnBeforeUnload);
  setActiveUploader(uploader);
  followSession();
  return uploader;
}

export function useAddUploads(): Uploader['addEntries'] {
  const sessionStore = useSessionStore();
  const user = useCurrentUser();
  // Files that are dropped without a connection need the panel too. `Uploads` reports a failure.
  useEffect(() => {
    loadUploadPanel().catch(() => undefined);
  }, []);
  return (...parameters) =>
    (getActiveUploader() ?? startUploader(sessionStore, user.id)).addEntries(
      ...parameters,
    );
}
