// Installs TextDecoder, URL and other globals, which would otherwise be missing until an Expo module is first used.
import 'expo';
import { AppRegistry } from 'react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { name as appName } from './app.json';
import { Root } from './src/app/Root';
import { createDeviceServices } from './src/native';

const device = createDeviceServices();

function PhoneRoot() {
  return (
    <SafeAreaProvider>
      <Root device={device} />
    </SafeAreaProvider>
  );
}

AppRegistry.registerComponent(appName, () => PhoneRoot);
