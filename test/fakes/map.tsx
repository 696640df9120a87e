import { useImperativeHandle } from 'react';
import { Button } from 'react-native';
import type {
  MapLocation,
  MapRegion,
  MapServices,
  MapViewProps,
} from '../../src/shared/device/map';

export function createFakeMapServices() {
  const showMapRegion = jest.fn((_region: MapRegion) => {});

  /** Shows each pin as a button, without clusters. */
  function FakeMapView({ ref, pins, onPinPress }: MapViewProps) {
    useImperativeHandle(ref, () => ({
      showRegion: showMapRegion,
      setCenter: jest.fn(),
    }));
    return pins.map(pin => (
      <Button key={pin.id} title={pin.label} onPress={() => onPinPress(pin)} />
    ));
  }

  return {
    MapView: FakeMapView as MapServices['MapView'],
    showMapRegion,
    openMapsApp: jest.fn(async (_location: MapLocation) => {}),
  };
}
