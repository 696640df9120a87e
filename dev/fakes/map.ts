import type { MapServices } from '../../src/shared/device/map';
import { getSwitch } from '../switches';
import { FakeMapView } from './FakeMapView';

export function createPreviewMapServices(): MapServices {
  // The key is part of a build, so this switch takes effect at the next launch.
  return {
    MapView: getSwitch('mapKey') === 'present' ? FakeMapView : undefined,
    openMapsApp: async location =>
      console.info(`Open maps at ${JSON.stringify(location)}`),
  };
}
