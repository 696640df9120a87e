import { createHash } from 'node:crypto';
import { basename, dirname } from 'node:path';
import { setUpPlatform, type PlatformName } from './setUpPlatform';

/** The functions of react-native-fs over memory. As on iOS, a target needs its directory and must not exist. */
class FakeReactNativeFs {
  DocumentDirectoryPath = '/App Data/documents';
  CachesDirectoryPath = '/cache';
  files = new Map<string, Buffer>();
  directories = new Set<string>();
  freeSpace = 10e9;

  mkdir = jest.fn(async (path: string) => this.directories.add(path));
  exists = async (path: string) =>
    this.files.has(path) || this.directories.has(path);
  stat = async (path: string) => ({ size: this.getContent(path).length });
  unlink = async (path: string) => {
    this.getContent(path);
    this.files.delete(path);
  };
  getFSInfo = async () => ({ freeSpace: this.freeSpace });
  hash = async (path: string, algorithm: string) =>
    createHash(algorithm).update(this.getContent(path)).digest('hex');
  readdir = async (path: string) =>
    [...this.files.keys()]
      .filter(filePath => dirname(filePath) === path)
      .map(filePath => basename(filePath));
  readFile = async (path: string, encoding: BufferEncoding) =>
    this.getContent(path).toString(encoding);
  read = async (path, length, offset, encoding) =>
    this.getContent(path).toString(encoding, offset, offset + length);
  writeFile = async (path: string, text: string, encoding: BufferEncoding) =>
    this.createFile(path, Buffer.from(text, encoding));
  appendFile = async (path: string, text: string, encoding: BufferEncoding) => {
    const parts = [this.getContent(path), Buffer.from(text, encoding)];
    this.files.set(path, Buffer.concat(parts));
  };
  copyFile = async (source: string, target: string) =>
    this.createFile(target, this.getContent(source));
  moveFile = async (source: string, target: string) => {
    await this.copyFile(source, target);
    this.files.delete(source);
  };

  addFile(path: string, content: string | Buffer = 'content') {
    this.directories.add(dirname(path));
    this.files.set(path, Buffer.from(content));
  }

  getContent(path: string) {
    const content = this.files.get(path);
    if (!content) {
      throw new Error(`ENOENT: ${path}`);
    }
    return content;
  }

  listPaths() {
    return [...this.files.keys()];
  }

  private createFile(path: string, content: Buffer) {
    if (this.files.has(path) || !this.directories.has(dirname(path))) {
      throw new Error(`Cannot create ${path}`);
    }
    this.files.set(path, content);
  }
}

/** Calls `setUpPlatform`, and returns the empty file system that the adapters will use. */
export function setUpFileSystem(
  os: PlatformName,
  nativeModules: Record<string, object> = {},
) {
  setUpPlatform(os, {
    ...nativeModules,
    ReactNativeBlobUtil: {
      getConstants: () => ({}),
      fetchBlob() {},
      fetchBlobForm() {},
      addListener() {},
      removeListeners() {},
      ...nativeModules.ReactNativeBlobUtil,
    },
  });
  const fs = new FakeReactNativeFs();
  jest.doMock('@dr.pogodin/react-native-fs', () => fs);
  return fs;
}
