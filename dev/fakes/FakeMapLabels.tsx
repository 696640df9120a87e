import type { ReactElement } from 'react';
import { DISTRICTS } from './bolognaSketch';
import { getOffset, type Camera, type Point, type Size } from './mapCamera';
import { TOWNS } from './towns';

const MIN_LABEL_DISTANCE = { x: 110, y: 44 };
// Keeps a name clear of the pins and clusters in its town.
const TEXT_OFFSET_Y = 36;

interface Label extends Point {
  name: string;
}

/** Where two names would overlap, the larger town keeps its name. Offscreen towns count too, so panning changes nothing. */
function selectLabels(camera: Camera): Label[] {
  const labels: Label[] = [];
  for (const [name, lat, lng] of [...TOWNS, ...DISTRICTS]) {
    const { x, y } = getOffset(camera, { lat, lng });
    const hasOverlap = labels.some(
      label =>
        Math.abs(label.x - x) < MIN_LABEL_DISTANCE.x &&
        Math.abs(label.y - y) < MIN_LABEL_DISTANCE.y,
    );
    if (!hasOverlap) {
      labels.push({ name, x, y });
    }
  }
  return labels;
}

interface Props {
  camera: Camera;
  size: Size;
  color: string;
  haloColor: string;
}

/** The names of towns and districts, as SVG elements. */
export function FakeMapLabels({
  camera,
  size,
  color,
  haloColor,
}: Props): ReactElement {
  return (
    <g
      transform={`translate(${size.width / 2} ${size.height / 2})`}
      fill={color}
      stroke={haloColor}
      strokeWidth={3}
      paintOrder="stroke"
      textAnchor="middle"
      fontSize={12}
      fontWeight={600}
    >
      {selectLabels(camera).map(({ name, x, y }) => (
        <text key={name} x={x} y={y + TEXT_OFFSET_Y}>
          {name}
        </text>
      ))}
    </g>
  );
}
