import { useEffect, useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import {
  Gesture,
  GestureDetector,
  GestureHandlerRootView,
} from 'react-native-gesture-handler';
import Animated, {
  Easing,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
  type SharedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { useApi, type Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { ZoomableView } from '../../../shared/ZoomableView';
import { getThumbnailUrl } from '../api/previews';
import type { AdjacentPhotos } from '../hooks/useAdjacentPhotos';

/** A released drag counts as if it continued at its last velocity for this long. */
const MOMENTUM_SECONDS = 0.15;
const MIN_SWIPE_FRACTION = 0.3;
const OVERSCROLL_FACTOR = 0.3;
const PAGE_TIMING = { easing: Easing.out(Easing.cubic) };

export type Direction = -1 | 1;

interface PageProps {
  index: number;
  /** The fractional index of the page in view. */
  position: SharedValue<number>;
  width: number;
  children: ReactNode;
}

function Page({ index, position, width, children }: PageProps): ReactElement {
  const translation = useAnimatedStyle(
    () => ({ transform: [{ translateX: (index - position.get()) * width }] }),
    [index, position, width],
  );
  return (
    <Animated.View style={[StyleSheet.absoluteFill, translation]}>
      {children}
    </Animated.View>
  );
}

interface Props extends AdjacentPhotos {
  photo: Schemas['FileItem'];
  /** Changes by one with each step. It is independent of the list, where live events move a photo. */
  pageIndex: number;
  /** Drawn over the thumbnail of `photo`. */
  renderImage(isZoomed: boolean): ReactNode;
  /** Undefined until the image has loaded. */
  aspectRatio: number | undefined;
  onSwipe(direction: Direction): void;
  onTap(): void;
}

/** Shows a zoomable photo, with its neighbours' thumbnails one swipe away. */
export function PhotoPager({
  photo,
  previous,
  next,
  pageIndex,
  renderImage,
  aspectRatio,
  onSwipe,
  onTap,
}: Props): ReactElement {
  const api = useApi();
  const { ImageView } = useDevice();
  const { width } = useWindowDimensions();
  const [isSwipeDisabled, setIsSwipeDisabled] = useState(false);
  const position = useSharedValue(pageIndex);
  useEffect(
    () => position.set(withTiming(pageIndex, PAGE_TIMING)),
    [pageIndex, position],
  );

  const hasPrevious = previous !== undefined;
  const hasNext = next !== undefined;
  const swipe = Gesture.Pan()
    .enabled(!isSwipeDisabled)
    .maxPointers(1)
    .onUpdate(({ translationX }) => {
      const hasPage = translationX < 0 ? hasNext : hasPrevious;
      const factor = hasPage ? 1 : OVERSCROLL_FACTOR;
      position.set(pageIndex - (translationX * factor) / width);
    })
    .onEnd(({ translationX, velocityX }, isReleased) => {
      const distance = translationX + velocityX * MOMENTUM_SECONDS;
      const direction = distance < 0 ? 1 : -1;
      const isSwipe =
        isReleased &&
        Math.abs(distance) > width * MIN_SWIPE_FRACTION &&
        (direction === 1 ? hasNext : hasPrevious);
      position.set(
        withTiming(isSwipe ? pageIndex + direction : pageIndex, PAGE_TIMING),
      );
      if (isSwipe) {
        scheduleOnRN(onSwipe, direction);
      }
    });

  function renderPhoto(file: Schemas['FileItem']): ReactElement {
    const isCurrent = file === photo;
    return (
      <ZoomableView
        aspectRatio={isCurrent ? aspectRatio : undefined}
        isActive={isCurrent}
        onZoomChange={isCurrent ? setIsSwipeDisabled : undefined}
        onTap={onTap}
        renderContent={(_scale, isZoomed) => (
          <>
            {file.hasThumbnail && (
              <ImageView
                uri={getThumbnailUrl(api, file)}
                headers={api.getAuthorizationHeaders()}
                contentFit="contain"
                style={StyleSheet.absoluteFill}
              />
            )}
            {isCurrent && renderImage(isZoomed)}
          </>
        )}
      />
    );
  }

  return (
    <GestureHandlerRootView>
      <GestureDetector gesture={swipe}>
        <View
          accessible
          role="img"
          aria-label={photo.caption ?? photo.name}
          style={styles.viewport}
        >
          {[previous, photo, next].map(
            (file, slotIndex) =>
              file && (
                <Page
                  key={file.id}
                  index={pageIndex + slotIndex - 1}
                  position={position}
                  width={width}
                >
                  {renderPhoto(file)}
                </Page>
              ),
          )}
        </View>
      </GestureDetector>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({ viewport: { flex: 1, overflow: 'hidden' } });
