const MAX_FRAME_COUNT = 10;
const IDENTIFIER = /^[A-Za-z][\w.]{0,63}$/;
// Native errors often name their cause only in the message.
const SYSTEM_CAUSE =
  /\b(E(ACCES|DQUOT|EXIST|IO|MFILE|NOENT|NOMEM|NOSPC|PERM|ROFS)|SQLITE_(BUSY|CANTOPEN|CORRUPT|FULL|IOERR|TOOBIG)|OutOfMemoryError|SecurityException|ForegroundServiceStartNotAllowedException)\b/;
// Matches `at name (location:line:column)`, and the same without a name.
const STACK_FRAME =
  /^\s*at (?:(?:async |new )?([\w$.<>]+) \()?.*:(\d+:\d+)\)?$/;

function describeFrames({ stack = '', message }: Error): string[] {
  // The stack starts with the message, whose lines could look like frames.
  return stack
    .replace(message, '')
    .split('\n')
    .map(line => STACK_FRAME.exec(line))
    .filter(match => match !== null)
    .slice(0, MAX_FRAME_COUNT)
    .map(([, name = 'anonymous', position]) => `${name}@${position}`);
}

/**
 * Returns the error's type, codes and stack frames on one line.
 * It omits the message and all paths, because no filter can find every name in them.
 */
export function describeError(error: unknown): string {
  if (!(error instanceof Error)) {
    return `thrown ${typeof error}`;
  }
  const { code, status } = error as { code?: unknown; status?: unknown };
  const identifiers = [error.name, code, SYSTEM_CAUSE.exec(error.message)?.[0]];
  return [
    ...new Set(
      identifiers.filter(
        value => typeof value === 'string' && IDENTIFIER.test(value),
      ),
    ),
    ...[code, status].filter(value => typeof value === 'number'),
    ...describeFrames(error),
  ].join(' ');
}
