import pLimit from 'p-limit';
import type { ImageViewProps } from '../../src/shared/device/media';
import { fileSystem, findBlob, readBlob, writeBlob } from './fileSystem';

// On a phone, the image library also limits this directory's size.
const CACHE_DIRECTORY = `${fileSystem.cacheDirectory}/images`;

// The limit of SDWebImage on iOS, whatever the HTTP version.
const MAX_DOWNLOAD_COUNT = 6;

const limitDownloads = pLimit(MAX_DOWNLOAD_COUNT);
const objectUrlByUri = new Map<string, string>();

/** Returns the image at `uri` if it is in memory. */
export function getObjectUrl(uri: string): string | undefined {
  return objectUrlByUri.get(uri);
}

/** As on a phone, a mounted view keeps its image. */
export async function clearImageCache(): Promise<void> {
  objectUrlByUri.clear();
  await fileSystem.removePath(CACHE_DIRECTORY);
}

async function fetchImage(
  uri: string,
  headers: ImageViewProps['headers'],
  signal: AbortSignal,
): Promise<Blob> {
  // Chromium has separate connections for requests without credentials, as a phone's image library has.
  const response = await fetch(uri, { headers, signal, credentials: 'omit' });
  if (!response.ok) {
    throw new Error(`Image ${uri} returned status ${response.status}`);
  }
  return response.blob();
}

async function readRemoteImage(
  uri: string,
  headers: ImageViewProps['headers'],
  signal: AbortSignal,
): Promise<Blob> {
  const cacheUri = `${CACHE_DIRECTORY}/${encodeURIComponent(uri)}`;
  const cachedBlob = await findBlob(cacheUri);
  if (cachedBlob) {
    return cachedBlob;
  }
  const blob = await limitDownloads(fetchImage, uri, headers, signal);
  writeBlob(cacheUri, blob).catch(console.warn);
  return blob;
}

/** Returns an object URL. */
export async function loadImage(
  uri: string,
  headers: ImageViewProps['headers'],
  signal: AbortSignal,
): Promise<string> {
  const blob = uri.startsWith('file:')
    ? await readBlob(uri)
    : await readRemoteImage(uri, headers, signal);
  const objectUrl = URL.createObjectURL(blob);
  objectUrlByUri.set(uri, objectUrl);
  return objectUrl;
}
