import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { resolve } from 'node:path';
import { createInterface } from 'node:readline';

const BINARY_PATH = resolve('build/squadra-dev');

export function buildServer() {
  execFileSync('go', ['-C', 'server', 'build', '-o', BINARY_PATH, './dev'], {
    stdio: 'inherit',
  });
}

/** Starts the process of server/dev/temporary.go, which runs one server at a time. */
export function startServerProcess(previewUrl = 'http://localhost') {
  const flags = [
    '-temporary',
    '-office-directory=build/office',
    '-listen=127.0.0.1:0',
    `-random-seed=${process.env.BENCH_SEED ?? '1'}`,
    `-preview-url=${previewUrl}`,
  ];
  const child = spawn(BINARY_PATH, flags, {
    stdio: ['pipe', 'pipe', 'inherit'],
  });
  const exit = once(child, 'exit');
  const lines = createInterface(child.stdout)[Symbol.asyncIterator]();

  return {
    /** Returns the line with which the process answers. */
    async sendCommand(command: string): Promise<string> {
      child.stdin.write(`${command}\n`);
      const { value, done } = await lines.next();
      if (done) {
        throw new Error(
          `The development server exited before it answered "${command}"`,
        );
      }
      return value;
    },

    async stop() {
      child.stdin.end();
      await exit;
    },
  };
}

export type ServerProcess = ReturnType<typeof startServerProcess>;
