import { useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { useDevice } from '../../../shared/device';
import { createPolyline } from '../../../shared/drawing/polylineLimits';
import { PolylineOverlay } from '../../../shared/drawing/PolylineOverlay';
import type { Point, Polyline } from '../../../shared/drawing/polylines';
import { useStrokeGesture } from '../../../shared/drawing/useStrokeGesture';
import { overlayColors } from '../../../shared/theme';
import { EmptyState, ScrollContent } from '../../../shared/ui';
import {
  ZoomableView,
  type ZoomableViewHandle,
} from '../../../shared/ZoomableView';
import { createShape, intersectsImage, type MarkupTool } from '../shapes';

// It leaves time for the second finger of a pinch, and lets a double tap zoom.
const MIN_STROKE_DISTANCE = 8;

export interface ImageSource {
  uri: string;
  headers?: Record<string, string>;
}

interface Props {
  /** The same image. Each source is used if the one before it fails to load. */
  sources: ImageSource[];
  markup: Polyline[];
  tool: MarkupTool;
  color: string;
  isEnabled: boolean;
  onDraw(polyline: Polyline): void;
}

/** One finger draws on the photo, and two zoom and move it. */
export function MarkupCanvas({
  sources,
  markup,
  tool,
  color,
  isEnabled,
  onDraw,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { ImageView } = useDevice();
  const zoomableView = useRef<ZoomableViewHandle>(null);
  const [sourceIndex, setSourceIndex] = useState(0);
  const [aspectRatio, setAspectRatio] = useState<number>();
  const source = sources[sourceIndex];
  const toPolyline = (stroke: Point[]): Polyline =>
    createPolyline(createShape(tool, stroke, aspectRatio!), color);
  const { gesture, activePoints } = useStrokeGesture({
    isEnabled: isEnabled && aspectRatio !== undefined,
    minDistance: MIN_STROKE_DISTANCE,
    toRelativePoint: position => zoomableView.current!.toContentPoint(position),
    onStrokeEnd(stroke) {
      if (intersectsImage(stroke)) {
        onDraw(toPolyline(stroke));
      }
    },
  });

  if (!source) {
    return (
      <ScrollContent>
        <EmptyState
          icon="imageBroken"
          title={t('markup.loadFailed.title')}
          message={t('markup.loadFailed.message')}
          actions={[
            {
              label: t('common.retry'),
              icon: 'refresh',
              onPress: () => setSourceIndex(0),
            },
          ]}
        />
      </ScrollContent>
    );
  }
  return (
    <View style={styles.canvas}>
      <ZoomableView
        ref={zoomableView}
        aspectRatio={aspectRatio}
        dragGesture={gesture}
        renderContent={() => (
          <View
            accessible
            role="img"
            aria-label={t('markup.canvas', { count: markup.length })}
            style={styles.canvas}
          >
            <ImageView
              {...source}
              contentFit="contain"
              isFullResolution
              style={StyleSheet.absoluteFill}
              onLoad={({ width, height }) => setAspectRatio(width / height)}
              onError={() => setSourceIndex(sourceIndex + 1)}
            />
            {aspectRatio !== undefined && (
              <PolylineOverlay polylines={markup} aspectRatio={aspectRatio} />
            )}
            {aspectRatio !== undefined && activePoints && (
              <PolylineOverlay
                polylines={[toPolyline(activePoints)]}
                aspectRatio={aspectRatio}
              />
            )}
          </View>
        )}
      />
      {aspectRatio === undefined && (
        <ActivityIndicator
          aria-label={t('common.loading')}
          color={overlayColors.text}
          style={StyleSheet.absoluteFill}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ canvas: { flex: 1 } });
