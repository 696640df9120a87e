import type { FileSystem } from '../device/media';
import { describeError } from './describeError';
import { FailureLog } from './FailureLog';

// Native adapters also report failures, and they exist before any React context.
let failureLog: FailureLog | undefined;

/** Starts the log of this launch. Until then, a failure reaches only the console. */
export function openFailureLog(fileSystem: FileSystem): FailureLog {
  failureLog = new FailureLog(fileSystem);
  return failureLog;
}

export async function readFailureLog(): Promise<string> {
  return (await failureLog?.readText()) ?? '';
}

/** Records a failure whose cause the user does not see. `operation` must contain no user data. */
export function logFailure(operation: string, error: unknown): void {
  console.warn(`Failed to ${operation}`, error);
  failureLog?.add(`${operation}: ${describeError(error)}`);
}

/** Returns a rejection handler that calls `logFailure`. */
export function createFailureHandler(
  operation: string,
): (error: unknown) => void {
  return error => logFailure(operation, error);
}
