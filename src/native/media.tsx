import { Image } from 'expo-image';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import type { ReactElement } from 'react';
import { Platform } from 'react-native';
import type { ImageViewProps, MediaServices } from '../shared/device/media';
import { createFailureHandler } from '../shared/failureLog';
import { fileSystem } from './fileSystem';
import { fileTransfer } from './fileTransfer';
import { imageResizer } from './imageResizer';

// Glide's limit on Android, which expo-image cannot change. iOS has none by default.
const MAX_DISK_CACHE_BYTES = 250 * 1024 * 1024;

let wakeLockCount = 0;

function acquireWakeLock(): () => void {
  const tag = `wakeLock${++wakeLockCount}`;
  activateKeepAwakeAsync(tag).catch(
    createFailureHandler('acquire a wake lock'),
  );
  return () => {
    deactivateKeepAwake(tag).catch(createFailureHandler('release a wake lock'));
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
  const isLocal = uri.startsWith('file:');
  return (
    <Image
      source={{ uri, headers }}
      recyclingKey={uri}
      // A copy of a local file would outlast its deletion.
      cachePolicy={isLocal ? 'memory' : 'memory-disk'}
      contentFit={contentFit}
      allowDownscaling={!isFullResolution}
      // Otherwise iOS decodes and caches each 12-megapixel original whole, at 48 MB for every thumbnail.
      enforceEarlyResizing={!isFullResolution && isLocal}
      style={style}
      onLoad={event => onLoad?.(event.source)}
      onError={onError}
    />
  );
}

async function clearImageCache(): Promise<void> {
  const results = await Promise.all([
    Image.clearMemoryCache(),
    Image.clearDiskCache(),
  ]);
  if (results.includes(false)) {
    throw new Error('Image cache was not cleared: Android has no activity');
  }
}

export function createMediaServices(): MediaServices {
  if (Platform.OS === 'ios') {
    Image.configureCache({ maxDiskSize: MAX_DISK_CACHE_BYTES });
  }
  return {
    ImageView,
    fileSystem,
    fileTransfer,
    imageResizer,
    acquireWakeLock,
    clearImageCache,
  };
}
