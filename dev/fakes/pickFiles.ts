import type { PickedDocument } from '../../src/shared/device/capture';
import { writeTemporaryBlob } from './fileSystem';

/** Opens the browser's file chooser, and copies the chosen files to the cache directory. */
export async function pickFiles(
  accept: string,
  allowsMultiple = true,
): Promise<Required<PickedDocument>[]> {
  const input = document.createElement('input');
  input.type = 'file';
  input.accept = accept;
  input.multiple = allowsMultiple;
  await new Promise(resolve => {
    input.onchange = input.oncancel = resolve;
    input.click();
  });
  return Promise.all(
    Array.from(input.files ?? [], async file => ({
      uri: await writeTemporaryBlob(file),
      name: file.name,
      mime: file.type,
      sizeBytes: file.size,
    })),
  );
}
