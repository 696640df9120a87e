import type { Point } from '../../shared/drawing/polylines';

export const MARKUP_TOOLS = ['arrow', 'ellipse', 'pen'] as const;
export type MarkupTool = (typeof MARKUP_TOOLS)[number];

const ELLIPSE_SEGMENT_COUNT = 48;
const ARROWHEAD_ANGLE = Math.PI / 6;
/** As a fraction of the image's long edge. */
const MAX_ARROWHEAD_LENGTH = 0.06;
const MAX_ARROWHEAD_SHAFT_RATIO = 0.4;

function clampPoint({ x, y }: Point): Point {
  return { x: Math.min(Math.max(x, 0), 1), y: Math.min(Math.max(y, 0), 1) };
}

/** The head retraces the tip, so that the arrow is one polyline and one step of Undo. */
function createArrow(tail: Point, tip: Point, aspectRatio: number): Point[] {
  // Angles and lengths need the same unit on both axes, which is the image's height.
  const deltaX = (tip.x - tail.x) * aspectRatio;
  const deltaY = tip.y - tail.y;
  const direction = Math.atan2(deltaY, deltaX);
  const headLength = Math.min(
    MAX_ARROWHEAD_LENGTH * Math.max(aspectRatio, 1),
    MAX_ARROWHEAD_SHAFT_RATIO * Math.hypot(deltaX, deltaY),
  );
  const getBarbEnd = (angle: number): Point => ({
    x: tip.x - (headLength * Math.cos(direction + angle)) / aspectRatio,
    y: tip.y - headLength * Math.sin(direction + angle),
  });
  return [
    tail,
    tip,
    getBarbEnd(ARROWHEAD_ANGLE),
    tip,
    getBarbEnd(-ARROWHEAD_ANGLE),
  ];
}

/** `start` and `end` are opposite corners of the bounding box. */
function createEllipse(start: Point, end: Point): Point[] {
  return Array.from({ length: ELLIPSE_SEGMENT_COUNT + 1 }, (_, index) => {
    const angle = (2 * Math.PI * index) / ELLIPSE_SEGMENT_COUNT;
    return {
      x: (start.x + end.x + (end.x - start.x) * Math.cos(angle)) / 2,
      y: (start.y + end.y + (end.y - start.y) * Math.sin(angle)) / 2,
    };
  });
}

/** Whether any of a finger's positions is on the image. */
export function intersectsImage(stroke: Point[]): boolean {
  return stroke.some(({ x, y }) => x >= 0 && x <= 1 && y >= 0 && y <= 1);
}

/** Returns the points that `tool` draws for the positions of a finger, of which there is at least one. */
export function createShape(
  tool: MarkupTool,
  stroke: Point[],
  aspectRatio: number,
): Point[] {
  const start = clampPoint(stroke[0]!);
  const end = clampPoint(stroke[stroke.length - 1]!);
  switch (tool) {
    case 'arrow':
      return createArrow(start, end, aspectRatio);
    case 'ellipse':
      return createEllipse(start, end);
    case 'pen':
      return stroke;
  }
}
