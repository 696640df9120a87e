import type { FileSystem } from '../../../shared/device/media';
import { detectFullStorage } from '../../../shared/storage/localFileErrors';
import { Semaphore } from './Semaphore';

/** Runs storage operations one at a time, in the order of the calls. */
export class SerialExecutor {
  private readonly fileSystem: FileSystem;
  private readonly semaphore = new Semaphore(1);

  constructor(fileSystem: FileSystem) {
    this.fileSystem = fileSystem;
  }

  runOperation<Result>(operation: () => Promise<Result>): Promise<Result> {
    return this.semaphore.runOperation(() =>
      detectFullStorage(this.fileSystem, operation),
    );
  }
}
