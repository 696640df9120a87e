import type { ReactElement } from 'react';
import { I18nextProvider } from 'react-i18next';
import { RouterProvider } from 'react-router/dom';
import { ConnectionContext } from '../../src/shared/api';
import { SessionStoreContext } from '../shared/session/sessionContext';
import { AppearanceProvider } from '../shared/theme/AppearanceProvider';
import type { Runtime } from './runtime';

export function Root({ runtime }: { runtime: Runtime }): ReactElement {
  return (
    <I18nextProvider i18n={runtime.i18n}>
      <ConnectionContext value={runtime.connectionMonitor}>
        <SessionStoreContext value={runtime.sessionStore}>
          <AppearanceProvider>
            <RouterProvider router={runtime.router} />
          </AppearanceProvider>
        </SessionStoreContext>
      </ConnectionContext>
    </I18nextProvider>
  );
}
