import { limitPointCount } from '../../shared/drawing/polylineLimits';
import type { Polyline } from '../../shared/drawing/polylines';

function getPolylineKey({ color, points }: Polyline): string {
  return JSON.stringify([color, points]);
}

function subtractPolylines(
  polylines: Polyline[],
  excluded: Polyline[],
): Polyline[] {
  const excludedKeys = new Set(excluded.map(getPolylineKey));
  return polylines.filter(
    polyline => !excludedKeys.has(getPolylineKey(polyline)),
  );
}

export function isSameMarkup(first: Polyline[], second: Polyline[]): boolean {
  return first.map(getPolylineKey).join() === second.map(getPolylineKey).join();
}

/** Applies the difference between `base` and `edited` to `current`, which a colleague may have changed. */
export function mergeMarkup(
  base: Polyline[],
  edited: Polyline[],
  current: Polyline[],
): Polyline[] {
  const removed = subtractPolylines(base, edited);
  const added = subtractPolylines(edited, [...base, ...current]);
  return limitPointCount([...subtractPolylines(current, removed), ...added]);
}
