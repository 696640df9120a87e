import type { Store, UnknownAction } from '@reduxjs/toolkit';
import pLimit from 'p-limit';
import type { DeviceServices } from '../../../shared/device';
import { createFailureHandler } from '../../../shared/failureLog';
import {
  detectFullStorage,
  isStorageLow,
  LocalFileError,
} from '../../../shared/storage/localFileErrors';
import { selectSession, type SessionState } from '../../auth/sessionSlice';
import { selectUploads, uploadActions } from '../uploadsSlice';
import type { UploadsState } from '../uploadsState';
import { QueueDirectory } from './QueueDirectory';
import { RecordStorage } from './RecordStorage';
import { recoverQueue } from './recovery';

export type ReduxStore = Store<{
  session: SessionState;
  uploads: UploadsState;
}>;

/** One session's access to the Redux state and its stored copy. It closes the moment that the session ends. */
export class QueueStore {
  readonly directory: QueueDirectory;
  private readonly reduxStore: ReduxStore;
  private readonly device: DeviceServices;
  private readonly recordStorage: RecordStorage;
  private readonly closeController = new AbortController();
  private readonly unsubscribe: () => void;
  private onRecordsChange: (() => void) | undefined;
  private onActivityChange: (() => void) | undefined;
  private state: UploadsState;
  private readonly limitWrites = pLimit(1);
  private readonly limitFileOperations = pLimit(1);
  private nextWrite: Promise<void> | undefined;

  constructor(reduxStore: ReduxStore, device: DeviceServices, ownerId: string) {
    this.reduxStore = reduxStore;
    this.device = device;
    this.directory = new QueueDirectory(device.fileSystem, ownerId);
    this.recordStorage = new RecordStorage(device.keyValueStore, ownerId);
    this.state = selectUploads(reduxStore.getState());

    const token = selectSession(reduxStore.getState())?.token;
    this.unsubscribe = reduxStore.subscribe(() => {
      const session = selectSession(reduxStore.getState());
      if (session?.token !== token || session?.user.id !== ownerId) {
        this.close();
        return;
      }
      const previousState = this.state;
      this.state = selectUploads(reduxStore.getState());
      if (
        this.state.groups !== previousState.groups ||
        this.state.visits !== previousState.visits
      ) {
        this.onRecordsChange?.();
      }
      if (this.state.activityByItemId !== previousState.activityByItemId) {
        this.onActivityChange?.();
      }
    });
  }

  /** Aborts when the store closes. */
  get signal(): AbortSignal {
    return this.closeController.signal;
  }

  /** Returns the owner's state, also after the store has closed. */
  getState(): UploadsState {
    return this.state;
  }

  /** `listener` is called when a group or a site visit changes. */
  setRecordsListener(listener: () => void): void {
    this.onRecordsChange = listener;
  }

  /** `listener` is called when a preparation or a transfer starts, advances or ends. */
  setActivityListener(listener: () => void): void {
    this.onActivityChange = listener;
  }

  async load(): Promise<void> {
    const { records, obsoletePaths } = recoverQueue(
      await this.recordStorage.readRecords(),
      await this.directory.listFiles(),
      Date.now(),
      this.device.createUuid(),
    );
    // Full storage must not keep the app from starting.
    this.commit(uploadActions.queueLoaded(records)).catch(
      createFailureHandler('record the loaded queue'),
    );
    // The queue can write to these paths again once it runs, as when it resumes a scan.
    await Promise.all(
      obsoletePaths.map(path =>
        this.directory
          .removeFile(path)
          .catch(createFailureHandler('remove an obsolete queue file')),
      ),
    );
  }

  close(): void {
    this.unsubscribe();
    this.closeController.abort();
  }

  /** Changes the state, which the next flush stores. It does nothing after the store has closed. */
  dispatch(action: UnknownAction): void {
    if (!this.signal.aborted) {
      this.reduxStore.dispatch(action);
    }
  }

  /** Changes the state, and resolves once the change is stored. */
  async commit(action: UnknownAction): Promise<void> {
    if (this.signal.aborted) {
      throw new Error(`The session ended before the action ${action.type}`);
    }
    this.dispatch(action);
    await this.flush();
  }

  /** Resolves once the current state is stored. The calls made during one write share the next. */
  flush(): Promise<void> {
    this.nextWrite ??= this.limitWrites(() => {
      this.nextWrite = undefined;
      return this.writeState();
    });
    return this.nextWrite;
  }

  /** Runs the operations that change both files and records one at a time, in the order of the calls. */
  runFileOperation<Result>(operation: () => Promise<Result>): Promise<Result> {
    return this.limitFileOperations(() =>
      detectFullStorage(this.device.fileSystem, operation),
    );
  }

  private setWriteResult(hasFailed: boolean): void {
    if (hasFailed !== this.state.hasWriteFailed) {
      this.dispatch(uploadActions.writeResultChanged({ hasFailed }));
    }
  }

  private async writeState(): Promise<void> {
    try {
      await this.recordStorage.writeRecords(this.state);
      this.setWriteResult(false);
    } catch (error) {
      this.setWriteResult(true);
      const isFull = await isStorageLow(this.device.fileSystem);
      throw new LocalFileError(
        isFull ? 'storage_full' : 'write_failed',
        `Write the upload records: ${error}`,
      );
    }
  }
}
