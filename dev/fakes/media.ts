import type { MediaServices } from '../../src/shared/device/media';
import { FakeImageView } from './FakeImageView';
import { fileSystem } from './fileSystem';
import { fileTransfer } from './fileTransfer';
import { clearImageCache } from './imageCache';
import { imageResizer } from './imageResizer';

export function createPreviewMediaServices(): MediaServices {
  return {
    ImageView: FakeImageView,
    clearImageCache,
    fileSystem,
    fileTransfer,
    imageResizer,
    acquireWakeLock() {
      console.info('Acquire the wake lock');
      return () => console.info('Release the wake lock');
    },
  };
}
