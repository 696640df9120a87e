import type { FileSystem } from '../device/media';

// Below this much free space, a failed write is attributed to full storage.
const LOW_STORAGE_BYTES = 50e6;

type LocalErrorCode =
  'storage_full' | 'write_failed' | 'file_missing' | 'file_unreadable';

/** A failure of the phone's storage or of a file in it. */
export class LocalFileError extends Error {
  readonly code: LocalErrorCode;

  constructor(code: LocalErrorCode, message: string) {
    super(message);
    this.name = 'LocalFileError';
    this.code = code;
  }
}

/** Tells whether a failed write of `sizeBytes` is due to full storage. Native errors have no portable code. */
export async function isStorageLow(
  fileSystem: FileSystem,
  sizeBytes = 0,
): Promise<boolean> {
  return (await fileSystem.getFreeBytes()) < LOW_STORAGE_BYTES + sizeBytes;
}

/** Runs `operation`, and reports its failure as `storage_full` if little space is left. */
export async function detectFullStorage<Result>(
  fileSystem: FileSystem,
  operation: () => Promise<Result>,
): Promise<Result> {
  try {
    return await operation();
  } catch (error) {
    if (
      !(error instanceof LocalFileError) &&
      (await isStorageLow(fileSystem))
    ) {
      throw new LocalFileError('storage_full', `Storage is full: ${error}`);
    }
    throw error;
  }
}
