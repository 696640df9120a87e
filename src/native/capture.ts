import { createLazyComponent } from '../shared/createLazyComponent';
import type { CaptureServices } from '../shared/device/capture';
import { documentPicker } from './documentPicker';
import { documentScanner } from './documentScanner';
import { photoLibrary } from './photoLibrary';

const CameraView = createLazyComponent(
  async () => (await import('./CameraView')).CameraView,
);

export function createCaptureServices(): CaptureServices {
  return { photoLibrary, documentPicker, documentScanner, CameraView };
}
