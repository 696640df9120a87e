import { ApiError } from '../../src/shared/api';
import { describeError } from '../../src/shared/failureLog/describeError';
import {
  FailureLog,
  MAX_ENTRY_COUNT,
} from '../../src/shared/failureLog/FailureLog';
import { FakeFileSystem } from '../fakes/FakeFileSystem';

function createError(message: string, frames: string[] = []) {
  const stack = [`Error: ${message}`, ...frames].join('\n');
  return Object.assign(new Error(message), { stack });
}

/** Returns the lines that the next launch reads, without their times. */
async function readStoredLines(fileSystem: FakeFileSystem) {
  const text = await new FailureLog(fileSystem).readText();
  return text.match(/(?<= )\d+x .+/g);
}

describe('describeError', () => {
  test.each([
    'Cannot read /documents/Perizia Rossi.pdf',
    'Unexpected token in {"token":"eyJhbGci","email":"giulia@studio.example"}',
    'Invalid note:\n    at Rossi (site:10:30)',
  ])('omits the message %j', message => {
    expect(describeError(createError(message))).toBe('Error');
  });

  test('omits a thrown text', () => {
    expect(describeError('Villa Rossi')).toBe('thrown string');
  });

  test('omits a code that is a path', () => {
    const error = Object.assign(createError(''), { code: '/Rossi.pdf' });

    expect(describeError(error)).toBe('Error');
  });

  test('keeps the system cause that a message names', () => {
    const error = createError(
      'Rossi.jpg: write failed: ENOSPC (No space left)',
    );

    expect(describeError(error)).toBe('Error ENOSPC');
  });

  test('keeps the code and the status of an API error', () => {
    const error = new ApiError(409, { code: 'conflict', message: 'Rossi' });

    expect(describeError(error)).toMatch(/^ApiError conflict 409 /);
  });

  test('keeps the names and positions of Hermes frames, without their paths', () => {
    const error = createError('failed', [
      '    at flush (address at /var/containers/A1/Squadra.app/main.jsbundle:1:4821)',
      '    at apply (native)',
      '    at anonymous (address at index.android.bundle:1:77)',
    ]);

    expect(describeError(error)).toBe('Error flush@1:4821 anonymous@1:77');
  });
});

describe('FailureLog', () => {
  let fileSystem: FakeFileSystem;
  let log: FailureLog;
  beforeEach(() => {
    fileSystem = new FakeFileSystem();
    log = new FailureLog(fileSystem);
  });

  test('counts a repeated failure in one entry, also after a restart', async () => {
    log.add('write');
    log.add('read');
    await log.save();
    const restartedLog = new FailureLog(fileSystem);

    restartedLog.add('write');
    await restartedLog.save();

    expect(await readStoredLines(fileSystem)).toEqual(['1x read', '2x write']);
  });

  test('evicts the oldest entry at its limit', async () => {
    for (let index = 0; index <= MAX_ENTRY_COUNT; index++) {
      log.add(`failure ${index}`);
      await log.save();
    }

    const lines = await readStoredLines(fileSystem);

    expect(lines).toHaveLength(MAX_ENTRY_COUNT);
    expect(lines![0]).toBe('1x failure 1');
  });

  test('stores a failure on full storage once there is space', async () => {
    fileSystem.isFull = true;
    log.add('write');
    await log.save();

    fileSystem.isFull = false;
    await log.save();

    expect(await readStoredLines(fileSystem)).toEqual(['1x write']);
  });
});
