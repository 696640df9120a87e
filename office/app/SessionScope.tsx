import { QueryClientProvider } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { Outlet, ScrollRestoration } from 'react-router';
import { ApiContext } from '../../src/shared/api';
import { UnsavedChangesProvider } from '../shared/forms/UnsavedChangesProvider';
import { useSessionState } from '../shared/session/sessionContext';
import { DialogSlotProvider } from '../shared/ui/DialogSlot';
import { ToastProvider } from '../shared/ui/ToastProvider';
import { ConnectionNotice } from './ConnectionNotice';

/** Mounts the pages again for each session, with its own API client and query cache. */
export function SessionScope(): ReactElement {
  const { status, scope } = useSessionState();
  return (
    <ApiContext key={scope.id} value={scope.api}>
      <QueryClientProvider client={scope.queryClient}>
        <ToastProvider>
          <DialogSlotProvider>
            <UnsavedChangesProvider>
              {status !== 'loading' && <Outlet />}
            </UnsavedChangesProvider>
          </DialogSlotProvider>
        </ToastProvider>
        <ConnectionNotice />
        <ScrollRestoration />
      </QueryClientProvider>
    </ApiContext>
  );
}
