import { cleanupAsync, renderAsync } from '@testing-library/react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { Root } from '../../src/app/Root';
import { writeSession } from '../../src/features/auth/sessionStorage';
import { createFakeDevice, type FakeDevice } from '../fakes';
import { startServer, type Account, type TestServer } from './server';
import { startServerProcess, type ServerProcess } from './serverProcess';

const PHONE_METRICS = {
  frame: { x: 0, y: 0, width: 390, height: 844 },
  insets: { top: 47, right: 0, bottom: 34, left: 0 },
};

/** Gives each test of the calling file a new server and phone. Read the fields inside the test. */
export function setUpTestEnvironment() {
  const environment = {} as { server: TestServer; device: FakeDevice };
  let serverProcess: ServerProcess;
  beforeAll(() => {
    serverProcess = startServerProcess();
  });
  afterAll(() => serverProcess.stop());
  beforeEach(async () => {
    environment.server = await startServer(serverProcess);
    environment.device = createFakeDevice(environment.server.url);
  });
  afterEach(() => cleanupAsync().finally(environment.server.stop));
  return environment;
}

/** Launches the whole app with whatever `device` has stored. */
export function renderApp(device: FakeDevice) {
  return renderAsync(
    <SafeAreaProvider initialMetrics={PHONE_METRICS}>
      <Root device={device} />
    </SafeAreaProvider>,
  );
}

export async function renderSignedInApp(
  { server, device }: { server: TestServer; device: FakeDevice },
  account: Account = server.accounts.member,
) {
  await writeSession(device.secureStore, await server.createSession(account));
  return renderApp(device);
}
