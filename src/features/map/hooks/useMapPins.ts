import type { Schemas } from '../../../shared/api';
import type { MapPin } from '../../../shared/device/map';
import { useProjectLocations } from '../../projects/api/locations';

const NO_PINS: MapPin[] = [];

function toPins({ items }: Schemas['ProjectLocations']): MapPin[] {
  return items.map(({ id, lat, lng, code, title }) => ({
    id,
    lat,
    lng,
    label: `${code} ${title}`,
  }));
}

/** The array survives a change of status or cover photo, so an upload does not cluster the map again. */
export function useMapPins(): MapPin[] {
  return useProjectLocations({ select: toPins }).data ?? NO_PINS;
}
