import type { Schemas } from '../../shared/api';

/** Whether the file's content has ever been replaced, so that its version number is worth showing. */
export function hasSeveralVersions(file: Schemas['FileItem']): boolean {
  return file.contentVersion > 1 || file.supersededAt !== undefined;
}
