import { useWindowVirtualizer } from '@tanstack/react-virtual';
import {
  useEffect,
  useLayoutEffect,
  useRef,
  useState,
  type RefObject,
} from 'react';
import type { FileList } from '../../../../src/features/files/api/fileList';
import type { Schemas } from '../../../../src/shared/api';

const OVERSCAN_HEIGHT = 500;
const PREFETCH_FILE_COUNT = 60;

interface VisibleRows<Container> {
  /** For the element whose top is that of the first row. */
  ref: RefObject<Container | null>;
  /** The index in the list of `files[0]`. */
  startIndex: number;
  files: Schemas['FileItem'][];
  heightAbove: number;
  heightBelow: number;
}

/** Returns the files of `list` that are near the viewport. It keeps those current, and loads more as the page scrolls. */
export function useVisibleRows<Container extends HTMLElement>(
  list: FileList,
  rowHeight: number,
  columnCount = 1,
): VisibleRows<Container> {
  const { files = [], requestNextPage, setVisibleFiles } = list;
  const ref = useRef<Container>(null);
  const [scrollMargin, setScrollMargin] = useState(0);
  // Whatever is above the rows can change its height in any render.
  // eslint-disable-next-line react-hooks/exhaustive-deps
  useLayoutEffect(() =>
    setScrollMargin(
      Math.round(
        (ref.current?.getBoundingClientRect().top ?? 0) + window.scrollY,
      ),
    ),
  );

  const rowCount = Math.ceil(files.length / columnCount);
  const rows = useWindowVirtualizer({
    count: rowCount,
    estimateSize: () => rowHeight,
    overscan: Math.ceil(OVERSCAN_HEIGHT / rowHeight),
    scrollMargin,
  }).getVirtualItems();
  const startRow = rows[0]?.index ?? 0;
  const endRow = startRow + rows.length;
  const [startIndex, endIndex] = [startRow * columnCount, endRow * columnCount];

  useEffect(() => {
    setVisibleFiles(list.files?.slice(startIndex, endIndex) ?? []);
  }, [endIndex, list.files, setVisibleFiles, startIndex]);
  const isNearEnd = endIndex + PREFETCH_FILE_COUNT >= files.length;
  useEffect(() => {
    if (isNearEnd) {
      requestNextPage();
    }
  }, [isNearEnd, requestNextPage]);

  return {
    ref,
    startIndex,
    files: files.slice(startIndex, endIndex),
    heightAbove: startRow * rowHeight,
    heightBelow: (rowCount - endRow) * rowHeight,
  };
}
