import { fireEvent, render, screen } from '@testing-library/react-native';
import { createRef, useImperativeHandle } from 'react';
import NativeMap from 'react-native-maps';
import { ClusteredMap } from '../../src/native/ClusteredMap';
import type { MapHandle } from '../../src/shared/device/map';
import { ClusterSymbol } from '../../src/shared/ui/MapMarkers';

const animateToRegion = jest.fn();
const animateCamera = jest.fn();

function FakeNativeMap({ ref, children }) {
  useImperativeHandle(ref, () => ({ animateToRegion, animateCamera }));
  return children;
}

// Only the native map is replaced, so the clustering library runs.
jest.mock('react-native-maps', () => ({
  __esModule: true,
  default: jest.fn(),
  Marker: require('react-native').View,
}));
jest.mocked(NativeMap).mockImplementation(FakeNativeMap);
jest.mock('../../src/shared/ui/MapMarkers', () => ({
  ClusterSymbol: jest.fn(() => null),
  PinSymbol: () => null,
}));
jest.mock('../../src/shared/theme', () => ({
  useTheme: () => ({ colors: {}, scheme: 'light' }),
}));

const region = { lat: 44.5, lng: 11.3, latSpan: 0.2, lngSpan: 0.3 };
const buildingPins = [
  { id: 'first', label: 'Piano 1', lat: 44.5, lng: 11.3 },
  { id: 'second', label: 'Piano 2', lat: 44.5, lng: 11.3 },
];
const villaPin = { id: 'villa', label: 'Villa', lat: 44.58, lng: 11.42 };

function renderMap(pins = [...buildingPins, villaPin]) {
  const props = {
    ref: createRef<MapHandle>(),
    onPinPress: jest.fn(),
    onClusterPress: jest.fn(),
  };
  render(
    <ClusteredMap
      {...props}
      initialRegion={region}
      pins={pins}
      clusterRadius={40}
      getClusterLabel={pinCount => `${pinCount} pratiche`}
    />,
  );
  return props;
}

test('a pressed pin reports itself', () => {
  const { onPinPress } = renderMap();

  fireEvent.press(screen.getByLabelText('Villa'));

  expect(onPinPress).toHaveBeenCalledWith(villaPin);
});

test('a pressed cluster reports its pins', () => {
  const { onClusterPress } = renderMap();

  fireEvent.press(screen.getByLabelText('2 pratiche'));

  expect(onClusterPress.mock.lastCall[0]).toHaveLength(2);
  expect(onClusterPress).toHaveBeenCalledWith(
    expect.arrayContaining(buildingPins),
  );
});

test('a region reaches the native map in its own terms', () => {
  const { ref } = renderMap();

  ref.current!.showRegion(region);

  expect(animateToRegion).toHaveBeenCalledWith({
    latitude: 44.5,
    longitude: 11.3,
    latitudeDelta: 0.2,
    longitudeDelta: 0.3,
  });
});

test('a new centre keeps the zoom level of the native map', () => {
  const { ref } = renderMap();

  ref.current!.setCenter(villaPin);

  expect(animateCamera).toHaveBeenCalledWith({
    center: { latitude: 44.58, longitude: 11.42 },
  });
});

test.each([
  [[true, true], true],
  [[true, false], false],
])('a cluster of pins completed as %j is completed: %s', (flags, expected) => {
  renderMap(
    buildingPins.map((pin, index) => ({ ...pin, isCompleted: flags[index] })),
  );

  expect(jest.mocked(ClusterSymbol).mock.lastCall![0].isCompleted).toBe(
    expected,
  );
});
