import type { Coordinates } from '../../../shared/device/core';
import { LocalFileError } from '../../../shared/storage/localFileErrors';
import { createFileName } from '../fileNames';
import {
  MAX_CAPTION_LENGTH,
  MAX_GROUP_SIZE,
  type Destination,
  type LocalFile,
  type Selection,
} from '../model';
import { uploadActions } from '../uploadsSlice';
import type { QueueServices } from './QueueServices';

export interface NewPhoto {
  /** A temporary file, which the selection takes over. */
  uri: string;
  source: 'camera' | 'library';
  name?: string;
  position?: Coordinates;
}

export interface AddResult {
  addedCount: number;
  overLimitCount: number;
  /** The number of files that were missing or could not be moved. */
  failedCount: number;
}

/** Edits the unsent selection. Calls may overlap, and each resolves once its change is stored. */
export class SelectionEditor {
  private readonly services: QueueServices;

  constructor(services: QueueServices) {
    this.services = services;
  }

  /** Adds photos until the selection has MAX_GROUP_SIZE, and removes the temporary files of the rest. */
  addPhotos(newPhotos: NewPhoto[]): Promise<AddResult> {
    const now = Date.now();
    return this.services.store.runFileOperation(async () => {
      const photos = [...this.getSelection().photos];
      const result = { addedCount: 0, overLimitCount: 0, failedCount: 0 };
      for (const newPhoto of newPhotos) {
        if (photos.length >= MAX_GROUP_SIZE) {
          result.overLimitCount++;
          this.services.device.fileSystem
            .removePath(newPhoto.uri)
            .catch(console.warn);
          continue;
        }
        try {
          photos.push(await this.movePhoto(newPhoto, now));
          result.addedCount++;
        } catch {
          result.failedCount++;
        }
      }
      await this.commitChange({ photos });
      return result;
    });
  }

  /** Adds a camera shot whatever the selection's size. A full selection is queued, and its destination stays. */
  addShot(shot: Omit<NewPhoto, 'source'>): Promise<{ isGroupQueued: boolean }> {
    const now = Date.now();
    return this.services.store.runFileOperation(async () => {
      const photo = await this.movePhoto({ ...shot, source: 'camera' }, now);
      const { photos, destination } = this.getSelection();
      await this.commitChange({ photos: [...photos, photo] });
      const isGroupQueued =
        destination !== undefined && photos.length + 1 >= MAX_GROUP_SIZE;
      if (isGroupQueued) {
        await this.queueNextGroup(destination);
      }
      return { isGroupQueued };
    });
  }

  setDestination(destination: Destination | undefined): Promise<void> {
    return this.services.store.runFileOperation(() =>
      this.commitChange({ destination }),
    );
  }

  setCaption(photoId: string, text: string): Promise<void> {
    const characters = Array.from(text.replaceAll('\0', ''));
    const caption = characters.slice(0, MAX_CAPTION_LENGTH).join('');
    return this.services.store.runFileOperation(() =>
      this.commitChange({
        photos: this.getSelection().photos.map(photo =>
          photo.id === photoId ? { ...photo, caption } : photo,
        ),
      }),
    );
  }

  removePhoto(photoId: string): Promise<void> {
    return this.removePhotos(photo => photo.id === photoId);
  }

  clear(): Promise<void> {
    return this.removePhotos(() => true);
  }

  /** Queues every photo, and keeps the destination. */
  submit(): Promise<void> {
    return this.services.store.runFileOperation(async () => {
      while (this.getSelection().photos.length > 0) {
        const { destination } = this.getSelection();
        if (!destination) {
          throw new Error('The selection has no destination');
        }
        await this.queueNextGroup(destination);
      }
    });
  }

  private getSelection(): Selection {
    return this.services.store.getState().selection;
  }

  private commitChange(change: Partial<Selection>): Promise<void> {
    return this.services.store.commit(uploadActions.selectionChanged(change));
  }

  private queueNextGroup(destination: Destination): Promise<void> {
    const { device, store } = this.services;
    return store.commit(
      uploadActions.selectionQueued({
        groupId: device.createUuid(),
        destination,
        now: Date.now(),
      }),
    );
  }

  private removePhotos(
    isRemoved: (photo: LocalFile) => boolean,
  ): Promise<void> {
    return this.services.store.runFileOperation(async () => {
      const { photos } = this.getSelection();
      // The files go first, because the next launch restores any photo that has a file and no record.
      for (const photo of photos.filter(isRemoved)) {
        await this.services.store.directory.removeFile(photo.path);
      }
      await this.commitChange({
        photos: photos.filter(photo => !isRemoved(photo)),
      });
    });
  }

  private async movePhoto(
    { uri, source, name, position }: NewPhoto,
    now: number,
  ): Promise<LocalFile> {
    const { device, store } = this.services;
    if (!(await device.fileSystem.getFileSize(uri))) {
      throw new LocalFileError('file_missing', `File ${uri} is missing`);
    }
    const id = device.createUuid();
    const path = store.directory.getPath(id, source);
    await device.fileSystem.moveFile(uri, store.directory.getUri(path));
    return {
      id,
      path,
      name: createFileName(name, 'jpg', now),
      hasDefaultName: !name,
      source,
      position: position && { lat: position.lat, lng: position.lng },
      takenAt: source === 'camera' ? now : undefined,
    };
  }
}
