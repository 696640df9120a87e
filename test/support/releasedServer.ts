import { execFile, spawn } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { mkdir, readdir, writeFile } from 'node:fs/promises';
import { createServer, type AddressInfo } from 'node:net';
import { join, relative, resolve } from 'node:path';
import { createInterface } from 'node:readline';
import { promisify } from 'node:util';

const runCommand = promisify(execFile);

const OFFICE_BUILD_DIRECTORY = resolve('build/office');
const EMBEDDED_DIRECTORY = resolve('server/internal/office/dist');
const BINARY_PATH = resolve('build/squadra-test');
const POSTGRES_URL = process.env.DATABASE_URL ?? 'postgres:///postgres';

/** Builds cmd/squadra. An overlay embeds the website of the global setup, because the Go tests are reading EMBEDDED_DIRECTORY. */
async function buildBinary(workingDirectory: string) {
  const entries = await readdir(OFFICE_BUILD_DIRECTORY, {
    recursive: true,
    withFileTypes: true,
  });
  const replacements = entries
    .filter(entry => entry.isFile())
    .map(entry => join(entry.parentPath, entry.name))
    .map(path => [
      join(EMBEDDED_DIRECTORY, relative(OFFICE_BUILD_DIRECTORY, path)),
      path,
    ]);
  const overlayPath = join(workingDirectory, 'overlay.json');
  await writeFile(
    overlayPath,
    JSON.stringify({ Replace: Object.fromEntries(replacements) }),
  );
  await runCommand(
    'go',
    ['build', '-overlay', overlayPath, '-o', BINARY_PATH, './cmd/squadra'],
    { cwd: 'server' },
  );
}

/** PUBLIC_URL holds the port, so the server cannot choose it. */
async function findFreePort() {
  const listener = createServer().listen(0, '127.0.0.1');
  await once(listener, 'listening');
  const { port } = listener.address() as AddressInfo;
  await once(listener.close(), 'close');
  return port;
}

function runStatement(statement: string) {
  return runCommand('psql', ['--command', statement, POSTGRES_URL]);
}

/** Follows "First start" of docs/server.md: an empty database, `squadra user create` and `squadra serve`. */
export async function startReleasedServer(
  workingDirectory: string,
  administrator: { email: string; name: string; password: string },
) {
  await mkdir(workingDirectory, { recursive: true });
  await buildBinary(workingDirectory);
  const databaseName = `squadra_test_${randomUUID().replaceAll('-', '')}`;
  await runStatement(
    `CREATE DATABASE ${databaseName} ENCODING UTF8 TEMPLATE template0`,
  );
  const databaseUrl = new URL(POSTGRES_URL);
  databaseUrl.pathname = databaseName;
  const address = `127.0.0.1:${await findFreePort()}`;
  const env = {
    ...process.env,
    DATABASE_URL: databaseUrl.href,
    // `npm test` does not require Redis, and every request works while it is down.
    REDIS_URL: process.env.REDIS_URL ?? `unix://${resolve('build/redis.sock')}`,
    JWT_SECRET: randomUUID(),
    MEDIA_DIRECTORY: join(workingDirectory, 'media'),
    LISTEN_ADDRESS: address,
    PUBLIC_URL: `http://${address}`,
  };

  const { email, name, password } = administrator;
  const userCreation = runCommand(
    BINARY_PATH,
    ['user', 'create', '--email', email, '--name', name, '--role', 'admin'],
    { env },
  );
  userCreation.child.stdin!.end(password);
  await userCreation;

  const child = spawn(BINARY_PATH, ['serve'], { env });
  const exit = once(child, 'close');
  const logLines: string[] = [];
  await new Promise<void>((onListening, onFailure) => {
    createInterface(child.stderr).on('line', line => {
      logLines.push(line);
      if (line.includes('"msg":"listening"')) {
        onListening();
      }
    });
    child.on('close', () =>
      onFailure(new Error(`squadra serve exited: ${logLines.join('\n')}`)),
    );
  });

  return {
    url: env.PUBLIC_URL,
    logLines,
    async stop() {
      child.kill();
      await exit;
      await runStatement(`DROP DATABASE ${databaseName} WITH (FORCE)`);
    },
  };
}
