import { useMemo, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import Supercluster from 'supercluster';
import type { MapPin, MapViewProps } from '../../src/shared/device/map';
import { createStylesHook, radii } from '../../src/shared/theme';
import { Touchable } from '../../src/shared/ui';
import { ClusterSymbol, PinSymbol } from '../../src/shared/ui/MapMarkers';
import {
  getCoordinatesAt,
  getOffset,
  type Camera,
  type Point,
  type Size,
} from './mapCamera';

// The defaults of react-native-map-clustering.
const TILE_SIZE = 512;
const MAX_ZOOM = 20;

function Positioned({
  offset,
  children,
}: {
  offset: Point;
  children: ReactNode;
}): ReactElement {
  const transform = [{ translateX: offset.x }, { translateY: offset.y }];
  return (
    <View style={[useStyles().positioned, { transform }]}>{children}</View>
  );
}

interface Props extends Omit<MapViewProps, 'ref' | 'initialRegion'> {
  camera: Camera;
  size: Size;
}

/** The pins and clusters inside the view, and the user's position. */
export function FakeMapMarkers({
  camera,
  size,
  pins,
  selectedPinId,
  userPosition,
  clusterRadius,
  getClusterLabel,
  onPinPress,
  onClusterPress,
}: Props): ReactElement {
  const styles = useStyles();
  const clusterIndex = useMemo(
    () =>
      new Supercluster<MapPin, {}>({
        radius: clusterRadius,
        extent: TILE_SIZE,
        maxZoom: MAX_ZOOM,
      }).load(
        pins.map(pin => ({
          type: 'Feature',
          properties: pin,
          geometry: { type: 'Point', coordinates: [pin.lng, pin.lat] },
        })),
      ),
    [clusterRadius, pins],
  );
  const x = size.width / 2 + clusterRadius;
  const y = size.height / 2 + clusterRadius;
  const southWest = getCoordinatesAt(camera, { x: -x, y });
  const northEast = getCoordinatesAt(camera, { x, y: -y });
  const features = clusterIndex.getClusters(
    [southWest.lng, southWest.lat, northEast.lng, northEast.lat],
    Math.log2(camera.scale / TILE_SIZE),
  );

  function getClusterPins(clusterId: number): MapPin[] {
    return clusterIndex
      .getLeaves(clusterId, Infinity)
      .map(leaf => leaf.properties);
  }

  return (
    <>
      {userPosition && (
        <Positioned offset={getOffset(camera, userPosition)}>
          <View style={styles.userPosition} />
        </Positioned>
      )}
      {features.map(({ geometry, properties }) => {
        const [lng = 0, lat = 0] = geometry.coordinates;
        const offset = getOffset(camera, { lat, lng });
        return 'cluster' in properties ? (
          <Positioned key={properties.cluster_id} offset={offset}>
            <Touchable
              aria-label={getClusterLabel(properties.point_count)}
              onPress={() =>
                onClusterPress(getClusterPins(properties.cluster_id))
              }
            >
              <ClusterSymbol
                pinCount={properties.point_count}
                isCompleted={getClusterPins(properties.cluster_id).every(
                  pin => pin.isCompleted,
                )}
              />
            </Touchable>
          </Positioned>
        ) : (
          <Positioned key={properties.id} offset={offset}>
            <Touchable
              aria-label={properties.label}
              onPress={() => onPinPress(properties)}
            >
              <PinSymbol
                isSelected={properties.id === selectedPinId}
                isCompleted={properties.isCompleted}
              />
            </Touchable>
          </Positioned>
        );
      })}
    </>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  // A point at the view's centre, around which its content overflows evenly.
  positioned: {
    position: 'absolute',
    top: '50%',
    left: '50%',
    width: 0,
    height: 0,
    alignItems: 'center',
    justifyContent: 'center',
  },
  userPosition: {
    width: 18,
    height: 18,
    backgroundColor: colors.accent,
    borderWidth: 3,
    borderColor: colors.surface,
    borderRadius: radii.full,
    boxShadow: `0 0 0 10px ${colors.accent}26`,
  },
}));
