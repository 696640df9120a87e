import type { Coordinates } from '../../../shared/device/core';
import { createFailureHandler, logFailure } from '../../../shared/failureLog';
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
import { findSelection } from '../uploadsState';
import type { QueueServices } from './QueueServices';

interface NewPhoto {
  /** A temporary file, which the selection takes over. */
  uri: string;
  source: 'camera' | 'library';
  name?: string;
  position?: Coordinates;
}

export interface Shot extends Pick<NewPhoto, 'uri' | 'position'> {
  /** When the shutter was pressed, in milliseconds since the Unix epoch. */
  takenAt: number;
}

interface AddResult {
  addedCount: number;
  overLimitCount: number;
  /** The number of files that were missing or could not be moved. */
  failedCount: number;
}

/** The camera can deliver shots in another order than that of the shutter. */
function insertShot(photos: LocalFile[], shot: LocalFile): LocalFile[] {
  const isLater = ({ takenAt = 0 }: LocalFile): boolean =>
    takenAt > shot.takenAt!;
  return [
    ...photos.filter(photo => !isLater(photo)),
    shot,
    ...photos.filter(isLater),
  ];
}

/** Edits one selection. Calls may overlap, and each resolves once its change is stored. */
export class SelectionEditor {
  private readonly services: QueueServices;
  private readonly selectionId: string;

  constructor(services: QueueServices, selectionId: string) {
    this.selectionId = selectionId;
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
            .catch(createFailureHandler('remove a skipped photo'));
          continue;
        }
        try {
          // Distinct times give the photos without a name distinct names, in the order of the pick.
          photos.push(await this.movePhoto(newPhoto, now + result.addedCount));
          result.addedCount++;
        } catch (error) {
          logFailure('import a photo', error);
          result.failedCount++;
        }
      }
      await this.commitChange({ photos });
      return result;
    });
  }

  /** Adds a camera shot whatever the selection's size. A full selection is queued, and its destination stays. */
  addShot(shot: Shot): Promise<{ isGroupQueued: boolean }> {
    return this.services.store.runFileOperation(async () => {
      const photo = await this.movePhoto(
        { ...shot, source: 'camera' },
        shot.takenAt,
      );
      const { photos, destination } = this.getSelection();
      await this.commitChange({ photos: insertShot(photos, photo) });
      const isGroupQueued =
        destination !== undefined && photos.length + 1 >= MAX_GROUP_SIZE;
      if (isGroupQueued) {
        await this.queuePhotos(this.getSelection().photos);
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

  /** Queues the photos of `photoIds`, or all. The selection keeps the others and its destination. */
  submit(photoIds?: string[]): Promise<void> {
    return this.services.store.runFileOperation(() =>
      this.queuePhotos(
        this.getSelection().photos.filter(
          ({ id }) => photoIds?.includes(id) ?? true,
        ),
      ),
    );
  }

  private getSelection(): Omit<Selection, 'id'> {
    return (
      findSelection(this.services.store.getState(), this.selectionId) ?? {
        photos: [],
      }
    );
  }

  private commitChange(change: Partial<Selection>): Promise<void> {
    return this.services.store.commit(
      uploadActions.selectionChanged({ ...change, id: this.selectionId }),
    );
  }

  private async queuePhotos(photos: LocalFile[]): Promise<void> {
    const { device, store } = this.services;
    const { destination } = this.getSelection();
    for (let index = 0; index < photos.length; index += MAX_GROUP_SIZE) {
      if (!destination) {
        throw new Error(`Selection ${this.selectionId} has no destination`);
      }
      await store.commit(
        uploadActions.selectionQueued({
          selectionId: this.selectionId,
          photoIds: photos
            .slice(index, index + MAX_GROUP_SIZE)
            .map(({ id }) => id),
          groupId: device.createUuid(),
          destination,
          now: Date.now(),
        }),
      );
    }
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
    timestamp: number,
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
      name: createFileName(name, 'jpg', timestamp),
      hasDefaultName: !name,
      source,
      position: position && { lat: position.lat, lng: position.lng },
      takenAt: source === 'camera' ? timestamp : undefined,
    };
  }
}
