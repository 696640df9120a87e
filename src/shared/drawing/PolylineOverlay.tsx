import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { markupColors } from '../theme';
import type { Polyline } from './polylines';

const LONG_EDGE = 1000;
// 0.8% of the long edge, as on the server.
const MARKUP_STROKE_WIDTH = 8;

interface Props {
  polylines: Polyline[];
  /** The image's width divided by its height. */
  aspectRatio: number;
  /** How the image is fitted into the parent. */
  contentFit?: 'contain' | 'cover';
  /** For the polylines without a colour. */
  defaultColor?: string;
  /** A width in points, which replaces the one that scales with the image. */
  fixedStrokeWidth?: number;
}

function toPathData(
  { points }: Polyline,
  width: number,
  height: number,
): string {
  const positions = points.map(
    ([x = 0, y = 0]) => `${x * width} ${y * height}`,
  );
  // A path needs a length for its round caps to show as a dot.
  return `M${positions.join('L')}${points.length === 1 ? 'h0.01' : ''}`;
}

/** Fills its parent and draws polylines over it. Lists load it at launch, so it imports no gesture library. */
export const PolylineOverlay = memo(function PolylineOverlayView({
  polylines,
  aspectRatio,
  contentFit = 'contain',
  defaultColor = markupColors.red,
  fixedStrokeWidth,
}: Props): ReactElement {
  const width = LONG_EDGE * Math.min(aspectRatio, 1);
  const height = width / aspectRatio;
  return (
    <View aria-hidden style={styles.overlay}>
      <Svg
        width="100%"
        height="100%"
        viewBox={`0 0 ${width} ${height}`}
        preserveAspectRatio={`xMidYMid ${contentFit === 'cover' ? 'slice' : 'meet'}`}
      >
        {polylines.map((polyline, index) => (
          <Path
            key={index}
            testID="polyline"
            d={toPathData(polyline, width, height)}
            fill="none"
            stroke={polyline.color ?? defaultColor}
            strokeWidth={fixedStrokeWidth ?? MARKUP_STROKE_WIDTH}
            strokeLinecap="round"
            strokeLinejoin="round"
            vectorEffect={fixedStrokeWidth ? 'non-scaling-stroke' : undefined}
          />
        ))}
      </Svg>
    </View>
  );
});

const styles = StyleSheet.create({
  overlay: { ...StyleSheet.absoluteFill, pointerEvents: 'none' },
});
