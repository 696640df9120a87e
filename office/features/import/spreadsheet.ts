import {
  MAX_SPREADSHEET_MEGABYTES,
  type ImportRequest,
} from '../../../src/features/import/api/imports';
import type { Schemas } from '../../../src/shared/api';
import type { ImportFault } from './useImportTexts';

/** A file that the user has chosen to import, with its sheet and mapping. */
export interface Spreadsheet extends Omit<ImportRequest, 'id'> {
  fileName: string;
}

/** Copies the bytes, so that the commit sends what was previewed even if the file is saved again meanwhile. */
export async function readSpreadsheet(
  format: Schemas['ImportFormat'],
  file: File,
): Promise<Spreadsheet | ImportFault> {
  if (file.size > MAX_SPREADSHEET_MEGABYTES * 2 ** 20) {
    return {
      code: 'file_too_large',
      parameters: { megabytes: MAX_SPREADSHEET_MEGABYTES },
    };
  }
  try {
    const content = new Blob([await file.arrayBuffer()], {
      type: 'application/octet-stream',
    });
    return {
      format,
      fileName: file.name,
      content,
      sheet: undefined,
      fieldsByHeader: {},
    };
  } catch {
    return { code: 'unreadable_file' };
  }
}
