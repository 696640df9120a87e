import { StackActions, useNavigation } from '@react-navigation/native';
import { FlashList } from '@shopify/flash-list';
import {
  useEffect,
  useEffectEvent,
  useMemo,
  useRef,
  type ReactElement,
} from 'react';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import {
  Divider,
  FLOATING_BUTTON_CLEARANCE,
  NextPageIndicator,
  useBottomInset,
  useRefreshControl,
} from '../../../shared/ui';
import { useCurrentTime } from '../../../shared/useCurrentTime';
import { useCacheFile, useRefreshFiles } from '../api/files';
import type { FolderItem } from '../folderItems';
import type { PhotoOrder } from '../hooks/useAdjacentPhotos';
import type { FileSelection } from '../hooks/useFileSelection';
import type { FolderItems } from '../hooks/usePhotoGrid';
import { DayHeading } from './DayHeading';
import { FileRow, type SelectableFileProps } from './FileRow';
import { FolderRow } from './FolderRow';
import { PhotoGridRow } from './PhotoGridRow';
import { PhotoTile } from './PhotoTile';

// A fast scroll mounts several screens of rows, which FlashList would otherwise keep, with their images.
const MAX_RECYCLED_ROW_COUNT = 10;

interface Props extends Omit<FolderItems, 'error'> {
  items: FolderItem[];
  selection: FileSelection;
  /** The photos that the viewer of a tile swipes through. Defaults to those of its folder. */
  photoOrder?: PhotoOrder;
  hasStickyDays?: boolean;
  header?: ReactElement;
}

/** The one virtualized list of Folder view, in both modes, and of a project's timeline. */
export function FolderList({
  items,
  lastList,
  getLoadedPhotos,
  setVisibleItems,
  selection,
  photoOrder,
  hasStickyDays,
  header,
}: Props): ReactElement {
  const navigation = useNavigation();
  const cacheFile = useCacheFile();
  const now = useCurrentTime();
  const refreshControl = useRefreshControl(useRefreshFiles());
  const bottomInset = useBottomInset();
  const { isSelecting } = selection;
  const visibleIndexes = useRef<number[]>([]);
  const stickyIndexes = useMemo(
    () =>
      hasStickyDays
        ? items.flatMap((item, index) => (item.type === 'day' ? [index] : []))
        : undefined,
    [hasStickyDays, items],
  );

  function reportVisibleItems(): void {
    setVisibleItems(
      visibleIndexes.current.flatMap(index => items[index] ?? []),
    );
  }
  // FlashList reports only a change of indexes, but a refetch can move another page's rows to the same ones.
  const onItemsChange = useEffectEvent(reportVisibleItems);
  useEffect(() => onItemsChange(), [items]);

  function openFolder({ projectId, id }: Schemas['Folder']): void {
    navigation.dispatch(
      StackActions.push('Folder', { projectId, folderId: id }),
    );
  }

  function getFileProps(
    file: Schemas['FileItem'],
    order: PhotoOrder | undefined,
  ): SelectableFileProps {
    return {
      file,
      isSelected: isSelecting ? selection.hasFile(file) : undefined,
      onLongPress: () => selection.toggleFile(file),
      onPress() {
        if (isSelecting) {
          selection.toggleFile(file);
        } else {
          cacheFile(file);
          navigation.navigate('FilePreview', { fileId: file.id, ...order });
        }
      },
    };
  }

  function renderItem({ item }: { item: FolderItem }): ReactElement {
    switch (item.type) {
      case 'folder':
        return (
          <>
            <FolderRow
              folder={item.folder}
              onPress={isSelecting ? undefined : () => openFolder(item.folder)}
            />
            <Divider />
          </>
        );
      case 'file':
        return (
          <>
            <FileRow {...getFileProps(item.file, { sort: 'name' })} />
            <Divider />
          </>
        );
      case 'day':
        return (
          <DayHeading
            day={item.day}
            now={now}
            isSelected={isSelecting ? selection.hasDay(item.day) : undefined}
            isLoading={selection.loadingDate === item.day.date}
            onToggle={() =>
              selection.toggleDay(item.day, getLoadedPhotos(item.day.date))
            }
          />
        );
      case 'photos':
        return (
          <PhotoGridRow
            tiles={item.photos.map(photo => (
              <PhotoTile {...getFileProps(photo, photoOrder)} />
            ))}
          />
        );
    }
  }

  return (
    <FlashList
      data={items}
      // The list keeps its first visible key in position. A constant one at the top lets arriving photos show there.
      keyExtractor={(item, index) => (index === 0 ? 'top' : item.key)}
      getItemType={item => item.type}
      renderItem={renderItem}
      maxItemsInRecyclePool={MAX_RECYCLED_ROW_COUNT}
      stickyHeaderIndices={stickyIndexes}
      ListHeaderComponent={header}
      ListFooterComponent={<NextPageIndicator query={lastList} />}
      onViewableItemsChanged={({ viewableItems }) => {
        visibleIndexes.current = viewableItems.map(({ index }) => index!);
        reportVisibleItems();
      }}
      onEndReached={lastList.requestNextPage}
      onEndReachedThreshold={3}
      refreshControl={refreshControl}
      contentContainerStyle={{
        paddingBottom: isSelecting
          ? spacing.lg
          : bottomInset + FLOATING_BUTTON_CLEARANCE,
      }}
    />
  );
}
