import type { Schemas } from '../../shared/api';
import { getFileDay } from './fileDates';

export const GRID_COLUMN_COUNT = 3;

/** One row of Folder view's list. */
export type FolderItem = { key: string } & (
  | { type: 'folder'; folder: Schemas['Folder'] }
  | { type: 'file'; file: Schemas['FileItem'] }
  | { type: 'day'; day: Schemas['PhotoDay'] }
  | { type: 'photos'; photos: Schemas['FileItem'][] }
);

export function groupFilesByDay(
  files: Iterable<Schemas['FileItem']>,
): Map<string, Schemas['FileItem'][]> {
  const filesByDay = new Map<string, Schemas['FileItem'][]>();
  for (const file of files) {
    const date = getFileDay(file);
    const dayFiles = filesByDay.get(date) ?? [];
    dayFiles.push(file);
    filesByDay.set(date, dayFiles);
  }
  return filesByDay;
}

export function buildRowItems(
  subfolders: Schemas['Folder'][],
  files: Schemas['FileItem'][],
): FolderItem[] {
  return [
    ...subfolders.map((folder): FolderItem => ({
      type: 'folder',
      key: folder.id,
      folder,
    })),
    ...files.map((file): FolderItem => ({ type: 'file', key: file.id, file })),
  ];
}

/**
 * Returns a heading and grid rows for each day. `days` supplies the counts that include photos not loaded yet.
 * A row's key is the ID of one of its photos, preferably one that was a key in `previousItems`: the list keeps
 * its scroll position by key, and an inserted photo changes every later row of its day.
 */
export function buildGridItems(
  photosByDay: Map<string, Schemas['FileItem'][]>,
  days: Schemas['PhotoDay'][],
  previousItems: FolderItem[],
): FolderItem[] {
  const countByDay = new Map(days.map(day => [day.date, day.photoCount]));
  const previousKeys = new Set(previousItems.map(item => item.key));
  const items: FolderItem[] = [];
  photosByDay.forEach((photos, date) => {
    const photoCount = countByDay.get(date) ?? photos.length;
    items.push({ type: 'day', key: date, day: { date, photoCount } });
    for (let index = 0; index < photos.length; index += GRID_COLUMN_COUNT) {
      const rowPhotos = photos.slice(index, index + GRID_COLUMN_COUNT);
      const keyPhoto =
        rowPhotos.find(({ id }) => previousKeys.has(id)) ?? rowPhotos[0]!;
      items.push({ type: 'photos', key: keyPhoto.id, photos: rowPhotos });
    }
  });
  return items;
}
