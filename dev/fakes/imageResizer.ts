import type { ImageResizer } from '../../src/shared/device/media';
import { readBlob, writeTemporaryBlob } from './fileSystem';

export const imageResizer: ImageResizer = {
  async resizeImage(uri, { maxEdgePixels, quality }) {
    // The browser applies the EXIF orientation when it decodes.
    const bitmap = await createImageBitmap(await readBlob(uri));
    const longEdge = Math.max(bitmap.width, bitmap.height);
    const scale = Math.min(1, maxEdgePixels / longEdge);
    const width = Math.round(bitmap.width * scale);
    const height = Math.round(bitmap.height * scale);
    const canvas = new OffscreenCanvas(width, height);
    // This option selects the software canvas, which avoids a read from the GPU.
    const context = canvas.getContext('2d', { willReadFrequently: true })!;
    context.fillStyle = 'white';
    context.fillRect(0, 0, width, height);
    context.drawImage(bitmap, 0, 0, width, height);
    bitmap.close();
    const blob = await canvas.convertToBlob({ type: 'image/jpeg', quality });
    return { uri: await writeTemporaryBlob(blob), width, height };
  },
};
