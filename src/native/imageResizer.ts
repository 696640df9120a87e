import NativeResizer from '@bam.tech/react-native-image-resizer';
import type { ImageResizer } from '../shared/device/media';

const ROTATION_DEGREES = 0;
const OUTPUT_PATH = null;
const KEEPS_METADATA = false;

/** The library is patched to draw on white: JPEG has no transparency. */
export const imageResizer: ImageResizer = {
  resizeImage: (uri, { maxEdgePixels, quality }) =>
    NativeResizer.createResizedImage(
      uri,
      maxEdgePixels,
      maxEdgePixels,
      'JPEG',
      Math.round(quality * 100),
      ROTATION_DEGREES,
      OUTPUT_PATH,
      KEEPS_METADATA,
      { mode: 'contain', onlyScaleDown: true },
    ),
};
