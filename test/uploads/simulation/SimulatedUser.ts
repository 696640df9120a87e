import { createHash, randomUUID } from 'node:crypto';
import { basename } from 'node:path';
import {
  countUnsentItems,
  hasEarlierFile,
  isUnsent,
} from '../../../src/features/uploads/groupRules';
import type {
  Destination,
  UploadGroup,
} from '../../../src/features/uploads/model';
import type { SelectionEditor } from '../../../src/features/uploads/queue/SelectionEditor';
import { createJpeg } from '../../support/jpeg';
import type { Random } from './Random';
import type { SimulatedPhone } from './SimulatedPhone';

export const MAX_PHOTOS_PER_PICK = 8;
// The start marker and the JFIF segment of `createJpeg`.
const JFIF_RANGE = { start: 2, end: 20 };

/** A photo or scan that the user handed to the app. */
export interface UserFile {
  temporaryUri: string;
  /** Known once the app has taken the file. */
  itemId?: string;
  /** Only for a scan, which the app copies: whether `queuePdf` has resolved. */
  scan?: { id: string; isQueued: boolean };
  isDiscarded: boolean;
  /** Raised only when the user sends a file again after the app said that it was already uploaded. */
  maxCopyCount: number;
}

export function computeSha256(content: Buffer) {
  return createHash('sha256').update(content).digest('hex');
}

/** Returns a JPEG without metadata, whose bytes preparation therefore leaves unchanged. */
function createBareJpeg() {
  const jpeg = createJpeg();
  return Buffer.concat([
    jpeg.subarray(0, JFIF_RANGE.start),
    jpeg.subarray(JFIF_RANGE.end),
  ]);
}

/** Does what the screens let a user do, and remembers what the user may expect of each file. */
export class SimulatedUser {
  readonly filesByHash = new Map<string, UserFile>();

  constructor(
    private readonly phone: SimulatedPhone,
    private readonly destinations: Destination[],
    private readonly random: Random,
  ) {
    const { fileSystem } = phone.device;
    const moveFile = fileSystem.moveFile.bind(fileSystem);
    fileSystem.moveFile = (sourceUri, targetUri) => {
      const file = this.filesByHash.get(
        computeSha256(fileSystem.getContent(sourceUri)),
      )!;
      file.itemId = basename(targetUri).split('.')[0];
      return moveFile(sourceUri, targetUri);
    };
  }

  async uploadPhotos(count = this.random.drawLogUniform(MAX_PHOTOS_PER_PICK)) {
    const { queue } = this.phone.app!;
    const selection = queue.editSelection(randomUUID());
    const photos = Array.from({ length: count }, () => ({
      uri: this.addPhoto().temporaryUri,
      source: 'library' as const,
    }));
    await selection.addPhotos(photos);
    await this.submitSelection(selection);
  }

  addPhoto() {
    return this.addFile(createBareJpeg());
  }

  drawDestination() {
    return this.random.drawItem(this.destinations)!;
  }

  submitSelections() {
    const { queue, store } = this.phone.app!;
    return Promise.all(
      store
        .getState()
        .selections.filter(({ visitId }) => !visitId)
        .map(({ id }) => this.submitSelection(queue.editSelection(id))),
    );
  }

  uploadScan() {
    const id = randomUUID();
    const file = this.addFile(Buffer.from(`%PDF-1.7\n%${id}\n%%EOF\n`));
    file.itemId = id;
    file.scan = { id, isQueued: false };
    return this.queueScan(file);
  }

  /** The app keeps a scan as a draft until it is queued, and submits it again at launch. */
  resubmitScans() {
    const files = [...this.filesByHash.values()];
    return Promise.all(
      files
        .filter(({ scan }) => scan && !scan.isQueued)
        .map(file => this.queueScan(file)),
    );
  }

  openUploads() {
    const { queue, store } = this.phone.app!;
    return Promise.all(
      store.getState().groups.map(({ id }) => queue.locateFiles(id)),
    );
  }

  listUnfinishedGroups() {
    const { groups } = this.phone.app!.store.getState();
    return groups.filter(group => countUnsentItems(group) > 0);
  }

  /** Uploads offers only Retry for the photos of a site visit. */
  listOrdinaryGroups() {
    return this.listUnfinishedGroups().filter(({ visitId }) => !visitId);
  }

  cancelGroup(group: UploadGroup) {
    return this.phone.app!.queue.cancelGroup(group.id);
  }

  resumeGroup(group: UploadGroup) {
    return this.phone.app!.queue.resumeGroup(group.id);
  }

  retryGroup(group: UploadGroup) {
    this.acceptSecondCopies(group);
    return this.phone.app!.queue.retryGroup(group.id);
  }

  changeDestination(group: UploadGroup) {
    this.acceptSecondCopies(group);
    const { queue } = this.phone.app!;
    return queue.changeDestination(group.id, this.drawDestination());
  }

  discardGroup(group: UploadGroup) {
    this.findFiles(group.items.filter(isUnsent)).forEach(file => {
      file.isDiscarded = true;
    });
    return this.phone.app!.queue.discardGroup(group.id);
  }

  /** Returns the user's files whose bytes are in the originals of `items`. */
  findFiles(items: { path: string }[]) {
    const { files, persistentDirectory } = this.phone.device.fileSystem;
    return items.flatMap(({ path }) => {
      const content = files.get(`${persistentDirectory}/${path}`);
      return (content && this.filesByHash.get(computeSha256(content))) ?? [];
    });
  }

  private async submitSelection(selection: SelectionEditor) {
    await selection.setDestination(this.drawDestination());
    await selection.submit();
  }

  private acceptSecondCopies({ items }: UploadGroup) {
    const reportedItems = items.filter(hasEarlierFile);
    this.findFiles(reportedItems).forEach(file => file.maxCopyCount++);
  }

  private addFile(content: Buffer) {
    const file: UserFile = {
      temporaryUri: this.phone.device.fileSystem.addTemporaryFile(content),
      isDiscarded: false,
      maxCopyCount: 1,
    };
    this.filesByHash.set(computeSha256(content), file);
    return file;
  }

  private async queueScan({ scan, temporaryUri }: UserFile) {
    await this.phone.app!.queue.queuePdf({
      id: scan!.id,
      uri: temporaryUri,
      name: 'Verbale',
      source: 'scan',
      destination: this.drawDestination(),
    });
    scan!.isQueued = true;
  }
}
