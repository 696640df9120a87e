import { Linking, Platform } from 'react-native';
import type { MapLocation } from '../shared/device/map';

function getAppleMapsUrl({ address, position }: MapLocation): string {
  // With `ll`, the query is only the pin's label.
  const pin = position ? `&ll=${position.lat},${position.lng}` : '';
  return `https://maps.apple.com/?q=${encodeURIComponent(address)}${pin}`;
}

function getGeoUrl({ address, position }: MapLocation): string {
  // Parentheses delimit the pin's label, and an Italian address often has its province in them.
  const text = encodeURIComponent(address.replace(/[()]/g, ''));
  return `geo:0,0?q=${position ? `${position.lat},${position.lng}(${text})` : text}`;
}

export function openMapsApp(location: MapLocation): Promise<void> {
  return Linking.openURL(
    Platform.OS === 'ios' ? getAppleMapsUrl(location) : getGeoUrl(location),
  );
}
