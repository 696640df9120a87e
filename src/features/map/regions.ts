import type { Coordinates } from '../../shared/device/core';
import type { MapRegion } from '../../shared/device/map';
import { getDistanceMeters } from '../../shared/geo';

const ITALY: MapRegion = { lat: 42, lng: 12.5, latSpan: 11, lngSpan: 12 };
// Keeps the outermost pins clear of the edges and the controls.
const PADDING_FACTOR = 1.5;
// About 110 m and 1.1 km of latitude.
const MIN_SPAN = 0.001;
const MIN_CENTERED_SPAN = 0.01;
// The smallest region does not separate pins that are nearer than this.
const SAME_SITE_METERS = 60;

function createRegion(
  center: Coordinates,
  points: Coordinates[],
  minSpan: number,
): MapRegion {
  function getSpan(axis: 'lat' | 'lng'): number {
    return points.reduce(
      (span, point) =>
        Math.max(
          span,
          2 * PADDING_FACTOR * Math.abs(point[axis] - center[axis]),
        ),
      minSpan,
    );
  }
  return {
    lat: center.lat,
    lng: center.lng,
    // Apple Maps throws on a region that extends beyond the globe.
    latSpan: Math.min(getSpan('lat'), 2 * (90 - Math.abs(center.lat))),
    lngSpan: Math.min(getSpan('lng'), 180),
  };
}

/** Returns the region that contains all `points`, or Italy if there are none. */
export function getBoundingRegion(points: Coordinates[]): MapRegion {
  function getMidpoint(axis: 'lat' | 'lng'): number {
    const min = points.reduce(
      (value, point) => Math.min(value, point[axis]),
      Infinity,
    );
    const max = points.reduce(
      (value, point) => Math.max(value, point[axis]),
      -Infinity,
    );
    return (min + max) / 2;
  }
  return points.length === 0
    ? ITALY
    : createRegion(
        { lat: getMidpoint('lat'), lng: getMidpoint('lng') },
        points,
        MIN_SPAN,
      );
}

/** Returns the region centred on `center` that contains all `points`. */
export function getRegionAround(
  center: Coordinates,
  points: Coordinates[],
): MapRegion {
  return createRegion(center, points, MIN_CENTERED_SPAN);
}

/**
 * Returns the region that contains `userPosition` and `nearestPoints`. The user and the first point
 * are in its upper half, because that point's card covers the bottom of the map.
 */
export function getNearMeRegion(
  userPosition: Coordinates,
  nearestPoints: Coordinates[],
): MapRegion {
  const [firstPoint = userPosition] = nearestPoints;
  return getRegionAround(
    { lat: Math.min(userPosition.lat, firstPoint.lat), lng: userPosition.lng },
    [userPosition, ...nearestPoints],
  );
}

/** Returns up to `count` of `points`, nearest to `origin` first. */
export function findNearest<Point extends Coordinates>(
  origin: Coordinates,
  points: Point[],
  count: number,
): Point[] {
  return points
    .map(point => ({ point, distance: getDistanceMeters(origin, point) }))
    .sort((first, second) => first.distance - second.distance)
    .slice(0, count)
    .map(({ point }) => point);
}

/** Whether `points` stay in one cluster however far the map zooms to them. */
export function isSameSite(points: Coordinates[]): boolean {
  const [firstPoint] = points;
  return (
    !firstPoint ||
    points.every(
      point => getDistanceMeters(firstPoint, point) < SAME_SITE_METERS,
    )
  );
}
