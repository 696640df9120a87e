import { mergeMarkup } from '../../src/features/markup/markupChanges';
import { createShape, intersectsImage } from '../../src/features/markup/shapes';
import {
  createPolyline,
  limitPointCount,
} from '../../src/shared/drawing/polylineLimits';

function createSpiral(pointCount: number) {
  return Array.from({ length: pointCount }, (_, index) => {
    const radius = 0.1 + (0.4 * index) / pointCount;
    return {
      x: 0.5 + radius * Math.cos(index / 8),
      y: 0.5 + radius * Math.sin(index / 8),
    };
  });
}

function createLine(y: number) {
  return createPolyline([
    { x: 0, y },
    { x: 1, y },
  ]);
}

describe('a polyline', () => {
  test('is clamped to the image and rounded to four decimals', () => {
    const { points } = createPolyline([
      { x: -0.2, y: 0.123456 },
      { x: 0.5, y: 1.3 },
    ]);

    expect(points).toEqual([
      [0, 0.1235],
      [0.5, 1],
    ]);
  });

  test('drops the points inside a straight segment', () => {
    const stroke = [0, 0.1, 0.2, 0.3].map(x => ({ x, y: 0.5 }));

    expect(createPolyline(stroke).points).toHaveLength(2);
  });

  test('of 20,000 points is simplified to the limit and keeps both ends', () => {
    const polyline = createPolyline(createSpiral(20_000));

    const { points } = limitPointCount([polyline])[0]!;

    expect(points.length).toBeLessThanOrEqual(4000);
    expect(points.length).toBeGreaterThan(2000);
    expect([points[0], points.at(-1)]).toEqual([
      polyline.points[0],
      polyline.points.at(-1),
    ]);
  });

  test('is never dropped to meet the point limit', () => {
    const polylines = Array(200).fill(createPolyline(createSpiral(100)));

    const result = limitPointCount(polylines);

    expect(result).toHaveLength(200);
    expect(result.flatMap(({ points }) => points).length).toBeLessThanOrEqual(
      4000,
    );
  });
});

describe('a shape', () => {
  const stroke = [
    { x: 0.2, y: 0.2 },
    { x: 0.9, y: 0.1 },
    { x: 0.6, y: 0.8 },
  ];

  test.each([3 / 4, 4])(
    'arrow has barbs of equal length at the aspect ratio %d',
    aspectRatio => {
      const [, tip, first, , second] = createShape(
        'arrow',
        stroke,
        aspectRatio,
      );
      const getLength = ({ x, y }: { x: number; y: number }) =>
        Math.hypot((x - tip!.x) * aspectRatio, y - tip!.y);

      expect(getLength(first!)).toBeCloseTo(getLength(second!), 6);
    },
  );

  test('arrow keeps its head when it is simplified', () => {
    const { points } = createPolyline(createShape('arrow', stroke, 1));

    expect(points).toHaveLength(5);
  });

  test('ellipse fills the box between the ends of the stroke', () => {
    const { points } = createPolyline(createShape('ellipse', stroke, 1));

    expect(points).toEqual(
      expect.arrayContaining([
        [0.2, 0.5],
        [0.6, 0.5],
        [0.4, 0.2],
        [0.4, 0.8],
      ]),
    );
  });

  test('beside the image does not intersect it', () => {
    const strokeAbove = stroke.map(({ x, y }) => ({ x, y: y - 1 }));

    expect(intersectsImage(strokeAbove)).toBe(false);
  });
});

describe('merged markup', () => {
  const base = createLine(0.1);
  const own = createLine(0.2);
  const other = createLine(0.3);

  test("keeps a colleague's new polyline", () => {
    expect(mergeMarkup([base], [own], [base, other])).toEqual([other, own]);
  });

  test('does not restore a polyline that a colleague removed', () => {
    expect(mergeMarkup([base], [base, own], [])).toEqual([own]);
  });

  test('does not repeat a polyline that an earlier attempt saved', () => {
    expect(mergeMarkup([], [own], [own])).toEqual([own]);
  });
});
