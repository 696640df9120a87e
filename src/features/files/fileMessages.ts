import { differenceInCalendarDays } from 'date-fns';
import type { TFunction } from 'i18next';
import type { Schemas } from '../../shared/api';

export function describeFolderDeletion(
  t: TFunction,
  { folderCount, fileCount }: Schemas['Folder'],
): string {
  return [
    folderCount > 0 && t('files.folderActions.deletesSubfolders'),
    t('files.folderActions.deletesFiles', { count: fileCount }),
  ]
    .filter(Boolean)
    .join(' ');
}

export function describeRestoration(
  t: TFunction,
  files: Schemas['FileItem'][],
  restoredFiles: Schemas['FileItem'][],
): string {
  const folderIds = new Set(files.map(file => file.folderId));
  const usedDefaultFolder = restoredFiles.some(
    file => !folderIds.has(file.folderId),
  );
  return t(
    usedDefaultFolder
      ? 'files.trash.restoredToDefault'
      : 'files.trash.restored',
    { count: files.length },
  );
}

export function describeRetention(
  t: TFunction,
  { expiresAt }: Schemas['TrashedFile'],
  now: Date,
): string {
  return expiresAt
    ? t('files.trash.daysLeft', {
        count: Math.max(differenceInCalendarDays(expiresAt, now), 0),
      })
    : t('files.trash.isAttached');
}
