import simplify from 'simplify-js';
import type { Point, Polyline } from './polylines';

// The API's limits for one markup or signature.
export const MAX_POLYLINE_COUNT = 200;
const MAX_POINT_COUNT = 4000;

const COORDINATE_DECIMALS = 4;
// About one pixel of a prepared photo.
const MIN_TOLERANCE = 0.0004;

function toCoordinate(value: number): number {
  return Number(Math.min(Math.max(value, 0), 1).toFixed(COORDINATE_DECIMALS));
}

function simplifyPolyline(polyline: Polyline, tolerance: number): Polyline {
  const points = polyline.points.map(([x = 0, y = 0]) => ({ x, y }));
  return {
    ...polyline,
    points: simplify(points, tolerance, true).map(({ x, y }) => [x, y]),
  };
}

function countPoints(polylines: Polyline[]): number {
  return polylines.reduce((count, { points }) => count + points.length, 0);
}

/** Clamps and rounds `points`, and drops those that make no visible difference. */
export function createPolyline(points: Point[], color?: string): Polyline {
  return simplifyPolyline(
    {
      color,
      points: points.map(({ x, y }) => [toCoordinate(x), toCoordinate(y)]),
    },
    MIN_TOLERANCE,
  );
}

/** Simplifies all polylines until they have at most MAX_POINT_COUNT points. Each keeps both of its ends. */
export function limitPointCount(polylines: Polyline[]): Polyline[] {
  let result = polylines;
  let tolerance = MIN_TOLERANCE;
  while (countPoints(result) > MAX_POINT_COUNT) {
    tolerance *= 1.5;
    result = polylines.map(polyline => simplifyPolyline(polyline, tolerance));
  }
  return result;
}
