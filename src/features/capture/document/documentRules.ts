import type { PickedDocument } from '../../../shared/device/capture';
import { getExtension } from '../../files/fileNames';
import { MAX_FILE_SIZE_BYTES } from '../../uploads/model';

export type Refusal = 'empty' | 'tooLarge' | 'unreadable' | 'otherType';

/** Returns why `document` cannot be uploaded, as a new file or as a version of the file `replacedName`. */
export function getRefusal(
  { uri, name, sizeBytes }: PickedDocument,
  replacedName = name,
): Refusal | undefined {
  if (sizeBytes === 0) {
    return 'empty';
  }
  if (sizeBytes !== undefined && sizeBytes > MAX_FILE_SIZE_BYTES) {
    return 'tooLarge';
  }
  if (!uri) {
    return 'unreadable';
  }
  // A version keeps the file's name, and other programs open a file by its extension.
  return getFileType(name) === getFileType(replacedName)
    ? undefined
    : 'otherType';
}

function getFileType(name: string): string {
  return getExtension(name)
    .toLowerCase()
    .replace('.jpeg', '.jpg')
    .replace('.tiff', '.tif');
}
