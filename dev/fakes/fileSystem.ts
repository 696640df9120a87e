import type { FileSystem } from '../../src/shared/device/media';

const STORE_NAME = 'files';

function waitForRequest<Result>(request: IDBRequest<Result>): Promise<Result> {
  return new Promise((resolve, reject) => {
    request.onsuccess = () => resolve(request.result);
    request.onerror = () => reject(request.error);
  });
}

const openRequest = indexedDB.open('fileSystem');
openRequest.onupgradeneeded = () =>
  openRequest.result.createObjectStore(STORE_NAME);
const database = waitForRequest(openRequest);

async function openStore(): Promise<IDBObjectStore> {
  return (await database).transaction(STORE_NAME).objectStore(STORE_NAME);
}

/** Resolves when the transaction has committed, so that the change survives a reload. */
async function updateStore(
  applyChange: (store: IDBObjectStore) => void,
): Promise<void> {
  const transaction = (await database).transaction(STORE_NAME, 'readwrite');
  applyChange(transaction.objectStore(STORE_NAME));
  await new Promise((resolve, reject) => {
    transaction.oncomplete = resolve;
    transaction.onabort = () => reject(transaction.error);
  });
}

function getDescendantRange(directoryUri: string): IDBKeyRange {
  return IDBKeyRange.bound(`${directoryUri}/`, `${directoryUri}/\uffff`);
}

export async function findBlob(uri: string): Promise<Blob | undefined> {
  return waitForRequest((await openStore()).get(uri));
}

export async function readBlob(uri: string): Promise<Blob> {
  const blob = await findBlob(uri);
  if (!blob) {
    throw new Error(`File ${uri} does not exist`);
  }
  return blob;
}

export function writeBlob(uri: string, blob: Blob): Promise<void> {
  return updateStore(store => store.put(blob, uri));
}

/** Stores `blob` in the cache directory, as a native library stores its result, and returns its URI. */
export async function writeTemporaryBlob(blob: Blob): Promise<string> {
  const uri = `${fileSystem.cacheDirectory}/${crypto.randomUUID()}.jpg`;
  await writeBlob(uri, blob);
  return uri;
}

/** Keeps each file in IndexedDB under its URI. */
export const fileSystem: FileSystem = {
  persistentDirectory: 'file:///documents',
  cacheDirectory: 'file:///cache',
  getFileSize: async uri => (await findBlob(uri))?.size,
  async getFreeBytes() {
    const { quota = 0, usage = 0 } = await navigator.storage.estimate();
    return quota - usage;
  },
  async listDirectory(uri) {
    const store = await openStore();
    const uris = await waitForRequest(
      store.getAllKeys(getDescendantRange(uri)),
    );
    const paths = uris.map(key => String(key).slice(uri.length + 1));
    return [...new Set(paths.map(path => path.split('/')[0]!))];
  },
  async readBytes(uri, range) {
    const blob = await readBlob(uri);
    const part = range
      ? blob.slice(range.offset, range.offset + range.length)
      : blob;
    return new Uint8Array(await part.arrayBuffer());
  },
  writeBytes: (uri, bytes) => writeBlob(uri, new Blob([bytes.slice()])),
  appendBytes: async (uri, bytes) =>
    writeBlob(uri, new Blob([await readBlob(uri), bytes.slice()])),
  async appendFile(sourceUri, targetUri, sourceOffset) {
    const source = (await readBlob(sourceUri)).slice(sourceOffset);
    await writeBlob(targetUri, new Blob([await readBlob(targetUri), source]));
  },
  copyFile: async (sourceUri, targetUri) =>
    writeBlob(targetUri, await readBlob(sourceUri)),
  async moveFile(sourceUri, targetUri) {
    const blob = await readBlob(sourceUri);
    await updateStore(store => {
      store.delete(sourceUri);
      store.put(blob, targetUri);
    });
  },
  removePath: uri =>
    updateStore(store => {
      store.delete(uri);
      store.delete(getDescendantRange(uri));
    }),
  async computeSha256(uri) {
    const content = await (await readBlob(uri)).arrayBuffer();
    const digest = await crypto.subtle.digest('SHA-256', content);
    return Array.from(new Uint8Array(digest), byte =>
      byte.toString(16).padStart(2, '0'),
    ).join('');
  },
};
