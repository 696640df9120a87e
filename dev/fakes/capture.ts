import type { CaptureServices } from '../../src/shared/device/capture';
import { FakeCameraView } from './FakeCameraView';
import { pickFiles } from './pickFiles';

export function createPreviewCaptureServices(): CaptureServices {
  return {
    photoLibrary: { pickPhotos: () => pickFiles('image/*') },
    documentPicker: {
      pickDocuments: ({ allowsMultiple }) => pickFiles('', allowsMultiple),
    },
    documentScanner: {
      scanPages: async () => (await pickFiles('image/*')).map(({ uri }) => uri),
      listAbandonedPages: async () => [],
    },
    CameraView: FakeCameraView,
  };
}
