import { useEffect, useState, type ReactElement } from 'react';
import { feature } from 'topojson-client';
import atlasUrl from 'world-atlas/countries-50m.json?url';
import { useTheme } from '../../src/shared/theme';
import { ROADS } from './bolognaSketch';
import { FakeMapLabels } from './FakeMapLabels';
import { getOffset, toWorldPoint, type Camera, type Size } from './mapCamera';

type Atlas = TopoJSON.Topology<{ countries: TopoJSON.GeometryCollection }>;

const PALETTES = {
  light: {
    sea: '#BBD8F0',
    land: '#ECEAE3',
    border: '#B9B5A8',
    grid: '#FFFFFF',
    road: '#F0D79A',
    label: '#55524A',
  },
  dark: {
    sea: '#06111C',
    land: '#15181C',
    border: '#454C56',
    grid: '#262B32',
    road: '#3D4148',
    label: '#A3ABB5',
  },
};
const GRID_SUBDIVISIONS = 4;

function toRoadPath(road: string, camera: Camera): string {
  const points = road.split(' ').map(pair => {
    const [lat = 0, lng = 0] = pair.split(',').map(Number);
    const { x, y } = getOffset(camera, { lat, lng });
    return `${x} ${y}`;
  });
  return `M${points.join('L')}`;
}

function isInEurope([lng = 0, lat = 0]: number[]): boolean {
  return lng > -12 && lng < 36 && lat > 28 && lat < 58;
}

/** Returns the SVG path of the countries around Italy, in world coordinates. */
async function loadOutlinePath(): Promise<string> {
  const atlas: Atlas = await (await fetch(atlasUrl)).json();
  const countries = feature(
    atlas,
    atlas.objects.countries,
  ) as GeoJSON.FeatureCollection<GeoJSON.Polygon | GeoJSON.MultiPolygon>;
  return countries.features
    .flatMap(({ geometry }) =>
      geometry.type === 'Polygon'
        ? geometry.coordinates
        : geometry.coordinates.flat(),
    )
    .filter(ring => ring.some(isInEurope))
    .map(ring => {
      const points = ring.map(([lng = 0, lat = 0]) =>
        toWorldPoint({ lat, lng }),
      );
      return `M${points.map(({ x, y }) => `${x} ${y}`).join('L')}Z`;
    })
    .join('');
}

/** Land, sea, borders, roads and town names, with a grid that shows panning and zooming where the outline has no detail. */
export function FakeMapBackground({
  camera,
  size,
}: {
  camera: Camera;
  size: Size;
}): ReactElement {
  const palette = PALETTES[useTheme().scheme];
  const [outlinePath, setOutlinePath] = useState<string>();
  useEffect(() => {
    void loadOutlinePath().then(setOutlinePath);
  }, []);

  const originX = size.width / 2 - camera.x * camera.scale;
  const originY = size.height / 2 - camera.y * camera.scale;
  // From 128 to 256 pixels: the side of a map tile at the nearest lower zoom level.
  const cellSize = 2 ** (7 + (Math.log2(camera.scale) % 1));
  const minorLines = Array.from({ length: GRID_SUBDIVISIONS }, (_, index) => {
    const position = (index * cellSize) / GRID_SUBDIVISIONS;
    return `M${position} 0V${cellSize}M0 ${position}H${cellSize}`;
  });

  return (
    <svg
      {...size}
      aria-hidden
      style={{ background: outlinePath ? palette.sea : palette.land }}
    >
      <path
        d={outlinePath}
        transform={`translate(${originX} ${originY}) scale(${camera.scale})`}
        fill={palette.land}
        stroke={palette.border}
        vectorEffect="non-scaling-stroke"
      />
      <pattern
        id="grid"
        patternUnits="userSpaceOnUse"
        x={originX % cellSize}
        y={originY % cellSize}
        width={cellSize}
        height={cellSize}
      >
        <path d={minorLines.join('')} stroke={palette.grid} opacity={0.5} />
        <path
          d={`M1 0V${cellSize}M0 1H${cellSize}`}
          stroke={palette.grid}
          strokeWidth={2}
          opacity={0.8}
        />
      </pattern>
      <rect {...size} fill="url(#grid)" />
      <path
        d={ROADS.map(road => toRoadPath(road, camera)).join('')}
        transform={`translate(${size.width / 2} ${size.height / 2})`}
        fill="none"
        stroke={palette.road}
        strokeWidth={3}
        strokeLinejoin="round"
      />
      <FakeMapLabels
        camera={camera}
        size={size}
        color={palette.label}
        haloColor={palette.land}
      />
    </svg>
  );
}
