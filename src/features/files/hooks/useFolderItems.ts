import { useMemo } from 'react';
import type { Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { useFileList, type FileList } from '../api/fileList';
import { usePhotoDays } from '../api/files';
import {
  buildRowItems,
  groupFilesByDay,
  type FolderItem,
} from '../folderItems';
import { useGridItems } from './useGridItems';
import type { ViewMode } from './useViewMode';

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

/** Loads a folder as one list: subfolders, then files by name, then, in grid mode, photos by day. */
export function useFolderItems(
  folderId: string,
  subfolders: Schemas['Folder'][],
  viewMode: ViewMode,
): FolderItems {
  const timeZone = useDevice().getTimeZone();
  const isGrid = viewMode === 'grid';
  const rowList = useFileList({
    folderId,
    kind: isGrid ? 'document' : undefined,
    sort: 'name',
  });
  const photoList = useFileList({ folderId, kind: 'photo' }, isGrid);
  const daysQuery = usePhotoDays({ folderId, timeZone }, isGrid);

  const showsGrid = isGrid && !rowList.hasNextPage;
  const rowFiles = rowList.files;
  const photos = photoList.files;
  const days = daysQuery.data?.items;
  const photosByDay = useMemo(() => groupFilesByDay(photos ?? []), [photos]);
  const gridItems = useGridItems(photosByDay, days);
  const items = useMemo(() => {
    if (!rowFiles) {
      return undefined;
    }
    const rowItems = buildRowItems(subfolders, rowFiles);
    return showsGrid ? photos && days && rowItems.concat(gridItems) : rowItems;
  }, [days, gridItems, photos, rowFiles, showsGrid, subfolders]);

  const gridError = isGrid ? (photoList.error ?? daysQuery.error) : null;
  return {
    items,
    error: rowList.error ?? gridError,
    lastList: showsGrid ? photoList : rowList,
    getLoadedPhotos: date =>
      photoList.hasStalePages() ? [] : (photosByDay.get(date) ?? []),
    setVisibleItems(visibleItems) {
      rowList.setVisibleFiles(
        visibleItems.flatMap(item => (item.type === 'file' ? [item.file] : [])),
      );
      photoList.setVisibleFiles(
        visibleItems.flatMap(item =>
          item.type === 'photos' ? item.photos : [],
        ),
      );
    },
  };
}
