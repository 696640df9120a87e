import type { ReactElement } from 'react';
import { logoPaths } from '../../../src/shared/theme/logoPaths';

export function Logo({ size }: { size: number }): ReactElement {
  return (
    <svg aria-hidden width={size} height={size} viewBox="0 0 64 64">
      <rect width={64} height={64} rx={15} fill="var(--color-accent)" />
      <path
        fill="var(--color-onAccent)"
        fillRule="evenodd"
        d={logoPaths.setSquare}
      />
      <path
        stroke="var(--color-accent)"
        strokeWidth={1.5}
        d={logoPaths.scaleMarks}
      />
    </svg>
  );
}
