import { useState } from 'react';
import { Platform } from 'react-native';
import { useSelector } from 'react-redux';
import { useDevice } from '../../../shared/device';
import { logFailure, readFailureLog } from '../../../shared/failureLog';
import { selectSession } from '../../auth/sessionSlice';

interface FailureLogSharing {
  hasFailed: boolean;
  shareLog(): Promise<void>;
}

/** It needs no provider below the error boundary, so the crash screen can use it. */
export function useShareFailureLog(): FailureLogSharing {
  const { appVersion, deviceName, fileSystem, shareFiles } = useDevice();
  const serverVersion = useSelector(selectSession)?.user.serverVersion;
  const [hasFailed, setHasFailed] = useState(false);

  async function shareLog(): Promise<void> {
    setHasFailed(false);
    const uri = `${fileSystem.cacheDirectory}/squadra-log.txt`;
    try {
      const text = [
        `App: ${appVersion}`,
        `Server: ${serverVersion ?? 'unknown'}`,
        `Device: ${deviceName}, ${Platform.OS} ${Platform.Version}`,
        '',
        (await readFailureLog()) || 'No failures.\n',
      ].join('\n');
      await fileSystem.writeBytes(uri, new TextEncoder().encode(text));
      await shareFiles([{ uri, mime: 'text/plain' }]);
    } catch (error) {
      logFailure('share the log', error);
      setHasFailed(true);
    }
  }

  return { hasFailed, shareLog };
}
