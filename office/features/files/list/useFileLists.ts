import { useMemo } from 'react';
import {
  useFileList,
  type FileList,
} from '../../../../src/features/files/api/fileList';
import type {
  FileFilter,
  FileScope,
} from '../../../../src/features/files/api/files';
import type { Schemas } from '../../../../src/shared/api';

export type View = 'grid' | 'list';

interface FileLists {
  /** Matches the files of both lists. */
  filter: FileFilter;
  rowList: FileList;
  /** Undefined in the list view, and until the last row has loaded, which would push the grid down. */
  photoList: FileList | undefined;
  /** The loaded files of both lists, in the order of the page. Undefined until both have their first page. */
  files: Schemas['FileItem'][] | undefined;
  /** The list that the next page would extend. */
  lastList: FileList;
  error: Error | null;
}

/** The grid view has documents as rows, and photos newest first. One folder's rows are in name order. */
export function useFileLists(
  scope: FileScope,
  search: string,
  view: View,
): FileLists {
  const filter = { ...scope, search: search || undefined };
  const hasGrid = view === 'grid';
  const rowList = useFileList({
    ...filter,
    kind: hasGrid ? 'document' : undefined,
    sort: 'folderId' in scope ? 'name' : undefined,
  });
  const photos = useFileList({ ...filter, kind: 'photo' }, hasGrid);
  const photoList = hasGrid && !rowList.hasNextPage ? photos : undefined;
  const photoFiles = photoList?.files;
  const hasPhotoList = photoList !== undefined;
  return {
    filter,
    rowList,
    photoList,
    files: useMemo(
      () =>
        hasPhotoList
          ? photoFiles && rowList.files?.concat(photoFiles)
          : rowList.files,
      [hasPhotoList, photoFiles, rowList.files],
    ),
    lastList: photoList ?? rowList,
    error: rowList.error ?? photoList?.error ?? null,
  };
}
