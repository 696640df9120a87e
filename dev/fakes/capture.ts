import type { CaptureServices } from '../../src/shared/device/capture';
import { FakeCameraView } from './FakeCameraView';
import { pickImageFiles } from './pickImageFiles';

export function createPreviewCaptureServices(): CaptureServices {
  return {
    photoLibrary: { pickPhotos: pickImageFiles },
    documentScanner: {
      scanPages: async () => (await pickImageFiles()).map(({ uri }) => uri),
      listAbandonedPages: async () => [],
    },
    CameraView: FakeCameraView,
  };
}
