import type {
  PickedDocument,
  PickedPhoto,
} from '../../src/shared/device/capture';
import { FakeCamera } from './FakeCamera';
import type { FakeMediaServices } from './media';

/** The pickers and the scanner are cancelled unless a test gives them a result. */
export function createFakeCaptureServices({ fileSystem }: FakeMediaServices) {
  const camera = new FakeCamera(fileSystem);
  return {
    photoLibrary: {
      pickPhotos: jest.fn(async (): Promise<PickedPhoto[]> => []),
    },
    documentPicker: {
      pickDocuments: jest.fn(async (): Promise<PickedDocument[]> => []),
    },
    documentScanner: {
      scanPages: jest.fn(async (): Promise<string[]> => []),
      listAbandonedPages: jest.fn(async (): Promise<string[]> => []),
    },
    camera,
    CameraView: camera.View,
  };
}
