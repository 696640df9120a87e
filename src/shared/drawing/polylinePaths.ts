import type { Polyline } from './polylines';

const LONG_EDGE = 1000;
// 0.8% of the long edge, as on the server.
export const MARKUP_STROKE_WIDTH = 8;

interface ViewBox {
  width: number;
  height: number;
}

/** Returns the SVG coordinate system of an image whose width divided by its height is `aspectRatio`. */
export function getViewBox(aspectRatio: number): ViewBox {
  const width = LONG_EDGE * Math.min(aspectRatio, 1);
  return { width, height: width / aspectRatio };
}

export function toPathData(
  { points }: Polyline,
  { width, height }: ViewBox,
): string {
  const positions = points.map(
    ([x = 0, y = 0]) => `${x * width} ${y * height}`,
  );
  // A path needs a length for its round caps to show as a dot.
  return `M${positions.join('L')}${points.length === 1 ? 'h0.01' : ''}`;
}
