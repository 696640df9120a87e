import {
  useImperativeHandle,
  useState,
  type MouseEvent,
  type ReactElement,
} from 'react';
import { StyleSheet, View } from 'react-native';
import type { MapViewProps } from '../../src/shared/device/map';
import { FakeMapBackground } from './FakeMapBackground';
import { FakeMapMarkers } from './FakeMapMarkers';
import {
  fitCamera,
  panCamera,
  toWorldPoint,
  zoomCamera,
  type Size,
} from './mapCamera';

const WHEEL_PIXELS_PER_ZOOM_LEVEL = 200;
const SURFACE_STYLE = {
  height: '100%',
  cursor: 'grab',
  touchAction: 'none',
  userSelect: 'none',
} as const;

function MeasuredMap({
  ref,
  initialRegion,
  size,
  ...markerProps
}: MapViewProps & { size: Size }): ReactElement {
  const [camera, setCamera] = useState(() => fitCamera(initialRegion, size));
  useImperativeHandle(ref, () => ({
    showRegion: region => setCamera(fitCamera(region, size)),
    setCenter: center =>
      setCamera(current => ({ ...current, ...toWorldPoint(center) })),
  }));

  function zoomAtPointer(event: MouseEvent, factor: number): void {
    const { left, top } = event.currentTarget.getBoundingClientRect();
    const offset = {
      x: event.clientX - left - size.width / 2,
      y: event.clientY - top - size.height / 2,
    };
    setCamera(current => zoomCamera(current, factor, offset));
  }

  return (
    <div
      style={SURFACE_STYLE}
      onPointerMove={({ buttons, movementX, movementY }) => {
        if (buttons === 1) {
          setCamera(current =>
            panCamera(current, { x: -movementX, y: -movementY }),
          );
        }
      }}
      onWheel={event =>
        zoomAtPointer(event, 2 ** (-event.deltaY / WHEEL_PIXELS_PER_ZOOM_LEVEL))
      }
      onDoubleClick={event => zoomAtPointer(event, 2)}
    >
      <FakeMapBackground camera={camera} size={size} />
      <FakeMapMarkers camera={camera} size={size} {...markerProps} />
    </div>
  );
}

/** An offline map: drag to pan, scroll or double-click to zoom. */
export function FakeMapView(props: MapViewProps): ReactElement {
  const [size, setSize] = useState<Size>();
  return (
    <View
      style={styles.map}
      onLayout={({ nativeEvent: { layout } }) => {
        // A screen that is covered by another has no size.
        if (layout.width > 0) {
          setSize({ width: layout.width, height: layout.height });
        }
      }}
    >
      {size && <MeasuredMap {...props} size={size} />}
    </View>
  );
}

const styles = StyleSheet.create({
  map: { ...StyleSheet.absoluteFill, overflow: 'hidden' },
});
