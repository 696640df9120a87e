import { useEffect } from 'react';
import { useAccount } from '../features/auth/api/account';
import { useDevice, type DeviceServices } from '../shared/device';
import { createFailureHandler } from '../shared/failureLog';
import { waitForForegroundLoads } from '../shared/foregroundLoads';

const DIGEST_KEY = 'imageCacheAccessDigest.v1';

/** The digest is stored last, so that the next launch repeats a failed or interrupted attempt. */
async function clearOutdatedImages(
  { keyValueStore, clearImageCache }: DeviceServices,
  accessDigest: string,
): Promise<void> {
  if ((await keyValueStore.getItem(DIGEST_KEY)) !== accessDigest) {
    await clearImageCache();
    // An image that the server has already authorized enters the cache when its download ends.
    await waitForForegroundLoads();
    await clearImageCache();
    await keyValueStore.setItem(DIGEST_KEY, accessDigest);
  }
}

/** Empties the image cache when the user's access has changed, also while the app was closed. Its entries name no project. */
export function ImageCacheSync(): null {
  const device = useDevice();
  const accessDigest = useAccount().data?.accessDigest;
  useEffect(() => {
    if (accessDigest) {
      clearOutdatedImages(device, accessDigest).catch(
        createFailureHandler('clear the image cache'),
      );
    }
  }, [accessDigest, device]);
  return null;
}
