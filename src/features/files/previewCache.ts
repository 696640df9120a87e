import type { Schemas } from '../../shared/api';
import type { FileSystem } from '../../shared/device/media';
import { getStem, sanitizeFileName } from './fileNames';

interface PreviewLocation {
  projectId: string;
  /** Each key has its own directory, so that equal names do not collide. */
  key: string;
  name: string;
}

function getCacheUri(fileSystem: FileSystem, ...segments: string[]): string {
  return [
    `${fileSystem.cacheDirectory}/previews`,
    ...segments.map(segment => encodeURIComponent(sanitizeFileName(segment))),
  ].join('/');
}

export function getPreviewUri(
  fileSystem: FileSystem,
  { projectId, key, name }: PreviewLocation,
): string {
  return getCacheUri(fileSystem, projectId, key, name);
}

/** The location changes when the web system replaces the file's content. */
export function getCachedFileUri(
  fileSystem: FileSystem,
  { id, projectId, storageKey, name }: Schemas['FileItem'],
): string {
  return getPreviewUri(fileSystem, {
    projectId,
    key: `${id}-${storageKey}`,
    name,
  });
}

/** Locates the JPEG of a photo with its markup drawn. */
export function getFlattenedPhotoUri(
  fileSystem: FileSystem,
  { id, projectId, storageKey, name }: Schemas['FileItem'],
): string {
  return getPreviewUri(fileSystem, {
    projectId,
    key: `${id}-${storageKey}-flattened`,
    name: `${getStem(name)}.jpg`,
  });
}

/** Locates the PDF that a viewer shows. Only a signed file has one that differs from the original. */
export function getCachedPdfUri(
  fileSystem: FileSystem,
  file: Schemas['FileItem'],
): string {
  const originalUri = getCachedFileUri(fileSystem, file);
  return file.previewType === 'signed_pdf' ? `${originalUri}.pdf` : originalUri;
}

/** Returns the IDs of the projects that have downloads in the cache. */
export function listCachedProjectIds(
  fileSystem: FileSystem,
): Promise<string[]> {
  return fileSystem.listDirectory(getCacheUri(fileSystem));
}

export function removeProjectPreviews(
  fileSystem: FileSystem,
  projectId: string,
): Promise<void> {
  return fileSystem.removePath(getCacheUri(fileSystem, projectId));
}

export function clearPreviewCache(fileSystem: FileSystem): Promise<void> {
  return fileSystem.removePath(getCacheUri(fileSystem));
}
