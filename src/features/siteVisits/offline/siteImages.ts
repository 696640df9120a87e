import {
  ignoreNotFoundError,
  runFileTransfer,
  type ApiClient,
  type ConnectionMonitor,
} from '../../../shared/api';
import type { DeviceServices } from '../../../shared/device';
import { waitForForegroundLoads } from '../../../shared/foregroundLoads';
import type { EarlierObservation, Snapshot, VisitPlan } from '../model';
import { getSiteUri } from './siteCopy';

export const MAX_IMAGE_BYTES_PER_PROJECT = 20e6;

export interface SiteImage {
  /** Changes whenever the image does. */
  name: string;
  url: string;
}

export interface DownloadServices {
  api: ApiClient;
  connectionMonitor: ConnectionMonitor;
  device: DeviceServices;
  signal: AbortSignal;
}

export function getPlanImage(
  api: ApiClient,
  { id, imageKey }: VisitPlan,
): SiteImage {
  return {
    name: `${id}-${imageKey?.replace(/\W/g, '')}.jpg`,
    url: api.getUrl('/plans/{id}/image', id, { imageKey }),
  };
}

export function getThumbnailImage(
  api: ApiClient,
  { fileId, contentVersion }: EarlierObservation['photos'][number],
): SiteImage {
  return {
    name: `${fileId}-${contentVersion}.jpg`,
    url: api.getUrl('/files/{id}/thumbnail', fileId, { contentVersion }),
  };
}

/** Lists the images by importance: the plans, each observation's first photo, and then the other photos. */
export function listSiteImages(
  api: ApiClient,
  { plans, observations }: Snapshot,
): SiteImage[] {
  const photoLists = observations.map(({ photos }) =>
    photos.filter(({ isMissing }) => !isMissing),
  );
  return [
    ...plans
      .filter(({ imageKey }) => imageKey)
      .map(plan => getPlanImage(api, plan)),
    ...[
      ...photoLists.flatMap(photos => photos.slice(0, 1)),
      ...photoLists.flatMap(photos => photos.slice(1)),
    ].map(photo => getThumbnailImage(api, photo)),
  ];
}

/** Makes the project's directory hold the first of `images` that fit its size limit. `onStored` receives the name of each. */
export async function storeSiteImages(
  { device: { fileSystem, fileTransfer }, ...services }: DownloadServices,
  projectId: string,
  images: SiteImage[],
  onStored: (name: string) => Promise<void>,
): Promise<void> {
  const getUri = (name: string): string =>
    getSiteUri(fileSystem, projectId, name);
  const obsoleteNames = new Set(
    await fileSystem.listDirectory(getSiteUri(fileSystem, projectId)),
  );
  let totalBytes = 0;
  for (const { name, url } of images) {
    const fileUri = getUri(name);
    if (!obsoleteNames.has(name)) {
      await waitForForegroundLoads();
      // A photo or a plan can have no image.
      await runFileTransfer({ ...services, fileSystem }, controls =>
        fileTransfer.downloadFile({ ...controls, url, fileUri }),
      ).catch(ignoreNotFoundError);
    }
    const sizeBytes = await fileSystem.getFileSize(fileUri);
    totalBytes += sizeBytes ?? 0;
    if (totalBytes > MAX_IMAGE_BYTES_PER_PROJECT) {
      obsoleteNames.add(name);
      break;
    }
    obsoleteNames.delete(name);
    if (sizeBytes) {
      await onStored(name);
    }
  }
  await Promise.all(
    [...obsoleteNames].map(name => fileSystem.removePath(getUri(name))),
  );
}
