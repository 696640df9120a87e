import { useMemo } from 'react';
import type { Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { useFileList, type FileList } from '../api/fileList';
import { usePhotoDays, type FileScope } from '../api/files';
import { groupFilesByDay, type FolderItem } from '../folderItems';
import { useGridItems } from './useGridItems';

export interface FolderItems {
  /** Undefined until the first pages have loaded. */
  items: FolderItem[] | undefined;
  error: Error | null;
  /** The list whose next page continues `items`. */
  lastList: FileList;
  /** Returns the loaded photos of a day of the grid, or none if they may be stale. */
  getLoadedPhotos(date: string): Schemas['FileItem'][];
  setVisibleItems(items: FolderItem[]): void;
}

/** Loads the photos of `scope` as day headings and grid rows, newest first. `to` leaves out those from that instant on. */
export function usePhotoGrid(
  scope: FileScope,
  { to, enabled = true }: { to?: string; enabled?: boolean },
): FolderItems {
  const timeZone = useDevice().getTimeZone();
  const photoList = useFileList({ ...scope, kind: 'photo', to }, enabled);
  const daysQuery = usePhotoDays({ ...scope, timeZone }, enabled);
  const photos = photoList.files;
  const days = daysQuery.data?.items;
  const photosByDay = useMemo(() => groupFilesByDay(photos ?? []), [photos]);
  const items = useGridItems(photosByDay, days);
  return {
    items: photos && days && items,
    error: photoList.error ?? daysQuery.error,
    lastList: photoList,
    getLoadedPhotos: date =>
      photoList.hasStalePages() ? [] : (photosByDay.get(date) ?? []),
    setVisibleItems: visibleItems =>
      photoList.setVisibleFiles(
        visibleItems.flatMap(item =>
          item.type === 'photos' ? item.photos : [],
        ),
      ),
  };
}
