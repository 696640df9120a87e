import { Image } from 'expo-image';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import type { ReactElement } from 'react';
import type { ImageViewProps, MediaServices } from '../shared/device/media';
import { fileSystem } from './fileSystem';
import { fileTransfer } from './fileTransfer';
import { imageResizer } from './imageResizer';

let wakeLockCount = 0;

function acquireWakeLock(): () => void {
  const tag = `wakeLock${++wakeLockCount}`;
  activateKeepAwakeAsync(tag).catch(console.warn);
  return () => {
    deactivateKeepAwake(tag).catch(console.warn);
  };
}

function ImageView({
  uri,
  headers,
  contentFit,
  isFullResolution,
  style,
  onLoad,
  onError,
}: ImageViewProps): ReactElement {
  return (
    <Image
      source={{ uri, headers }}
      recyclingKey={uri}
      // The disk cache is keyed by URI alone, so it would serve one user's photos to the next.
      cachePolicy="memory"
      contentFit={contentFit}
      allowDownscaling={!isFullResolution}
      // Otherwise iOS decodes and caches each 12-megapixel original whole, at 48 MB for every thumbnail.
      enforceEarlyResizing={!isFullResolution && uri.startsWith('file:')}
      style={style}
      onLoad={event => onLoad?.(event.source)}
      onError={onError}
    />
  );
}

export function createMediaServices(): MediaServices {
  return {
    ImageView,
    fileSystem,
    fileTransfer,
    imageResizer,
    acquireWakeLock,
    async clearImageCache() {
      await Promise.all([Image.clearMemoryCache(), Image.clearDiskCache()]);
    },
  };
}
