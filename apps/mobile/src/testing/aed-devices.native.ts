import type { Point } from '@cpr/core/geo';
import { jest } from '@jest/globals';
import type { Asset } from 'expo-asset';
import type * as Location from 'expo-location';
import type { MapMarkerProps, MapViewProps, PROVIDER_GOOGLE } from 'react-native-maps';

/** Stand-ins for the phone's files, position, compass and map, each typed against the real module. */

export { disk, expoFileSystem } from './file-system';

export const expoAsset = {
  Asset: {
    fromModule: (id: number) => ({
      downloadAsync: (): Promise<Pick<Asset, 'localUri'>> => Promise.resolve({ localUri: `asset ${id}` }),
    }),
  },
};

let granted = false;
export const watchers = new Set<Location.LocationCallback>();

export function grantLocation(isGranted: boolean): void {
  granted = isGranted;
}

export function moveTo({ lat, lon }: Point): void {
  const unknown = { altitude: null, altitudeAccuracy: null, heading: null, speed: null };
  const coords = { latitude: lat, longitude: lon, accuracy: 10, ...unknown };
  for (const watcher of watchers) watcher({ coords, timestamp: Date.now() });
}

export const compasses = new Set<Location.LocationHeadingCallback>();

export function face(magHeading: number, accuracy = 3): void {
  for (const compass of compasses) compass({ magHeading, trueHeading: -1, accuracy });
}

const permission = () => Promise.resolve({ granted } as Location.LocationPermissionResponse);

export const expoLocation: Partial<typeof Location> = {
  // The types alone, since the whole library loads Expo, which loads these stand-ins.
  Accuracy: jest.requireActual<typeof Location>('expo-location/src/Location.types').LocationAccuracy,
  getForegroundPermissionsAsync: permission,
  requestForegroundPermissionsAsync: jest.fn(permission),
  getLastKnownPositionAsync: () => Promise.resolve(null),
  watchPositionAsync: jest.fn<typeof Location.watchPositionAsync>((_options, callback) => {
    watchers.add(callback);
    return Promise.resolve({ remove: () => void watchers.delete(callback) });
  }),
  watchHeadingAsync(callback) {
    compasses.add(callback);
    return Promise.resolve({ remove: () => void compasses.delete(callback) });
  },
};

export const reactNativeMaps = {
  __esModule: true,
  default: ({ children }: MapViewProps) => children,
  Marker: ({ children }: MapMarkerProps) => children,
  Polyline: () => null,
  PROVIDER_GOOGLE: 'google' satisfies typeof PROVIDER_GOOGLE,
};
