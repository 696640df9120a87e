import type { DeviceServices } from '../../../shared/device';
import {
  detectFullStorage,
  LocalFileError,
} from '../../../shared/storage/localFileErrors';
import { isDocument } from '../groupRules';
import type { PreparedFile, UploadItem } from '../model';
import type { QueueDirectory } from '../storage/QueueDirectory';
import { readCaptureDate, toCaptureDate, toInstant } from './captureDate';
import { createExifSegment } from './exifSegment';
import { replaceMetadata } from './replaceMetadata';

const RESIZE_OPTIONS = { maxEdgePixels: 2560, quality: 0.8 };

type Content = Omit<PreparedFile, 'uploadId' | 'sha256'>;

async function preparePhoto(
  { fileSystem, imageResizer }: DeviceServices,
  directory: QueueDirectory,
  photo: UploadItem,
): Promise<Content> {
  const uri = directory.getUri(photo.path);
  // The shutter's time orders a burst, whose EXIF may have whole seconds.
  const captureDate =
    photo.takenAt === undefined
      ? await readCaptureDate(fileSystem, uri)
      : toCaptureDate(photo.takenAt);
  const path = directory.getPath(photo.id, 'prepared');
  const resized = await imageResizer.resizeImage(uri, RESIZE_OPTIONS);
  try {
    const sizeBytes = await replaceMetadata(
      fileSystem,
      resized.uri,
      directory.getUri(path),
      captureDate && createExifSegment(captureDate),
    );
    const capturedAt = captureDate && toInstant(captureDate).toISOString();
    return { path, sizeBytes, capturedAt };
  } finally {
    await fileSystem.removePath(resized.uri);
  }
}

/** Returns the file to send: a resized copy of a photo, or a document as it is. Rejects with a LocalFileError. */
export async function prepareItem(
  device: DeviceServices,
  directory: QueueDirectory,
  item: UploadItem,
): Promise<PreparedFile> {
  const { fileSystem } = device;
  try {
    const sizeBytes = await fileSystem.getFileSize(directory.getUri(item.path));
    if (!sizeBytes) {
      throw new LocalFileError('file_missing', `File ${item.path} is missing`);
    }
    const content = isDocument(item)
      ? { path: item.path, sizeBytes }
      : await detectFullStorage(fileSystem, () =>
          preparePhoto(device, directory, item),
        );
    return {
      ...content,
      uploadId: device.createUuid(),
      sha256: await fileSystem.computeSha256(directory.getUri(content.path)),
    };
  } catch (error) {
    throw error instanceof LocalFileError
      ? error
      : new LocalFileError('file_unreadable', `Prepare ${item.path}: ${error}`);
  }
}
