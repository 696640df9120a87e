import type { ComponentType, Ref } from 'react';
import type { Coordinates } from './core';

/** A centre and the extent around it, in degrees. The map shows at least this area. */
export interface MapRegion extends Coordinates {
  latSpan: number;
  lngSpan: number;
}

export interface MapPin extends Coordinates {
  id: string;
  /** The accessibility label. */
  label: string;
  isCompleted: boolean;
}

export interface MapHandle {
  showRegion(region: MapRegion): void;
  /** Keeps the zoom level. */
  setCenter(center: Coordinates): void;
}

export interface MapViewProps {
  ref: Ref<MapHandle>;
  initialRegion: MapRegion;
  /** A new array is clustered again, so its identity must be stable. */
  pins: MapPin[];
  selectedPinId?: string;
  /** Set only while the location permission is granted. */
  userPosition?: Coordinates;
  /** Pins that are nearer than this number of points form a cluster. */
  clusterRadius: number;
  getClusterLabel(pinCount: number): string;
  onPinPress(pin: MapPin): void;
  onClusterPress(pins: MapPin[]): void;
}

export interface MapLocation {
  address: string;
  /** Without it, the maps app searches for `address`. */
  position: Coordinates | undefined;
}

export interface MapServices {
  /** Fills its parent. Undefined in an Android build without a map key. */
  MapView: ComponentType<MapViewProps> | undefined;
  /** Shows `location` in the phone's own maps app. Rejects when the phone has none. */
  openMapsApp(location: MapLocation): Promise<void>;
}
