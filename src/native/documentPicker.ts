import type { DocumentPickerResponse } from '@react-native-documents/picker';
import type { DocumentPicker, PickedDocument } from '../shared/device/capture';
import { fileSystem } from './fileSystem';

async function copyDocument(
  { uri, name, type, size }: DocumentPickerResponse,
  maxSizeBytes: number,
): Promise<PickedDocument> {
  const document = {
    name: name ?? '',
    mime: type ?? undefined,
    sizeBytes: size ?? undefined,
  };
  if (size !== null && size > maxSizeBytes) {
    return document;
  }
  const { keepLocalCopy } = await import('@react-native-documents/picker');
  const [copy] = await keepLocalCopy({
    // The user's name could be invalid in a path. Each call writes to a new directory.
    files: [{ uri, fileName: 'document' }],
    destination: 'cachesDirectory',
  });
  if (copy.status === 'error') {
    return document;
  }
  // A cloud provider can report no size, or a wrong one.
  const sizeBytes = await fileSystem.getFileSize(copy.localUri);
  return { ...document, uri: copy.localUri, sizeBytes };
}

export const documentPicker: DocumentPicker = {
  async pickDocuments({ allowsMultiple, maxSizeBytes }) {
    const { errorCodes, isErrorWithCode, pick } =
      await import('@react-native-documents/picker');
    const responses = await pick({ allowMultiSelection: allowsMultiple }).catch(
      (error: unknown) => {
        if (
          isErrorWithCode(error) &&
          error.code === errorCodes.OPERATION_CANCELED
        ) {
          return [];
        }
        throw error;
      },
    );
    return Promise.all(
      responses.map(response => copyDocument(response, maxSizeBytes)),
    );
  },
};
