import { CommonActions, useNavigation } from '@react-navigation/native';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { useScreenDispatch } from '../../../shared/navigation/useScreenDispatch';
import { spacing } from '../../../shared/theme';
import { IconButton } from '../../../shared/ui';
import { useAdjacentPhotos, type PhotoOrder } from '../hooks/useAdjacentPhotos';
import { FileSummary } from './FileSummary';
import type { Direction } from './PhotoPager';
import { PhotoViewer } from './PhotoViewer';
import { PreviewFrame } from './PreviewFrame';

interface Props {
  photo: Schemas['FileItem'];
  order: PhotoOrder;
  onPhotoChange?(photo: Schemas['FileItem']): void;
}

export function PhotoPreview({
  photo,
  order,
  onPhotoChange,
}: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const dispatch = useScreenDispatch();
  const { previous, next } = useAdjacentPhotos(photo, order);
  const [pageIndex, setPageIndex] = useState(0);
  const shownPhotoId = useRef(photo.id);
  useEffect(() => {
    shownPhotoId.current = photo.id;
  }, [photo.id]);

  function showAdjacentPhoto(direction: Direction): void {
    const adjacentPhoto = direction === 1 ? next : previous;
    if (adjacentPhoto) {
      setPageIndex(pageIndex + direction);
      onPhotoChange?.(adjacentPhoto);
    }
  }

  function leaveRemovedPhoto(): void {
    if (shownPhotoId.current !== photo.id) {
      // The user swiped on while the request was in progress.
      return;
    }
    if (next || previous) {
      showAdjacentPhoto(next ? 1 : -1);
    } else {
      dispatch(CommonActions.goBack());
    }
  }

  const bar = (
    <View style={styles.bar}>
      <IconButton
        icon="chevronLeft"
        label={t('files.preview.previous')}
        isDisabled={!previous}
        onPress={() => showAdjacentPhoto(-1)}
      />
      <FileSummary file={photo} />
      {photo.previewType === 'image' && !photo.supersededAt && (
        <IconButton
          icon="markup"
          label={t('markup.open')}
          onPress={() =>
            navigation.navigate('FileMarkup', { fileId: photo.id })
          }
        />
      )}
      <IconButton
        icon="chevronRight"
        label={t('files.preview.next')}
        isDisabled={!next}
        onPress={() => showAdjacentPhoto(1)}
      />
    </View>
  );
  return (
    <PreviewFrame
      file={photo}
      renderBar={() => bar}
      onRemoved={leaveRemovedPhoto}
    >
      <PhotoViewer
        photo={photo}
        previous={previous}
        next={next}
        pageIndex={pageIndex}
        onSwipe={showAdjacentPhoto}
      />
    </PreviewFrame>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    marginHorizontal: -spacing.md,
  },
});
