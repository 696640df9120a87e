import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { markupColors } from '../theme';
import { getViewBox, MARKUP_STROKE_WIDTH, toPathData } from './polylinePaths';
import type { Polyline } from './polylines';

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

/** Fills its parent and draws polylines over it. Lists load it at launch, so it imports no gesture library. */
export const PolylineOverlay = memo(function PolylineOverlayView({
  polylines,
  aspectRatio,
  contentFit = 'contain',
  defaultColor = markupColors.red,
  fixedStrokeWidth,
}: Props): ReactElement {
  const viewBox = getViewBox(aspectRatio);
  return (
    <View aria-hidden style={styles.overlay}>
      <Svg
        width="100%"
        height="100%"
        viewBox={`0 0 ${viewBox.width} ${viewBox.height}`}
        preserveAspectRatio={`xMidYMid ${contentFit === 'cover' ? 'slice' : 'meet'}`}
      >
        {polylines.map((polyline, index) => (
          <Path
            key={index}
            testID="polyline"
            d={toPathData(polyline, viewBox)}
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
