import { QueryClientProvider } from '@tanstack/react-query';
import { useEffect, useState, type ReactElement, type ReactNode } from 'react';
import { useSelector } from 'react-redux';
import { CurrentUserProvider } from '../features/auth/currentUser';
import { selectSession } from '../features/auth/sessionSlice';
import { ScanDraftProvider } from '../features/capture/scan/ScanDraftProvider';
import { DraftAccessSync } from '../features/drafts/DraftAccessSync';
import { RecentProjectsSync } from '../features/projects/components/RecentProjectsSync';
import { PreferencesSync } from '../features/settings/components/PreferencesSync';
import { RefusedVisitsSync } from '../features/siteVisits/components/RefusedVisitsSync';
import { SiteCopySync } from '../features/siteVisits/offline/SiteCopySync';
import { UploadQueueProvider } from '../features/uploads/components/UploadQueueProvider';
import { createQueryClient } from '../shared/api';
import { useDevice } from '../shared/device';
import { ConfirmProvider, ToastProvider } from '../shared/ui';
import { clearUserData } from './clearUserData';
import { ImageCacheSync } from './ImageCacheSync';
import { LiveSync } from './LiveSync';
import { SignedOutNavigator } from './navigation/SignedOutNavigator';
import { WorkspaceNavigator } from './navigation/WorkspaceNavigator';

function QueryCacheScope({ children }: { children: ReactNode }): ReactElement {
  const [queryClient] = useState(createQueryClient);
  useEffect(() => () => queryClient.clear(), [queryClient]);
  return (
    <QueryClientProvider client={queryClient}>{children}</QueryClientProvider>
  );
}

/** Mounts a new query cache and navigator for each session, so that nothing carries over to the next user. */
export function SessionScope(): ReactElement {
  const device = useDevice();
  const session = useSelector(selectSession);
  const isSignedOut = session === null;

  // This also runs on a signed-out launch, which finishes a clean-up that was interrupted.
  useEffect(() => {
    if (isSignedOut) {
      void clearUserData(device);
    }
  }, [device, isSignedOut]);

  return (
    <QueryCacheScope key={session?.token}>
      {session ? (
        <CurrentUserProvider user={session.user}>
          {/* It must start before the first request, or it repeats that request once the socket is open. */}
          <LiveSync token={session.token} />
          <ToastProvider>
            <ConfirmProvider>
              <UploadQueueProvider>
                <ImageCacheSync />
                <PreferencesSync />
                <RecentProjectsSync />
                <DraftAccessSync />
                <SiteCopySync />
                <RefusedVisitsSync />
                <ScanDraftProvider>
                  <WorkspaceNavigator />
                </ScanDraftProvider>
              </UploadQueueProvider>
            </ConfirmProvider>
          </ToastProvider>
        </CurrentUserProvider>
      ) : (
        <SignedOutNavigator />
      )}
    </QueryCacheScope>
  );
}
