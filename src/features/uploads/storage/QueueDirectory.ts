import type { FileSystem } from '../../../shared/device/media';
import type { UploadItem } from '../model';

const SUFFIX_BY_KIND = {
  camera: 'camera.jpg',
  library: 'library.jpg',
  prepared: 'prepared.jpg',
  pdf: 'pdf',
  document: 'document',
};

type FileKind = keyof typeof SUFFIX_BY_KIND;

export interface QueueFile {
  path: string;
  itemId: string;
  /** Undefined for a name that this release does not write. */
  kind: FileKind | undefined;
}

/** One user's files in the persistent directory. A name holds the item's ID and the file's kind. */
export class QueueDirectory {
  private readonly fileSystem: FileSystem;
  private readonly directoryPath: string;

  constructor(fileSystem: FileSystem, ownerId: string) {
    this.fileSystem = fileSystem;
    this.directoryPath = `uploads/${ownerId}`;
  }

  getPath(itemId: string, kind: FileKind): string {
    return `${this.directoryPath}/${itemId}.${SUFFIX_BY_KIND[kind]}`;
  }

  getUri(path: string): string {
    return `${this.fileSystem.persistentDirectory}/${path}`;
  }

  async listFiles(): Promise<QueueFile[]> {
    const names = await this.fileSystem.listDirectory(
      this.getUri(this.directoryPath),
    );
    const kinds = Object.keys(SUFFIX_BY_KIND) as FileKind[];
    return names.map(name => {
      const path = `${this.directoryPath}/${name}`;
      const itemId = name.split('.')[0]!;
      const kind = kinds.find(value => this.getPath(itemId, value) === path);
      return { path, itemId, kind };
    });
  }

  removeFile(path: string): Promise<void> {
    return this.fileSystem.removePath(this.getUri(path));
  }

  /** Removes an item's prepared file, and its original unless a site visit shows it. */
  async removeItemFiles(item: UploadItem): Promise<void> {
    await this.removeFile(this.getPath(item.id, 'prepared'));
    if (!item.attachmentId) {
      await this.removeFile(item.path);
    }
  }
}
