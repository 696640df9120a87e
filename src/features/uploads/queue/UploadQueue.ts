import { VisitEditor } from '../../siteVisits/queue/VisitEditor';
import { createFileName } from '../fileNames';
import type { Polyline } from '../../../shared/drawing/polylines';
import { toDeclaredMime } from '../documentMime';
import { isUnsent } from '../groupRules';
import {
  PDF_MIME,
  type Destination,
  type LocalFile,
  type UploadItem,
} from '../model';
import { uploadActions } from '../uploadsSlice';
import { findGroup } from '../uploadsState';
import { QueueRunner } from './QueueRunner';
import type { QueueServices } from './QueueServices';
import { SelectionEditor } from './SelectionEditor';
import { locateFiles } from './serverFiles';

interface NewFile {
  /** A UUID that makes the call idempotent. */
  id: string;
  /** The queue copies this file and leaves it in place. */
  uri: string;
  name: string;
  destination: Destination;
}

export interface NewPdf extends NewFile {
  source: 'scan' | 'library';
  pageCount?: number;
}

export interface NewDocument extends NewFile {
  mime?: string;
  replacesFileId?: string;
}

/** The signed-in user's uploads. Each promise resolves once its change is stored. */
export class UploadQueue {
  private readonly services: QueueServices;
  private readonly runner: QueueRunner;

  constructor(services: QueueServices) {
    this.services = services;
    this.runner = new QueueRunner(services);
  }

  setAppActive(isAppActive: boolean): void {
    this.runner.setAppActive(isAppActive);
  }

  /** The first change creates the selection. */
  editSelection(selectionId: string): SelectionEditor {
    return new SelectionEditor(this.services, selectionId);
  }

  editVisit(visitId: string): VisitEditor {
    return new VisitEditor(this.services, visitId, groupId =>
      this.runner.abortTransfers(groupId),
    );
  }

  getFileUri(file: Pick<LocalFile, 'path'>): string {
    return this.services.store.directory.getUri(file.path);
  }

  /** Whether `queuePdf` or `queueDocument` has queued this ID. */
  hasDocument(id: string): boolean {
    const { groups } = this.services.store.getState();
    return groups.some(group => group.items.some(item => item.id === id));
  }

  /** A rejected call queues nothing, so the next one may use the same ID for other pages or another destination. */
  queuePdf({ uri, destination, ...pdf }: NewPdf): Promise<void> {
    const { store } = this.services;
    return store.runFileOperation(() =>
      this.queueFile(uri, destination, {
        ...pdf,
        path: store.directory.getPath(pdf.id, 'pdf'),
        name: createFileName(pdf.name, 'pdf', Date.now()),
        mime: PDF_MIME,
      }),
    );
  }

  /** Queues a file of any type, with its name and bytes unchanged. A rejected call queues nothing. */
  queueDocument({ uri, destination, ...document }: NewDocument): Promise<void> {
    const { store } = this.services;
    return store.runFileOperation(() =>
      this.queueFile(uri, destination, {
        ...document,
        path: store.directory.getPath(document.id, 'document'),
        source: 'document',
        mime: toDeclaredMime(document.mime),
      }),
    );
  }

  /** Removes the files once the earlier calls have copied them. */
  removeTemporaryFiles(uris: string[]): Promise<void> {
    const { device, store } = this.services;
    return store.runFileOperation(async () => {
      await Promise.all(uris.map(uri => device.fileSystem.removePath(uri)));
    });
  }

  /** Replaces the markup of a selected, queued or uploaded photo. */
  setMarkup(photoId: string, markup: Polyline[]): Promise<void> {
    return this.services.store.commit(
      uploadActions.photoMarkupChanged({ photoId, markup }),
    );
  }

  locateFiles(groupId: string): Promise<void> {
    return locateFiles(this.services, groupId);
  }

  /** Resets the group's failed items, and resumes it if it was cancelled. */
  retryGroup(groupId: string): Promise<void> {
    return this.services.store.commit(uploadActions.groupRetried({ groupId }));
  }

  /** Stops the group at once, and keeps its files. */
  cancelGroup(groupId: string): Promise<void> {
    this.runner.abortTransfers(groupId);
    return this.services.store.commit(
      uploadActions.groupCancellationChanged({ groupId, isCancelled: true }),
    );
  }

  /** Undoes `cancelGroup`. */
  resumeGroup(groupId: string): Promise<void> {
    return this.services.store.commit(
      uploadActions.groupCancellationChanged({ groupId, isCancelled: false }),
    );
  }

  /** Deletes the group's unsent files from the phone. Its completion finds those that had already arrived. */
  async discardGroup(groupId: string): Promise<void> {
    const { store } = this.services;
    const items = this.listUnsentItems(groupId);
    this.runner.abortTransfers(groupId);
    // The files also go if the write fails, because discarding is how the user frees a full phone.
    const write = store.commit(
      uploadActions.groupDiscarded({ groupId, now: Date.now() }),
    );
    await write.catch(() => undefined);
    if (!store.signal.aborted) {
      await Promise.all(
        items.map(item => store.directory.removeItemFiles(item)),
      );
      await store.flush();
    }
  }

  /** Moves the unsent and the restorable items to a new group. They get new upload IDs, because the server binds an ID to its destination. */
  async changeDestination(
    groupId: string,
    destination: Destination,
  ): Promise<void> {
    const { device, store } = this.services;
    const items = this.listUnsentItems(groupId);
    if (items.length === 0) {
      return;
    }
    this.runner.abortTransfers(groupId);
    await store.commit(
      uploadActions.groupRedirected({
        groupId,
        newGroup: {
          groupId: device.createUuid(),
          destination,
          now: Date.now(),
        },
        uploadIdByItemId: Object.fromEntries(
          items.map(item => [item.id, device.createUuid()]),
        ),
      }),
    );
  }

  private async queueFile(
    uri: string,
    destination: Destination,
    file: Omit<UploadItem, 'state' | 'attempts'>,
  ): Promise<void> {
    const { device, store } = this.services;
    if (this.hasDocument(file.id)) {
      return;
    }
    const groupId = file.id;
    const item: UploadItem = { ...file, state: 'pending', attempts: 0 };
    await device.fileSystem.copyFile(uri, this.getFileUri(item));
    try {
      await store.commit(
        uploadActions.fileQueued({
          groupId,
          destination,
          now: Date.now(),
          item,
        }),
      );
    } catch (error) {
      this.runner.abortTransfers(groupId);
      store.dispatch(uploadActions.groupRemoved({ groupId }));
      throw error;
    }
  }

  private listUnsentItems(groupId: string): UploadItem[] {
    const group = findGroup(this.services.store.getState(), groupId);
    return group?.items.filter(isUnsent) ?? [];
  }
}
