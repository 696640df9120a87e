import type { ReactElement } from 'react';
import Svg, { Path, Rect } from 'react-native-svg';
import { useTheme } from '../theme';
import { logoPaths } from '../theme/logoPaths';

export function Logo({ size }: { size: number }): ReactElement {
  const { colors } = useTheme();
  return (
    <Svg width={size} height={size} viewBox="0 0 64 64">
      <Rect width={64} height={64} rx={15} fill={colors.accent} />
      <Path fill={colors.onAccent} fillRule="evenodd" d={logoPaths.setSquare} />
      <Path stroke={colors.accent} strokeWidth={1.5} d={logoPaths.scaleMarks} />
    </Svg>
  );
}
