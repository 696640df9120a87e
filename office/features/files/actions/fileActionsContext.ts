import type { Schemas } from '../../../../src/shared/api';
import { createRequiredContext } from '../../../../src/shared/createRequiredContext';

type FileItem = Schemas['FileItem'];

export type FileDialogName = 'rename' | 'caption' | 'move' | 'report' | 'plan';

export interface FileActions {
  /** `onRemoved` is called once the files have been moved. */
  openDialog(
    name: FileDialogName,
    files: FileItem[],
    onRemoved?: () => void,
  ): void;
  trashFiles(files: FileItem[], onRemoved?: () => void): Promise<void>;
  /** Resolves to whether it succeeded. */
  restoreFiles(files: FileItem[]): Promise<boolean>;
  /** One file is downloaded as it is, and several as a ZIP. */
  downloadFiles(files: FileItem[]): void;
  /** Without `folderId`, the ZIP has the whole project. */
  downloadFolder(folderId: string | undefined): void;
  /** Opens the file picker for a new version. */
  replaceFile(file: FileItem): void;
  isDownloading: boolean;
  isTrashing: boolean;
  isRestoring: boolean;
}

export const [FileActionsContext, useFileActions] =
  createRequiredContext<FileActions>('FileActionsContext');
