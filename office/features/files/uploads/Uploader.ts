import throttle from 'lodash.throttle';
import pLimit from 'p-limit';
import { completeUploadGroup } from '../../../../src/features/uploads/api/browserUploads';
import { getRetryDelayMs } from '../../../../src/features/uploads/queue/scheduling';
import { ApiError, type ApiClient } from '../../../../src/shared/api';
import type { LocalEntry } from './entries';
import type { Destination } from './FolderResolver';
import {
  createUploads,
  getSourceKey,
  isRunning,
  isUnfinished,
  type ConflictChoice,
  type Upload,
} from './model';
import {
  cancelConfirmation,
  checkDestination,
  sendFile,
  type Attempt,
} from './steps';

// Over HTTP/1.1 a browser opens six connections, one of which stays free for the pages.
const PARALLEL_TRANSFER_COUNT = 4;
const PARALLEL_CHECK_COUNT = 1;
const NOTIFICATION_INTERVAL_MS = 250;

function getErrorCode(error: unknown): string {
  if (error instanceof ApiError) {
    return error.code;
  }
  return error instanceof DOMException ? 'unreadable' : 'unknown';
}

/** Resolves after `delayMs`, or as soon as `signal` aborts. */
function waitForDelay(delayMs: number, signal?: AbortSignal): Promise<void> {
  return new Promise(resolve => {
    const timer = setTimeout(resolve, delayMs);
    signal?.addEventListener('abort', () => {
      clearTimeout(timer);
      resolve();
    });
  });
}

/** Uploads one user's files for as long as the tab is open. */
export class Uploader {
  private readonly uploadById = new Map<string, Upload>();
  private readonly controllerById = new Map<string, AbortController>();
  /** The groups with files that their activity does not count yet. */
  private readonly incompleteGroupIds = new Set<string>();
  private readonly limitChecks = pLimit(PARALLEL_CHECK_COUNT);
  private readonly limitTransfers = pLimit(PARALLEL_TRANSFER_COUNT);
  private readonly listeners = new Set<() => void>();
  private snapshot: Upload[] = [];
  private api: ApiClient | undefined;
  private sessionWaiters: ((api: ApiClient) => void)[] = [];

  subscribe = (listener: () => void): (() => void) => {
    this.listeners.add(listener);
    return () => this.listeners.delete(listener);
  };

  getUploads = (): Upload[] => this.snapshot;

  /** Sets the client of the user's session. While there is none, no attempt starts. */
  setApi(api: ApiClient | undefined): void {
    this.api = api;
    if (api) {
      this.sessionWaiters.splice(0).forEach(resume => resume(api));
    }
  }

  /** Ignores an entry that is already on its way to `destination`. */
  addEntries(
    destination: Destination,
    entries: LocalEntry[],
    replacesFileId?: string,
  ): void {
    const unfinishedKeys = new Set(
      [...this.uploadById.values()].filter(isUnfinished).map(getSourceKey),
    );
    for (const upload of createUploads(destination, entries, replacesFileId)) {
      if (!unfinishedKeys.has(getSourceKey(upload))) {
        this.uploadById.set(upload.id, upload);
        if (upload.status === 'waiting') {
          void this.runUpload(upload);
        }
      }
    }
    this.publishChanges();
  }

  resolveConflict(id: string, choice: ConflictChoice): void {
    const upload = this.uploadById.get(id);
    if (upload?.status !== 'conflict') {
      return;
    }
    if (choice === 'skip') {
      this.updateUpload(upload, { status: 'skipped' });
      return;
    }
    upload.replacesFileId =
      choice === 'replace' ? upload.conflictingFile?.id : undefined;
    void this.runUpload(upload);
  }

  /** Starts a failed upload again, or ends the delay before its next attempt. */
  retryUpload(id: string): void {
    const upload = this.uploadById.get(id);
    if (upload?.status === 'failed' || upload?.status === 'retrying') {
      void this.runUpload(upload);
    }
  }

  cancelUpload(id: string): void {
    const upload = this.uploadById.get(id);
    if (!upload || !isUnfinished(upload)) {
      return;
    }
    if (upload.pendingConfirmation) {
      upload.isCancelRequested = true;
      void this.runUpload(upload);
    } else {
      this.controllerById.get(id)?.abort();
      this.updateUpload(upload, { status: 'cancelled' });
    }
  }

  /** Stops and forgets every upload. */
  clearUploads(): void {
    this.controllerById.forEach(controller => controller.abort());
    this.controllerById.clear();
    this.uploadById.clear();
    this.publishChanges();
  }

  /** Takes `upload` as far as it can go without the user. It replaces an earlier run. */
  private async runUpload(upload: Upload): Promise<void> {
    this.controllerById.get(upload.id)?.abort();
    const controller = new AbortController();
    this.controllerById.set(upload.id, controller);
    const { signal } = controller;
    const runStep = (
      step: (attempt: Attempt) => Promise<void>,
    ): Promise<void> =>
      this.runWithRetries(
        api =>
          step({
            api,
            upload,
            signal,
            updateUpload: changes => {
              signal.throwIfAborted();
              this.updateUpload(upload, changes);
            },
          }),
        signal,
        errorCode =>
          this.updateUpload(upload, {
            status: upload.isCancelRequested ? 'cancelling' : 'retrying',
            errorCode,
          }),
      );

    this.updateUpload(upload, {
      status: upload.isCancelRequested ? 'cancelling' : 'waiting',
    });
    try {
      if (upload.isCancelRequested) {
        await runStep(cancelConfirmation);
      } else if (!upload.folderId) {
        await this.limitChecks(runStep, checkDestination);
      }
      if (upload.status === 'waiting') {
        // An upload keeps its slot between attempts, so an outage does not use up the retries of all the others.
        await this.limitTransfers(runStep, sendFile);
      }
    } catch (error) {
      if (!signal.aborted) {
        this.updateUpload(upload, {
          status: 'failed',
          errorCode: getErrorCode(error),
        });
      }
    }
  }

  private async runWithRetries(
    request: (api: ApiClient) => Promise<void>,
    signal?: AbortSignal,
    onRetry?: (errorCode: string) => void,
  ): Promise<void> {
    for (let failureCount = 1; ; failureCount++) {
      const api =
        this.api ??
        (await new Promise<ApiClient>(resolve =>
          this.sessionWaiters.push(resolve),
        ));
      signal?.throwIfAborted();
      try {
        return await request(api);
      } catch (error) {
        if (api !== this.api) {
          // The session has ended, and the next one starts with all of its retries.
          failureCount = 0;
          continue;
        }
        const delayMs = getRetryDelayMs(failureCount);
        const isTransient = error instanceof ApiError && error.isTransient;
        if (signal?.aborted || !isTransient || delayMs === undefined) {
          throw error;
        }
        onRetry?.(error.code);
        await waitForDelay(delayMs, signal);
      }
    }
  }

  private updateUpload(upload: Upload, changes: Partial<Upload>): void {
    Object.assign(upload, changes);
    if (changes.status === 'uploaded' && upload.file) {
      this.incompleteGroupIds.add(upload.groupId);
    }
    this.publishChanges();
  }

  private readonly publishChanges = throttle(() => {
    this.snapshot = [...this.uploadById.values()].map(upload => ({
      ...upload,
    }));
    this.completeIdleGroups();
    this.listeners.forEach(listener => listener());
  }, NOTIFICATION_INTERVAL_MS);

  private completeIdleGroups(): void {
    const runningGroupIds = new Set(
      this.snapshot.filter(isRunning).map(upload => upload.groupId),
    );
    for (const groupId of this.incompleteGroupIds) {
      if (!runningGroupIds.has(groupId)) {
        this.incompleteGroupIds.delete(groupId);
        // If every attempt fails, the server completes the group after an hour.
        this.runWithRetries(api => completeUploadGroup(api, groupId)).catch(
          () => undefined,
        );
      }
    }
  }
}
