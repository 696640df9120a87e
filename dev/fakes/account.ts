import { version } from '../../package.json';
import type { AccountServices } from '../../src/shared/device/account';
import { passkeyAuthenticator } from '../../office/features/account/passkeyAuthenticator';

export function createPreviewAccountServices(): AccountServices {
  return {
    passkeyAuthenticator,
    deviceName: 'Browser',
    appVersion: version,
    setNativeTheme(theme) {
      document.documentElement.style.colorScheme =
        theme === 'auto' ? 'light dark' : theme;
    },
  };
}
