import { useRef, useState } from 'react';
import { Gesture, type PanGesture } from 'react-native-gesture-handler';
import type { Point } from './polylines';

interface Options {
  isEnabled: boolean;
  /** How far the finger must move before it draws. With 0, a tap is a stroke of one point. */
  minDistance: number;
  /** Converts a position in the gesture's view. */
  toRelativePoint(position: Point): Point;
  onStrokeEnd(points: Point[]): void;
}

/** Records the path of one finger. A second finger, or the system, cancels the stroke. */
export function useStrokeGesture({
  isEnabled,
  minDistance,
  toRelativePoint,
  onStrokeEnd,
}: Options): { gesture: PanGesture; activePoints: Point[] | undefined } {
  // Several events can arrive between two renders.
  const points = useRef<Point[]>([]);
  const [activePoints, setActivePoints] = useState<Point[]>();

  function appendPoint(position: Point): void {
    points.current = [...points.current, toRelativePoint(position)];
    setActivePoints(points.current);
  }

  const gesture = Gesture.Pan()
    .withTestId('stroke')
    .runOnJS(true)
    .enabled(isEnabled)
    .maxPointers(1)
    .minDistance(minDistance)
    .onBegin(event => {
      points.current = [toRelativePoint(event)];
    })
    .onStart(appendPoint)
    .onUpdate(appendPoint)
    .onFinalize(({ numberOfPointers }, isReleased) => {
      const isTap =
        minDistance === 0 &&
        points.current.length === 1 &&
        numberOfPointers <= 1;
      if (isReleased || isTap) {
        onStrokeEnd(points.current);
      }
      points.current = [];
      setActivePoints(undefined);
    });
  return { gesture, activePoints };
}
