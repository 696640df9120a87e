import { execFileSync } from 'node:child_process';

function runJsonCommand(...command: string[]) {
  return JSON.parse(
    execFileSync('npx', ['--no', '--', ...command], { encoding: 'utf8' }),
  );
}

/** Runs one of the commands with which the Podfile and settings.gradle find native packages. */
export function runExpoAutolinking(
  command: 'react-native-config' | 'resolve',
  platform: 'ios' | 'android',
) {
  return runJsonCommand(
    'expo-modules-autolinking',
    command,
    '--json',
    '--platform',
    platform,
  );
}

/** Runs the command with which `run-ios`, `run-android` and the bundling step find the projects. */
export function readCliConfig() {
  return runJsonCommand('react-native', 'config');
}
