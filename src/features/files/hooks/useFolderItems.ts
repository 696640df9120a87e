import { useMemo } from 'react';
import type { Schemas } from '../../../shared/api';
import { useFileList } from '../api/fileList';
import { buildRowItems } from '../folderItems';
import { usePhotoGrid, type FolderItems } from './usePhotoGrid';
import type { ViewMode } from './useViewMode';

/** Loads a folder as one list: subfolders, then files by name, then, in grid mode, photos by day. */
export function useFolderItems(
  folderId: string,
  subfolders: Schemas['Folder'][],
  viewMode: ViewMode,
): FolderItems {
  const isGrid = viewMode === 'grid';
  const rowList = useFileList({
    folderId,
    kind: isGrid ? 'document' : undefined,
    sort: 'name',
  });
  const grid = usePhotoGrid({ folderId }, { enabled: isGrid });

  const showsGrid = isGrid && !rowList.hasNextPage;
  const rowFiles = rowList.files;
  const gridItems = grid.items;
  const items = useMemo(() => {
    if (!rowFiles) {
      return undefined;
    }
    const rowItems = buildRowItems(subfolders, rowFiles);
    return showsGrid ? gridItems && rowItems.concat(gridItems) : rowItems;
  }, [gridItems, rowFiles, showsGrid, subfolders]);

  return {
    items,
    error: rowList.error ?? (isGrid ? grid.error : null),
    lastList: showsGrid ? grid.lastList : rowList,
    getLoadedPhotos: grid.getLoadedPhotos,
    setVisibleItems(visibleItems) {
      rowList.setVisibleFiles(
        visibleItems.flatMap(item => (item.type === 'file' ? [item.file] : [])),
      );
      grid.setVisibleItems(visibleItems);
    },
  };
}
