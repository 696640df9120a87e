import { Client } from 'pg';
import type { ServerProcess } from './serverProcess';

export interface Account {
  id: string;
  email: string;
  password: string;
  displayName: string;
}

/** A switch of server/dev/faults.go. By default it answers the first matching request with 503. */
interface Fault {
  method?: string;
  pathPrefix?: string;
  action?: 'status' | 'drop_connection' | 'drop_response' | 'hang';
  status?: number;
  code?: string;
  nth?: number;
  count?: number;
}

/** `baseline` and `scale10` are generated from the random seed in BENCH_SEED. */
export type SeedProfile = 'accounts' | 'demo' | 'baseline' | 'scale10';

/** Starts the development server on a free port, with a database of its own. */
export async function startServer(
  serverProcess: ServerProcess,
  seed: SeedProfile = 'accounts',
) {
  const details = JSON.parse(await serverProcess.sendCommand(seed));
  const url: string = details.url;
  const database = new Client(details.database);
  await database.connect();

  return {
    url,
    mediaDirectory: details.mediaDirectory as string,
    accounts: details.accounts as Record<
      'admin' | 'member' | 'secondMember' | 'inactive',
      Account
    >,

    /** Runs plain SQL, as the web system does, and returns the rows. */
    async query(statement: string, values?: unknown[]) {
      return (await database.query(statement, values)).rows;
    },

    async createSession({ email, password }: Account) {
      const response = await fetch(`${url}/auth/password`, {
        method: 'POST',
        headers: { 'Content-Type': 'application/json' },
        body: JSON.stringify({ email, password }),
      });
      return response.json();
    },

    async addFault(fault: Fault) {
      await fetch(`${url}/dev/faults`, {
        method: 'POST',
        body: JSON.stringify(fault),
      });
    },

    async clearFaults() {
      await fetch(`${url}/dev/faults`, { method: 'DELETE' });
    },

    async stop() {
      await database.end();
      await serverProcess.sendCommand('stop');
    },
  };
}

export type TestServer = Awaited<ReturnType<typeof startServer>>;
