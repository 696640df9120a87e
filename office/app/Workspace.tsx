import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Outlet, useNavigation } from 'react-router';
import { createLazyComponent } from '../../src/shared/createLazyComponent';
import { Uploads } from '../features/files/uploads/Uploads';
import {
  CurrentUserContext,
  useSessionState,
  useSessionStore,
} from '../shared/session/sessionContext';
import { ErrorState } from '../shared/ui/ErrorState';
import { SessionSync } from './SessionSync';
import { Sidebar } from './Sidebar';
import styles from './Workspace.module.css';

const SignInPage = createLazyComponent(
  async () => (await import('../features/account/SignInPage')).SignInPage,
);

/** The frame of the signed-in pages. The sign-in form replaces it at the same URL, which then opens again. */
export function Workspace(): ReactElement {
  const { t } = useTranslation();
  const sessionStore = useSessionStore();
  const session = useSessionState();
  const isLoadingPage = useNavigation().state === 'loading';

  if (session.status === 'failed') {
    return (
      <main className={styles.content}>
        <ErrorState
          error={session.error}
          onRetry={() => sessionStore.refreshSession()}
        />
      </main>
    );
  }
  if (session.status !== 'signed_in') {
    return <SignInPage />;
  }
  return (
    <CurrentUserContext value={session.user}>
      <SessionSync />
      <a href="#content" className={styles.skipLink}>
        {t('office.shell.skipToContent')}
      </a>
      <div className={styles.workspace}>
        <Sidebar />
        <main
          id="content"
          tabIndex={-1}
          aria-busy={isLoadingPage}
          className={styles.content}
        >
          <Outlet />
        </main>
      </div>
      <Uploads />
    </CurrentUserContext>
  );
}
