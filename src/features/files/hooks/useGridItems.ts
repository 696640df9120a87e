import { useMemo, useRef } from 'react';
import type { Schemas } from '../../../shared/api';
import { buildGridItems, type FolderItem } from '../folderItems';

/** Builds the rows of a photo grid, whose keys stay with their photos when others arrive. */
export function useGridItems(
  photosByDay: Map<string, Schemas['FileItem'][]>,
  days: Schemas['PhotoDay'][] | undefined,
): FolderItem[] {
  const previousItems = useRef<FolderItem[]>([]);
  return useMemo(() => {
    previousItems.current = buildGridItems(
      photosByDay,
      days ?? [],
      previousItems.current,
    );
    return previousItems.current;
  }, [days, photosByDay]);
}
