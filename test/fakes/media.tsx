import { randomUUID } from 'node:crypto';
import { Image } from 'react-native';
import type { ResizeOptions } from '../../src/shared/device/media';
import { JPEG_SIZE } from '../support/jpeg';
import { FakeFileSystem } from './FakeFileSystem';
import { FakeFileTransfer } from './FakeFileTransfer';

/** Copies a JPEG with its metadata, which the app must remove itself. Other content is undecodable. */
function createFakeImageResizer(fileSystem: FakeFileSystem) {
  return {
    resizeImage: jest.fn(async (uri: string, _options: ResizeOptions) => {
      if (fileSystem.getContent(uri).readUInt16BE() !== 0xffd8) {
        throw new Error(`Image ${uri} cannot be decoded`);
      }
      const resizedUri = `${fileSystem.cacheDirectory}/${randomUUID()}.jpg`;
      await fileSystem.copyFile(uri, resizedUri);
      return { uri: resizedUri, ...JPEG_SIZE };
    }),
  };
}

export function createFakeMediaServices() {
  const fileSystem = new FakeFileSystem();
  const wakeLocks = new Set<symbol>();
  return {
    ImageView: ({ uri }: { uri: string }) => <Image source={{ uri }} />,
    clearImageCache: jest.fn(async () => {}),
    fileSystem,
    fileTransfer: new FakeFileTransfer(fileSystem),
    imageResizer: createFakeImageResizer(fileSystem),
    wakeLocks,
    acquireWakeLock() {
      const wakeLock = Symbol('wakeLock');
      wakeLocks.add(wakeLock);
      return () => {
        wakeLocks.delete(wakeLock);
      };
    },
  };
}

export type FakeMediaServices = ReturnType<typeof createFakeMediaServices>;
