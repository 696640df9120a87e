import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import {
  Gesture,
  GestureDetector,
  GestureHandlerRootView,
} from 'react-native-gesture-handler';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  withSpring,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

const MIN_DRAG_DISTANCE = 12;
const MIN_SWIPE_DISTANCE = 64;
/** In points per second. */
const MIN_SWIPE_VELOCITY = 400;
const ENTRY_OFFSET = 96;

interface Props {
  /** Receives 1 for a swipe to the left and -1 for one to the right. */
  onSwipe(direction: 1 | -1): void;
  children: ReactNode;
}

/** Follows a horizontal drag, and leaves vertical ones and taps to its children. */
export function SwipeArea({ onSwipe, children }: Props): ReactElement {
  const translateX = useSharedValue(0);
  const translation = useAnimatedStyle(
    () => ({ transform: [{ translateX: translateX.get() }] }),
    [translateX],
  );
  const swipe = Gesture.Pan()
    .activeOffsetX([-MIN_DRAG_DISTANCE, MIN_DRAG_DISTANCE])
    .failOffsetY([-MIN_DRAG_DISTANCE, MIN_DRAG_DISTANCE])
    .onUpdate(({ translationX }) => translateX.set(translationX))
    .onEnd(({ translationX, velocityX }, isReleased) => {
      const isFlick = velocityX * Math.sign(translationX) > MIN_SWIPE_VELOCITY;
      if (
        isReleased &&
        (isFlick || Math.abs(translationX) > MIN_SWIPE_DISTANCE)
      ) {
        const direction = translationX < 0 ? 1 : -1;
        translateX.set(direction * ENTRY_OFFSET);
        scheduleOnRN(onSwipe, direction);
      }
      translateX.set(withSpring(0));
    });

  return (
    <GestureHandlerRootView style={styles.area}>
      <GestureDetector gesture={swipe}>
        <Animated.View style={[styles.area, translation]}>
          {children}
        </Animated.View>
      </GestureDetector>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({ area: { flex: 1, overflow: 'hidden' } });
