import { z } from 'zod';
import type { DeviceServices } from '../../../shared/device';
import type { FileSystem } from '../../../shared/device/media';
import type { StoredValue } from '../../../shared/storage/storedValue';
import { earlierObservationSchema, planSchema } from '../model';

const KEY_PREFIX = 'siteCopy.';
const MAX_COPY_AGE_MS = 3600_000;

// Parsing drops every other field of the server's records.
export const siteCopySchema = z.object({
  fetchedAt: z.number(),
  observations: z.array(earlierObservationSchema),
  plans: z.array(planSchema),
  attendees: z.array(
    z.object({ name: z.string(), role: z.string().optional() }),
  ),
  responsibleParties: z.array(z.string()),
  /** The complete files in the project's directory. */
  imageNames: z.array(z.string()),
  /** Set once the refresh has also downloaded the images. */
  isComplete: z.boolean().optional(),
});

/** What the phone keeps of a project for a visit without a connection. */
export type SiteCopy = z.infer<typeof siteCopySchema>;

/** Whether `copy` is missing, too old, or left incomplete by a failed or aborted refresh. */
export function needsRefresh(copy: SiteCopy | null, now: number): boolean {
  return !copy?.isComplete || now - copy.fetchedAt > MAX_COPY_AGE_MS;
}

export function getSiteCopyValue(
  ownerId: string,
  projectId: string,
): StoredValue<SiteCopy | null> {
  return {
    key: `${KEY_PREFIX}${ownerId}.${projectId}.v1`,
    schema: siteCopySchema,
    defaultValue: null,
  };
}

/** The images are not in the cache directory, which the system could empty before the visit. */
export function getSiteUri(
  fileSystem: FileSystem,
  ...segments: string[]
): string {
  return [`${fileSystem.persistentDirectory}/sites`, ...segments].join('/');
}

/** Removes the copy of every project that `isRemoved` selects, whoever owns it. */
export async function removeSiteCopies(
  { keyValueStore, fileSystem }: DeviceServices,
  isRemoved: (projectId: string) => boolean = () => true,
): Promise<void> {
  const keys = (await keyValueStore.getAllKeys()).filter(
    key => key.startsWith(KEY_PREFIX) && isRemoved(key.split('.')[2]!),
  );
  const projectIds = await fileSystem.listDirectory(getSiteUri(fileSystem));
  await Promise.all([
    ...keys.map(key => keyValueStore.removeItem(key)),
    ...projectIds
      .filter(isRemoved)
      .map(id => fileSystem.removePath(getSiteUri(fileSystem, id))),
  ]);
}
