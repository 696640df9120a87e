import { Platform } from 'react-native';
import Config from 'react-native-config';
import { createLazyComponent } from '../shared/createLazyComponent';
import type { MapServices } from '../shared/device/map';
import { openMapsApp } from './mapsApp';

const ClusteredMap = createLazyComponent(
  async () => (await import('./ClusteredMap')).ClusteredMap,
);

export function createMapServices(): MapServices {
  // Google Maps crashes without a key. Apple Maps needs none.
  const isConfigured =
    Platform.OS === 'ios' || Boolean(Config.GOOGLE_MAPS_API_KEY);
  return { MapView: isConfigured ? ClusteredMap : undefined, openMapsApp };
}
