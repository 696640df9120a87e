import { Platform } from 'react-native';
import type { DocumentScanner } from '../shared/device/capture';
import { fileSystem } from './fileSystem';

/** Where the scanner writes pages. The number that `namePattern` captures increases with each page. */
const PAGE_LOCATION =
  Platform.OS === 'ios'
    ? {
        directoryUri: fileSystem.persistentDirectory,
        namePattern: /^DOCUMENT_SCAN_(\d+)_.*\.jpg$/,
      }
    : {
        directoryUri: `${fileSystem.cacheDirectory}/mlkit_docscan_ui_client`,
        namePattern: /^(\d+)\.jpg$/,
      };

async function listAbandonedPages(): Promise<string[]> {
  const { directoryUri, namePattern } = PAGE_LOCATION;
  const parsePageNumber = (name: string): number =>
    Number(namePattern.exec(name)?.[1]);
  return (await fileSystem.listDirectory(directoryUri))
    .filter(name => namePattern.test(name))
    .sort((first, second) => parsePageNumber(first) - parsePageNumber(second))
    .map(name => `${directoryUri}/${name}`);
}

export const documentScanner: DocumentScanner = {
  listAbandonedPages,
  async scanPages() {
    const { default: NativeScanner } =
      await import('react-native-document-scanner-plugin');
    // A cancelled scan has no `scannedImages`.
    const { scannedImages = [] } = await NativeScanner.scanDocument();
    return scannedImages;
  },
};
