import { v4 as createUuid } from '@lukeed/uuid/secure';
import type { Declaration } from '../../../../src/features/uploads/api/cancellation';
import { createDocumentName } from '../../../../src/features/uploads/fileNames';
import {
  MAX_FILE_SIZE_BYTES,
  MAX_GROUP_SIZE,
} from '../../../../src/features/uploads/model';
import type { Schemas } from '../../../../src/shared/api';
import type { LocalEntry } from './entries';
import { FolderResolver, type Destination } from './FolderResolver';

export type ConflictChoice = 'replace' | 'keepBoth' | 'skip';

export type UploadStatus =
  | 'waiting'
  | 'sending'
  | 'retrying'
  | 'cancelling'
  | 'conflict'
  | 'failed'
  | 'uploaded'
  | 'skipped'
  | 'cancelled';

/** One file, or one empty directory, on its way to the server. */
export interface Upload {
  readonly id: string;
  readonly groupId: string;
  readonly folders: FolderResolver;
  /** The folders between the drop's destination and the file. For a directory, they include itself. */
  readonly folderNames: string[];
  readonly name: string;
  /** Undefined for a directory. */
  readonly file: File | undefined;
  status: UploadStatus;
  sentBytes: number;
  errorCode?: string;
  /** Set once the folder exists and the name has been checked. */
  folderId?: string;
  /** The file that already has the name. */
  conflictingFile?: Schemas['FileItem'];
  replacesFileId?: string;
  declaration?: Schemas['UploadRequest'];
  /** Set before step 3 is sent. From then on, only the server knows whether the file exists. */
  pendingConfirmation?: Declaration;
  isCancelRequested?: boolean;
  /** What the server confirmed. */
  storedFile?: Schemas['FileItem'];
}

const RUNNING_STATUSES: UploadStatus[] = [
  'waiting',
  'sending',
  'retrying',
  'cancelling',
];

// Another attempt would read the same file, or address the same deleted record.
const PERMANENT_ERROR_CODES = [
  'empty',
  'oversized',
  'unreadable',
  'file_deleted',
  'folder_not_found',
];

export function isRunning({ status }: Upload): boolean {
  return RUNNING_STATUSES.includes(status);
}

export function canRetry({ status, errorCode = '' }: Upload): boolean {
  return status === 'failed' && !PERMANENT_ERROR_CODES.includes(errorCode);
}

/** Whether closing the tab would lose something that can still be uploaded. */
export function isUnfinished(upload: Upload): boolean {
  return isRunning(upload) || upload.status === 'conflict' || canRetry(upload);
}

/** Equal for two drops of one file into one folder. */
export function getSourceKey({
  folders,
  folderNames,
  name,
  file,
  replacesFileId,
}: Upload): string {
  const { projectId, folderId } = folders.destination;
  return JSON.stringify([
    projectId,
    folderId,
    folderNames,
    name,
    file?.size,
    file?.lastModified,
    replacesFileId,
  ]);
}

function findLocalError({
  file,
  isUnreadable,
}: LocalEntry): string | undefined {
  if (isUnreadable) {
    return 'unreadable';
  }
  if (file?.size === 0) {
    return 'empty';
  }
  return file && file.size > MAX_FILE_SIZE_BYTES ? 'oversized' : undefined;
}

/** Returns the uploads of one drop. A group has the files of one folder, up to the protocol's limit. */
export function createUploads(
  destination: Destination,
  entries: LocalEntry[],
  replacesFileId?: string,
): Upload[] {
  const folders = new FolderResolver(destination);
  const groupByPath = new Map<string, { id: string; size: number }>();

  function assignGroup(path: string): string {
    let group = groupByPath.get(path);
    if (!group || group.size === MAX_GROUP_SIZE) {
      group = { id: createUuid(), size: 0 };
      groupByPath.set(path, group);
    }
    group.size++;
    return group.id;
  }

  return entries.map(entry => {
    const names = entry.path.map(name => createDocumentName(name, Date.now()));
    const folderNames =
      entry.file || entry.isUnreadable ? names.slice(0, -1) : names;
    const errorCode = findLocalError(entry);
    return {
      id: createUuid(),
      groupId: assignGroup(folderNames.join('/')),
      folders,
      folderNames,
      name: names.at(-1)!,
      file: entry.file,
      status: errorCode ? 'failed' : 'waiting',
      sentBytes: 0,
      errorCode,
      replacesFileId,
    };
  });
}
