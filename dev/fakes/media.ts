import type { MediaServices } from '../../src/shared/device/media';
import { clearImageCache, FakeImageView } from './FakeImageView';
import { fileSystem } from './fileSystem';
import { fileTransfer } from './fileTransfer';
import { imageResizer } from './imageResizer';

export function createPreviewMediaServices(): MediaServices {
  return {
    ImageView: FakeImageView,
    clearImageCache: async () => clearImageCache(),
    fileSystem,
    fileTransfer,
    imageResizer,
    acquireWakeLock() {
      console.info('Acquire the wake lock');
      return () => console.info('Release the wake lock');
    },
  };
}
