import { Platform } from 'react-native';
import type { Asset } from 'react-native-image-picker';
import type { PhotoLibrary } from '../shared/device/capture';
import { createFailureHandler } from '../shared/failureLog';
import { fileSystem } from './fileSystem';

const ANDROID_COPY_PREFIX = 'rn_image_picker_lib_temp_';
// Android's photo picker reports the media ID in place of the name.
const MEDIA_ID_NAME = /^\d+\.\w+$/;
const FULL_STORAGE_BYTES = 5e6;

/** Removes the picker's Android copies, except those of `keptAssets`. It makes two of each photo and reports one. */
async function removeAndroidCopies(keptAssets: Asset[]): Promise<void> {
  const { cacheDirectory } = fileSystem;
  const names = (await fileSystem.listDirectory(cacheDirectory)).filter(
    name =>
      name.startsWith(ANDROID_COPY_PREFIX) &&
      !keptAssets.some(({ uri }) => uri?.endsWith(name)),
  );
  for (const name of names) {
    await fileSystem.removePath(`${cacheDirectory}/${name}`);
  }
}

/** The picker ignores write errors on Android, and a truncated JPEG would upload partly blank. */
async function checkAndroidCopies(assets: Asset[]): Promise<void> {
  const freeBytes = await fileSystem.getFreeBytes();
  const isStorageFull = freeBytes < FULL_STORAGE_BYTES;
  await removeAndroidCopies(isStorageFull ? [] : assets).catch(
    createFailureHandler('remove picker copies'),
  );
  if (isStorageFull) {
    throw new Error(
      `Picked photos may be truncated: ${freeBytes} bytes of storage are free`,
    );
  }
}

function getOriginalName({ fileName = '' }: Asset): string | undefined {
  // On iOS, `fileName` is a random UUID.
  return Platform.OS === 'ios' || MEDIA_ID_NAME.test(fileName)
    ? undefined
    : fileName;
}

export const photoLibrary: PhotoLibrary = {
  async pickPhotos() {
    const { launchImageLibrary } = await import('react-native-image-picker');
    const {
      assets = [],
      errorCode,
      errorMessage,
    } = await launchImageLibrary({
      mediaType: 'photo',
      // Android throws for a limit above its own maximum, so the caller enforces the limit.
      selectionLimit: 0,
      // Any conversion discards the capture date.
      assetRepresentationMode: 'current',
    });
    if (errorCode) {
      throw new Error(`Image picker failed with ${errorCode}: ${errorMessage}`);
    }
    if (Platform.OS === 'android' && assets.length > 0) {
      await checkAndroidCopies(assets);
    }
    return assets.map(asset => ({
      uri: asset.uri ?? '',
      name: getOriginalName(asset),
    }));
  },
};
