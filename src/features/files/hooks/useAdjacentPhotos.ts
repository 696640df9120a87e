import { useEffect, useMemo, useState } from 'react';
import type { Schemas } from '../../../shared/api';
import type { StackParamList } from '../../../shared/navigation/routes';
import { useFileList } from '../api/fileList';
import type { FileFilter } from '../api/files';

const PREFETCH_PHOTO_COUNT = 10;

export type PhotoOrder = Pick<
  StackParamList['FilePreview'],
  'scope' | 'sort' | 'to' | 'search'
>;

export interface AdjacentPhotos {
  previous: Schemas['FileItem'] | undefined;
  next: Schemas['FileItem'] | undefined;
}

// The filters equal those of Folder view and the timeline, so the pages that they have loaded are reused.
function getFilter(
  { projectId, folderId }: Schemas['FileItem'],
  { scope, sort, to, search }: PhotoOrder,
): FileFilter {
  if (search) {
    return { search, kind: 'photo' };
  }
  if (scope === 'project') {
    return { projectId, kind: 'photo', to };
  }
  return sort === 'name' ? { folderId, sort } : { folderId, kind: 'photo' };
}

/** Finds the photos before and after `photo`, and loads pages until it has them. An earlier version has none. */
export function useAdjacentPhotos(
  photo: Schemas['FileItem'],
  order: PhotoOrder,
): AdjacentPhotos {
  const { files, requestNextPage, setVisibleFiles } = useFileList(
    getFilter(photo, order),
    photo.supersededAt === undefined,
  );
  const photos = useMemo(
    () => files?.filter(file => file.kind === 'photo') ?? [],
    [files],
  );
  const index = photos.findIndex(({ id }) => id === photo.id);
  const [listedPhotoId, setListedPhotoId] = useState<string>();
  if (index >= 0 && listedPhotoId !== photo.id) {
    setListedPhotoId(photo.id);
  }
  // After a new name or caption, the photo may match the search on none of its pages.
  const hasLeftSearch = Boolean(order.search) && listedPhotoId === photo.id;
  const needsPage =
    index < 0 ? !hasLeftSearch : index >= photos.length - PREFETCH_PHOTO_COUNT;
  useEffect(() => {
    if (needsPage) {
      requestNextPage();
    }
  }, [needsPage, requestNextPage]);

  const previous = index < 0 ? undefined : photos[index - 1];
  const next = index < 0 ? undefined : photos[index + 1];
  useEffect(
    () => setVisibleFiles([previous ?? photo, photo, next ?? photo]),
    [next, photo, previous, setVisibleFiles],
  );
  return { previous, next };
}
