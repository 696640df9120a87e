import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { resolve } from 'node:path';
import { createInterface } from 'node:readline';
import { Client } from 'pg';

const BINARY_PATH = resolve('build/squadra-dev');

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

export function buildServer() {
  execFileSync('go', ['-C', 'server', 'build', '-o', BINARY_PATH, './dev'], {
    stdio: 'inherit',
  });
}

/** Starts the development server on a free port, with a database of its own. */
export async function startServer(
  seed: SeedProfile = 'accounts',
  previewUrl = 'http://localhost',
) {
  const flags = [
    '-temporary',
    '-office-directory=build/office',
    '-listen',
    '127.0.0.1:0',
    '-seed',
    seed,
    '-random-seed',
    process.env.BENCH_SEED ?? '1',
    '-preview-url',
    previewUrl,
  ];
  const child = spawn(BINARY_PATH, flags, {
    stdio: ['pipe', 'pipe', 'inherit'],
  });
  const outputEnd = once(child.stdout, 'close');
  const [line] = await Promise.race([
    once(createInterface(child.stdout), 'line'),
    once(child, 'exit'),
  ]);
  if (typeof line !== 'string') {
    throw new Error(
      `The development server exited with code ${line} before it was ready`,
    );
  }
  const details = JSON.parse(line);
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

    /** Resolves once the server has stopped. Its process may still be removing the data. */
    async stop() {
      await database.end();
      child.stdin.end();
      await outputEnd;
      child.unref();
    },
  };
}

export type TestServer = Awaited<ReturnType<typeof startServer>>;
