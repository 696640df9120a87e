import { render, screen, userEvent } from '@testing-library/react-native';
import { createRef } from 'react';
import Supercluster from 'supercluster';
import { ClusteredMap } from '../../src/native/ClusteredMap';
import type { MapViewProps } from '../../src/shared/device/map';

// Replaces only the native views. The clustering library is the real one.
jest.mock('react-native-maps', () => {
  const { Pressable, View } = require('react-native');
  return { __esModule: true, default: View, Marker: Pressable };
});

const SITE = { lat: 44.49, lng: 11.33 };
const sitePins = ['a', 'b', 'c'].map(id => ({ id, label: id, ...SITE }));
const singlePin = { id: 'd', label: 'Villa', lat: 44.5, lng: 11.35 };

function createProps(): MapViewProps {
  return {
    ref: createRef(),
    initialRegion: { ...SITE, latSpan: 0.05, lngSpan: 0.05 },
    pins: [...sitePins, singlePin],
    clusterRadius: 36,
    getClusterLabel: pinCount => `${pinCount} pins`,
    onPinPress: jest.fn(),
    onClusterPress: jest.fn(),
  };
}

test('a pressed cluster reports its pins', async () => {
  const props = createProps();
  render(<ClusteredMap {...props} />);

  await userEvent.press(screen.getByLabelText('3 pins'));

  expect(props.onClusterPress).toHaveBeenCalledWith(
    expect.arrayContaining(sitePins),
  );
});

test('a pressed pin reports itself', async () => {
  const props = createProps();
  render(<ClusteredMap {...props} />);

  await userEvent.press(screen.getByLabelText('Villa'));

  expect(props.onPinPress).toHaveBeenCalledWith(singlePin);
});

test('selecting a pin does not rebuild the cluster index', () => {
  const loadIndex = jest.spyOn(Supercluster.prototype, 'load');
  const props = createProps();
  render(<ClusteredMap {...props} />);

  screen.rerender(<ClusteredMap {...props} selectedPinId="d" />);

  expect(loadIndex).toHaveBeenCalledTimes(1);
});
