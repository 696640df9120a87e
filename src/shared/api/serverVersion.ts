/** The oldest server that has every route and field that this app uses. */
export const MIN_SERVER_VERSION = '1.1.0';

function parseVersion(version: string): number[] {
  return version.split('.').map(part => parseInt(part, 10));
}

/** A server of version 1.0.0 reports none. */
export function isServerOutdated(version = '1.0.0'): boolean {
  const numbers = parseVersion(version);
  const firstDifference = parseVersion(MIN_SERVER_VERSION)
    .map((minimum, index) => (numbers[index] ?? 0) - minimum)
    .find(difference => difference !== 0);
  return firstDifference !== undefined && firstDifference < 0;
}
