import { z } from 'zod';
import type { DeviceServices } from '../../../shared/device';
import {
  readStoredValue,
  writeStoredValue,
  type StoredValue,
} from '../../../shared/storage/storedValue';
import {
  draftDefaultsSchema,
  ScanDraftStore,
  type DraftDefaults,
} from './ScanDraftStore';

// A scan is open from the start of the scanner until all its pages are recorded in a draft.

const openScanSchema = z.object({
  ownerId: z.string(),
  defaults: draftDefaultsSchema,
});

// One value for all users, because the scanner's files name no owner.
const storedOpenScan: StoredValue<z.infer<typeof openScanSchema> | null> = {
  key: 'openScan.v1',
  schema: openScanSchema.nullable(),
  defaultValue: null,
};

/** Returns the scanner's files, for `closeScan`. */
export async function openScan(
  device: DeviceServices,
  store: ScanDraftStore,
  defaults: DraftDefaults,
): Promise<string[]> {
  const { documentScanner, fileSystem, keyValueStore } = device;
  await recoverOpenScan(device, store);
  // Any remaining file has no known owner, and must be gone before the record names one.
  for (const uri of await documentScanner.listAbandonedPages()) {
    await fileSystem.removePath(uri);
  }
  await writeStoredValue(keyValueStore, storedOpenScan, {
    ownerId: store.ownerId,
    defaults,
  });
  return documentScanner.scanPages();
}

/** Moves the files at `uris` into the draft. The scan stays open if one of them fails. */
export async function closeScan(
  { keyValueStore }: DeviceServices,
  store: ScanDraftStore,
  uris: string[],
  defaults: DraftDefaults,
): Promise<void> {
  await store.addPages(uris, defaults);
  await writeStoredValue(keyValueStore, storedOpenScan, null);
}

/** Adds the pages of a scan that was left open to the draft of its owner, who may not be the owner of `currentStore`. */
export async function recoverOpenScan(
  device: DeviceServices,
  currentStore: ScanDraftStore,
): Promise<void> {
  const scan = await readStoredValue(device.keyValueStore, storedOpenScan);
  if (!scan) {
    return;
  }
  let store = currentStore;
  if (scan.ownerId !== store.ownerId) {
    store = new ScanDraftStore(device, scan.ownerId);
    await store.load();
  }
  const uris = [
    ...(await store.listUnrecordedPages()),
    ...(await device.documentScanner.listAbandonedPages()),
  ];
  await closeScan(device, store, uris, scan.defaults);
}
