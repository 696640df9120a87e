import type { PickedPhoto } from '../../src/shared/device/capture';
import { FakeCamera } from './FakeCamera';
import type { FakeMediaServices } from './media';

/** The library and the scanner are cancelled unless a test gives them a result. */
export function createFakeCaptureServices({ fileSystem }: FakeMediaServices) {
  const camera = new FakeCamera(fileSystem);
  return {
    photoLibrary: {
      pickPhotos: jest.fn(async (): Promise<PickedPhoto[]> => []),
    },
    documentScanner: {
      scanPages: jest.fn(async (): Promise<string[]> => []),
      listAbandonedPages: jest.fn(async (): Promise<string[]> => []),
    },
    camera,
    CameraView: camera.View,
  };
}
