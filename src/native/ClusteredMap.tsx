import {
  createContext,
  useContext,
  useImperativeHandle,
  useMemo,
  useRef,
  type ReactElement,
} from 'react';
import { StyleSheet } from 'react-native';
import ClusteredMapView from 'react-native-map-clustering';
import type NativeMapView from 'react-native-maps';
import { Marker, type LatLng, type Region } from 'react-native-maps';
import type { MapPin, MapRegion, MapViewProps } from '../shared/device/map';
import { useTheme } from '../shared/theme';
import { ClusterSymbol, PinSymbol } from '../shared/ui/MapMarkers';

const CENTER_ANCHOR = { x: 0.5, y: 0.5 };

/** The argument of `renderCluster`, which the library leaves untyped. */
interface Cluster {
  id: number;
  geometry: { coordinates: [longitude: number, latitude: number] };
  properties: { point_count: number };
  onPress(): void;
}

/** The library copies the props of a clustered child into `properties`. */
interface ClusterLeaf {
  properties: PinMarkerProps;
}

/** The part of the library's index that lists a cluster's pins. */
interface ClusterIndex {
  getLeaves(clusterId: number, limit: number): ClusterLeaf[];
}

interface PinMarkerProps {
  pin: MapPin;
  /** The library clusters the children that have this prop. */
  coordinate: LatLng;
}

// The library rebuilds its index whenever its children change, so the selection reaches them through a context.
const SelectionContext = createContext<
  Partial<Pick<MapViewProps, 'selectedPinId' | 'onPinPress'>>
>({});

function PinMarker({ pin, coordinate }: PinMarkerProps): ReactElement {
  const { selectedPinId, onPinPress } = useContext(SelectionContext);
  const { colors } = useTheme();
  const isSelected = pin.id === selectedPinId;
  return (
    <Marker
      // Android shows a bitmap of the symbol, and a new marker is certain to draw it again.
      key={`${isSelected} ${pin.isCompleted} ${colors.accent}`}
      coordinate={coordinate}
      anchor={CENTER_ANCHOR}
      zIndex={isSelected ? 1 : 0}
      accessibilityLabel={pin.label}
      onPress={() => onPinPress?.(pin)}
    >
      <PinSymbol isSelected={isSelected} isCompleted={pin.isCompleted} />
    </Marker>
  );
}

function toNativeRegion({ lat, lng, latSpan, lngSpan }: MapRegion): Region {
  return {
    latitude: lat,
    longitude: lng,
    latitudeDelta: latSpan,
    longitudeDelta: lngSpan,
  };
}

export function ClusteredMap({
  ref,
  initialRegion,
  pins,
  selectedPinId,
  userPosition,
  clusterRadius,
  getClusterLabel,
  onPinPress,
  onClusterPress,
}: MapViewProps): ReactElement {
  const { colors, scheme } = useTheme();
  // The library forwards its ref to the native map, although its types say otherwise.
  const mapRef = useRef<ClusteredMapView & NativeMapView>(null);
  const clusterIndexRef = useRef<ClusterIndex>(null);
  useImperativeHandle(ref, () => ({
    showRegion: region =>
      mapRef.current?.animateToRegion(toNativeRegion(region)),
    setCenter: ({ lat, lng }) =>
      mapRef.current?.animateCamera({
        center: { latitude: lat, longitude: lng },
      }),
  }));
  const markers = useMemo(
    () =>
      pins.map(pin => (
        <PinMarker
          key={pin.id}
          pin={pin}
          coordinate={{ latitude: pin.lat, longitude: pin.lng }}
        />
      )),
    [pins],
  );

  function renderCluster({
    id,
    geometry,
    properties,
    onPress,
  }: Cluster): ReactElement {
    const [longitude, latitude] = geometry.coordinates;
    const isCompleted = clusterIndexRef
      .current!.getLeaves(id, Infinity)
      .every(leaf => leaf.properties.pin.isCompleted);
    return (
      <Marker
        key={`${id} ${properties.point_count} ${isCompleted} ${colors.accent}`}
        coordinate={{ latitude, longitude }}
        anchor={CENTER_ANCHOR}
        accessibilityLabel={getClusterLabel(properties.point_count)}
        onPress={onPress}
      >
        <ClusterSymbol
          pinCount={properties.point_count}
          isCompleted={isCompleted}
        />
      </Marker>
    );
  }

  return (
    <SelectionContext value={{ selectedPinId, onPinPress }}>
      <ClusteredMapView
        // Android reads `userInterfaceStyle` only when it creates the map.
        key={scheme}
        ref={mapRef}
        userInterfaceStyle={scheme}
        initialRegion={toNativeRegion(initialRegion)}
        superClusterRef={clusterIndexRef}
        radius={clusterRadius}
        renderCluster={renderCluster}
        preserveClusterPressBehavior
        onClusterPress={(_cluster, leaves) =>
          onClusterPress(
            (leaves as unknown as ClusterLeaf[]).map(
              leaf => leaf.properties.pin,
            ),
          )
        }
        spiralEnabled={false}
        animationEnabled={false}
        showsUserLocation={userPosition !== undefined}
        showsMyLocationButton={false}
        moveOnMarkerPress={false}
        toolbarEnabled={false}
        pitchEnabled={false}
        style={StyleSheet.absoluteFill}
      >
        {markers}
      </ClusteredMapView>
    </SelectionContext>
  );
}
