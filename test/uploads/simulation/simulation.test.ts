import { mkdirSync, writeFileSync } from 'node:fs';
import { writeSession } from '../../../src/features/auth/sessionStorage';
import { createFakeDevice } from '../../fakes';
import { insertProject } from '../../support/records';
import { startServer, type TestServer } from '../../support/server';
import {
  startServerProcess,
  type ServerProcess,
} from '../../support/serverProcess';
import { freezeClock } from '../queueHarness';
import { Simulation } from './Simulation';

const TRACE_DIRECTORY = 'build/simulation';

/** Reads SIMULATION_SEEDS, which is one seed or a range such as 1-1000. */
function listSeeds() {
  const range = process.env.SIMULATION_SEEDS ?? '1-50';
  const [first, last = first] = range.split('-').map(Number);
  return Array.from(
    { length: last! - first! + 1 },
    (_, index) => first! + index,
  );
}

let serverProcess: ServerProcess;
let server: TestServer;
let session: Awaited<ReturnType<TestServer['createSession']>>;

beforeAll(async () => {
  serverProcess = startServerProcess();
  server = await startServer(serverProcess);
  session = await server.createSession(server.accounts.member);
});
afterAll(async () => {
  await server.stop();
  await serverProcess.stop();
});

beforeEach(() => {
  freezeClock();
  // The queue logs each write that fails while the storage is full.
  jest.spyOn(console, 'warn').mockImplementation(() => {});
});
afterEach(() => {
  jest.useRealTimers();
  jest.restoreAllMocks();
});

test.each(listSeeds())(
  'schedule %i loses, duplicates and misreports no file or visit',
  async seed => {
    const device = createFakeDevice(server.url);
    await writeSession(device.secureStore, session);
    const simulation = new Simulation(server, device, seed);
    for (const id of simulation.projectIds) {
      await insertProject(server, { id });
    }
    await simulation.replaceFolder();

    const violations = await simulation.runSchedule().finally(() => {
      simulation.phone.killApp();
      mkdirSync(TRACE_DIRECTORY, { recursive: true });
      const trace = simulation.scheduler.trace.join('\n');
      writeFileSync(`${TRACE_DIRECTORY}/${seed}.log`, trace);
    });

    expect(violations).toEqual([]);
  },
);
