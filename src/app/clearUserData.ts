import { clearDrafts } from '../features/drafts/storedDrafts';
import { clearPreviewCache } from '../features/files/previewCache';
import { clearNotifications } from '../features/notifications/reconcileNotifications';
import { clearRecentProjects } from '../features/projects/recentProjects';
import { removeSiteCopies } from '../features/siteVisits/offline/siteCopy';
import type { DeviceServices } from '../shared/device';
import { createFailureHandler } from '../shared/failureLog';

/** Removes what the phone shows or caches for a user. Unsent photos and visits stay, for their owner's next sign-in. */
export async function clearUserData(device: DeviceServices): Promise<void> {
  const removals = [
    device.clearImageCache(),
    clearDrafts(device.keyValueStore),
    clearNotifications(device.notifier),
    clearPreviewCache(device.fileSystem),
    clearRecentProjects(device.keyValueStore),
    removeSiteCopies(device),
  ];
  await Promise.all(
    removals.map(removal =>
      removal.catch(createFailureHandler('clear user data')),
    ),
  );
}
