import { useEffect, useState, type ReactElement } from 'react';
import { AppState } from 'react-native';
import { Provider as StoreProvider } from 'react-redux';
import { TokenRevocation } from '../features/auth/components/TokenRevocation';
import { AppearanceProvider } from '../features/settings/components/AppearanceProvider';
import { ConnectionContext } from '../shared/api';
import { DeviceContext, type DeviceServices } from '../shared/device';
import { openFailureLog } from '../shared/failureLog';
import { DoubleTapProvider } from '../shared/ui';
import { ErrorBoundary } from './ErrorBoundary';
import { loadRuntime, startRuntime, type Runtime } from './runtime';
import { SessionApiProvider } from './SessionApiProvider';
import { SessionScope } from './SessionScope';

function useFailureLog({ fileSystem }: DeviceServices): void {
  useEffect(() => {
    const failureLog = openFailureLog(fileSystem);
    // The user frees full storage outside the app.
    const subscription = AppState.addEventListener('change', () =>
      failureLog.save(),
    );
    return () => subscription.remove();
  }, [fileSystem]);
}

/** The whole app. It renders nothing until the stored theme is known, so the launch screen stays visible. */
export function Root({
  device,
}: {
  device: DeviceServices;
}): ReactElement | null {
  useFailureLog(device);
  const [runtime, setRuntime] = useState<Runtime>();
  useEffect(() => {
    void loadRuntime(device).then(setRuntime);
  }, [device]);
  useEffect(() => runtime && startRuntime(runtime), [runtime]);

  if (!runtime) {
    return null;
  }
  return (
    <DeviceContext value={device}>
      <StoreProvider store={runtime.store}>
        <SessionApiProvider api={runtime.api}>
          <ConnectionContext value={runtime.connectionMonitor}>
            <TokenRevocation />
            <AppearanceProvider>
              <ErrorBoundary>
                <DoubleTapProvider>
                  <SessionScope />
                </DoubleTapProvider>
              </ErrorBoundary>
            </AppearanceProvider>
          </ConnectionContext>
        </SessionApiProvider>
      </StoreProvider>
    </DeviceContext>
  );
}
