import * as RNFS from '@dr.pogodin/react-native-fs';
import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import type { FileSystem } from '../shared/device/media';

// Hermes provides both functions, which React Native's types omit.
declare function atob(base64: string): string;
declare function btoa(binary: string): string;

// Base64 is converted in chunks, which bounds the size of the strings and of the argument list.
const CHUNK_BYTES = 8192;
// Android's free space includes the blocks that the data partition reserves for the system, which no app can write.
const RESERVED_BYTES = Platform.OS === 'android' ? 128 * 1024 * 1024 : 0;

export function toPath(uri: string): string {
  return decodeURIComponent(uri.replace(/^file:\/\//, ''));
}

function toDirectoryUri(path: string): string {
  return `file://${encodeURI(path.replace(/\/$/, ''))}`;
}

function decodeBase64(base64: string): Uint8Array {
  const binary = atob(base64);
  const bytes = new Uint8Array(binary.length);
  for (let index = 0; index < binary.length; index++) {
    bytes[index] = binary.charCodeAt(index);
  }
  return bytes;
}

function encodeBase64(bytes: Uint8Array): string {
  const chunks: string[] = [];
  for (let offset = 0; offset < bytes.length; offset += CHUNK_BYTES) {
    const chunk = bytes.subarray(offset, offset + CHUNK_BYTES);
    chunks.push(Reflect.apply(String.fromCharCode, undefined, chunk));
  }
  return btoa(chunks.join(''));
}

async function removePath(uri: string): Promise<void> {
  if (await RNFS.exists(toPath(uri))) {
    await RNFS.unlink(toPath(uri));
  }
}

async function getFileSize(uri: string): Promise<number | undefined> {
  const path = toPath(uri);
  return (await RNFS.exists(path)) ? (await RNFS.stat(path)).size : undefined;
}

/** Creates the directory of `uri`, removes an existing file, and returns its path. */
export async function prepareTarget(uri: string): Promise<string> {
  const path = toPath(uri);
  // A restored backup would upload the same photos from a second phone.
  await RNFS.mkdir(path.slice(0, path.lastIndexOf('/')), {
    NSURLIsExcludedFromBackupKey: true,
  });
  await removePath(uri);
  return path;
}

export const fileSystem: FileSystem = {
  persistentDirectory: toDirectoryUri(RNFS.DocumentDirectoryPath),
  cacheDirectory: toDirectoryUri(RNFS.CachesDirectoryPath),
  getFileSize,
  removePath,
  async getFreeBytes() {
    const { freeSpace } = await RNFS.getFSInfo();
    return Math.max(freeSpace - RESERVED_BYTES, 0);
  },
  computeSha256: uri => RNFS.hash(toPath(uri), 'sha256'),
  async listDirectory(uri) {
    const path = toPath(uri);
    return (await RNFS.exists(path)) ? RNFS.readdir(path) : [];
  },
  async readBytes(uri, range) {
    const path = toPath(uri);
    return decodeBase64(
      range
        ? await RNFS.read(path, range.length, range.offset, 'base64')
        : await RNFS.readFile(path, 'base64'),
    );
  },
  async writeBytes(uri, bytes) {
    const path = await prepareTarget(uri);
    await RNFS.writeFile(path, encodeBase64(bytes), 'base64');
  },
  appendBytes: (uri, bytes) =>
    RNFS.appendFile(toPath(uri), encodeBase64(bytes), 'base64'),
  async appendFile(sourceUri, targetUri, sourceOffset) {
    const sourcePath = toPath(sourceUri);
    const sliceUri = `${sourceUri}.slice`;
    const slicePath = await prepareTarget(sliceUri);
    const { size } = await RNFS.stat(sourcePath);
    try {
      await BlobUtil.fs.slice(sourcePath, slicePath, sourceOffset, size);
      await BlobUtil.fs.appendFile(toPath(targetUri), slicePath, 'uri');
    } finally {
      await removePath(sliceUri);
    }
  },
  async copyFile(sourceUri, targetUri) {
    await RNFS.copyFile(toPath(sourceUri), await prepareTarget(targetUri));
  },
  async moveFile(sourceUri, targetUri) {
    await RNFS.moveFile(toPath(sourceUri), await prepareTarget(targetUri));
  },
};
