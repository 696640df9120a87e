import { spawnSync } from 'node:child_process';
import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

function runCheck(configuration: string, serverUrl: string, domain: string) {
  const directory = mkdtempSync(join(tmpdir(), 'squadra-'));
  mkdirSync(`${directory}/ios`);
  writeFileSync(`${directory}/.env`, `# Comment\nSERVER_URL=${serverUrl}\n`);
  const result = spawnSync('sh', ['ios/check-release-settings.sh'], {
    encoding: 'utf8',
    env: {
      PATH: process.env.PATH,
      CONFIGURATION: configuration,
      SRCROOT: `${directory}/ios`,
      PASSKEY_DOMAIN: domain,
    },
  });
  rmSync(directory, { recursive: true });
  return result;
}

test.each([
  ['Debug', 'http://localhost:8080', 'squadra.example'],
  ['Release', 'https://studio.example', 'studio.example'],
  ['Release', '"https://studio.example"\r', 'studio.example'],
  ['Release', 'https://app.studio.example:8443/api', 'studio.example'],
])('a %s build accepts %j with the domain %s', (...settings) => {
  expect(runCheck(...settings)).toMatchObject({ status: 0, stderr: '' });
});

test.each([
  ['http://studio.example', 'studio.example', 'must start with https://'],
  ['https://studio.example', 'squadra.example', 'PASSKEY_DOMAIN'],
  ['https://mystudio.example', 'studio.example', 'PASSKEY_DOMAIN'],
])('a release refuses %s with the domain %s', (serverUrl, domain, message) => {
  expect(runCheck('Release', serverUrl, domain)).toMatchObject({
    status: 1,
    stderr: expect.stringContaining(message),
  });
});
