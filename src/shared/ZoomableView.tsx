import {
  useEffect,
  useImperativeHandle,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
  type Ref,
} from 'react';
import { StyleSheet, View } from 'react-native';
import {
  Gesture,
  GestureDetector,
  GestureHandlerRootView,
  type PanGesture,
} from 'react-native-gesture-handler';
import {
  useAnimatedReaction,
  useSharedValue,
  type SharedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import {
  fitContainer,
  ResumableZoom,
  type ResumableZoomRefType,
} from 'react-native-zoom-toolkit';
import type { Point } from './drawing/polylines';

const DEFAULT_MAX_SCALE = 6;
const DOUBLE_TAP_SCALE = 2.5;
// A single tap is reported only after this delay.
const MAX_DOUBLE_TAP_DELAY_MS = 300;
const MAX_TAP_DISTANCE = 10;
// The library's long press cannot be disabled, and it would cancel a drag that starts after a pause.
const LONG_PRESS_DURATION_MS = 60_000;

export interface ZoomableViewHandle {
  /** Converts a position in the view to fractions of the content's sides. */
  toContentPoint(position: Point): Point;
}

interface Props {
  ref?: Ref<ZoomableViewHandle>;
  /** Takes every one-finger drag, so that only two fingers move the content. */
  dragGesture?: PanGesture;
  /** The content's width divided by its height. While undefined, the content fills the view. */
  aspectRatio: number | undefined;
  /** Changing it to false resets the zoom. */
  isActive?: boolean;
  maxScale?: number;
  onZoomChange?(isZoomed: boolean): void;
  /** Called for a tap that no second tap follows. `point` is in fractions of the content's sides, and can lie outside it. */
  onTap?(point: Point): void;
  /**
   * Renders into the content's rectangle, so a percentage is a position on the content. A child keeps
   * its size on screen if it is scaled by the inverse of `scale`.
   */
  renderContent(scale: SharedValue<number>, isZoomed: boolean): ReactNode;
}

/**
 * Fits content into the available space, with pinch, pan and double tap. Until it is zoomed, it leaves
 * drags to its ancestors. The UI kit does not export it, because launch would load its libraries.
 */
export function ZoomableView({
  ref,
  dragGesture,
  aspectRatio,
  isActive = true,
  maxScale = DEFAULT_MAX_SCALE,
  onZoomChange,
  onTap,
  renderContent,
}: Props): ReactElement {
  const zoom = useRef<ResumableZoomRefType>(null);
  const scale = useSharedValue(1);
  const [isZoomed, setIsZoomed] = useState(false);
  const [viewport, setViewport] = useState({ width: 0, height: 0 });
  const contentSize = aspectRatio
    ? fitContainer(aspectRatio, viewport)
    : viewport;

  useAnimatedReaction(
    () => scale.get() > 1,
    (current, previous) => {
      if (current !== previous) {
        scheduleOnRN(setIsZoomed, current);
      }
    },
    [scale],
  );
  useEffect(() => onZoomChange?.(isZoomed), [isZoomed, onZoomChange]);
  useEffect(() => {
    if (!isActive) {
      zoom.current?.reset();
    }
  }, [isActive]);

  /** Replaces the library's double tap, which jumps to `maxScale`. The point at `x` and `y` stays still. */
  function toggleZoom({ x, y }: Point): void {
    const nextScale = isZoomed ? 1 : DOUBLE_TAP_SCALE;
    zoom.current?.setTransformState({
      scale: nextScale,
      translateX: (viewport.width / 2 - x) * (nextScale - 1),
      translateY: (viewport.height / 2 - y) * (nextScale - 1),
    });
  }

  function toContentPoint({ x, y }: Point): Point {
    const state = zoom.current!.getState();
    const offsetX = x - viewport.width / 2 - state.translateX;
    const offsetY = y - viewport.height / 2 - state.translateY;
    return {
      x: 0.5 + offsetX / (contentSize.width * state.scale),
      y: 0.5 + offsetY / (contentSize.height * state.scale),
    };
  }

  useImperativeHandle(ref, () => ({ toContentPoint }));

  const doubleTap = Gesture.Tap()
    .numberOfTaps(2)
    .maxDelay(MAX_DOUBLE_TAP_DELAY_MS)
    .onStart(event => scheduleOnRN(toggleZoom, event));
  const singleTap = Gesture.Tap()
    .runOnJS(true)
    .maxDistance(MAX_TAP_DISTANCE)
    .onStart(event => onTap?.(toContentPoint(event)));
  const taps = Gesture.Exclusive(doubleTap, singleTap);

  return (
    <GestureHandlerRootView>
      <GestureDetector
        gesture={dragGesture ? Gesture.Race(dragGesture, taps) : taps}
      >
        <View
          style={styles.viewport}
          onLayout={({ nativeEvent: { layout } }) =>
            setViewport({ width: layout.width, height: layout.height })
          }
        >
          <ResumableZoom
            ref={zoom}
            extendGestures
            maxScale={maxScale}
            scaleMode="clamp"
            panEnabled={isZoomed && !dragGesture}
            tapsEnabled={false}
            longPressDuration={LONG_PRESS_DURATION_MS}
            onUpdate={state => {
              'worklet';
              scale.set(state.scale);
            }}
          >
            <View style={contentSize}>{renderContent(scale, isZoomed)}</View>
          </ResumableZoom>
        </View>
      </GestureDetector>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({ viewport: { flex: 1, overflow: 'hidden' } });
