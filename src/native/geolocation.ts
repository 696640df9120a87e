import NativeGeolocation, {
  type GeolocationResponse,
} from '@react-native-community/geolocation';
import { Platform } from 'react-native';
import { check, PERMISSIONS, RESULTS } from 'react-native-permissions';
import type { Geolocation, Position } from '../shared/device/core';

const POSITION_TIMEOUT_MS = 7000;
const MAX_POSITION_AGE_MS = 60_000;

NativeGeolocation.setRNConfiguration({
  skipPermissionRequests: true,
  authorizationLevel: 'whenInUse',
  enableBackgroundLocationUpdates: false,
});

/** On Android, a high-accuracy request fails when only the approximate location is granted. */
async function canUseHighAccuracy(): Promise<boolean> {
  return (
    Platform.OS === 'ios' ||
    (await check(PERMISSIONS.ANDROID.ACCESS_FINE_LOCATION)) === RESULTS.GRANTED
  );
}

function convertPosition({ coords, timestamp }: GeolocationResponse): Position {
  return {
    lat: coords.latitude,
    lng: coords.longitude,
    accuracyMeters: coords.accuracy,
    timestamp,
  };
}

function readPosition(enableHighAccuracy: boolean): Promise<Position> {
  return new Promise((resolve, reject) =>
    NativeGeolocation.getCurrentPosition(
      response => resolve(convertPosition(response)),
      error => reject(new Error(error.message)),
      {
        enableHighAccuracy,
        timeout: POSITION_TIMEOUT_MS,
        maximumAge: MAX_POSITION_AGE_MS,
      },
    ),
  );
}

export const geolocation: Geolocation = {
  async getCurrentPosition() {
    // On Android, high accuracy uses only satellites, which give no position indoors.
    return readPosition(await canUseHighAccuracy()).catch(() =>
      readPosition(false),
    );
  },
  watchPosition(listener) {
    const watchId = canUseHighAccuracy().then(enableHighAccuracy =>
      NativeGeolocation.watchPosition(
        response => listener(convertPosition(response)),
        undefined,
        {
          enableHighAccuracy,
          // Without a distance filter, the position stays recent while the user stands still.
          distanceFilter: 0,
        },
      ),
    );
    return () => {
      void watchId.then(NativeGeolocation.clearWatch);
    };
  },
};
