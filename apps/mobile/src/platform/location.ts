import type { Point } from '@groundstamp/core';
import * as Location from 'expo-location';
import { Linking, Platform } from 'react-native';

/** `OFF` is the phone's own location switch; the rest are this app's permission. */
export type LocationAccess = 'PRECISE' | 'APPROXIMATE' | 'UNASKED' | 'DENIED' | 'OFF';

export interface Fix extends Point {
  accuracyM: number;
  /** Epoch milliseconds, by the phone's clock on some devices and the satellites' on others. */
  takenAt: number;
  mocked: boolean;
}

export interface Locator {
  access(): Promise<LocationAccess>;
  /** Shows the system's question if it may still be asked. */
  ask(): Promise<LocationAccess>;
  /** Reports fixes until the returned function is called. `best` keeps the GPS running. */
  watch(effort: 'best' | 'light', onFix: (fix: Fix) => void): () => void;
  /** Absent in a browser, where a page cannot open settings. */
  openSettings?: () => Promise<void>;
}

/** Far too rough to stamp with. Android states an unknown accuracy as zero, and iOS as a negative number. */
const UNKNOWN_ACCURACY_M = 10_000;

const EFFORTS = {
  best: { accuracy: Location.Accuracy.Highest, timeInterval: 1000, distanceInterval: 0 },
  light: { accuracy: Location.Accuracy.Balanced, timeInterval: 10_000, distanceInterval: 25 },
} satisfies Record<string, Location.LocationOptions>;

async function accessOf({ status, ios, android }: Location.LocationPermissionResponse): Promise<LocationAccess> {
  if (status === Location.PermissionStatus.UNDETERMINED) return 'UNASKED';
  if (!(await Location.hasServicesEnabledAsync())) return 'OFF';
  if (android?.accuracy === 'coarse') return 'APPROXIMATE';
  if (status === Location.PermissionStatus.DENIED) return 'DENIED';
  return ios?.accuracy === 'reduced' ? 'APPROXIMATE' : 'PRECISE';
}

export const locator: Locator = {
  access: () => Location.getForegroundPermissionsAsync().then(accessOf),
  ask: () => Location.requestForegroundPermissionsAsync().then(accessOf),
  watch(effort, onFix) {
    const subscription = Location.watchPositionAsync(
      // Android would ask for Google's network location, and after a no would not even start the GPS.
      { ...EFFORTS[effort], mayShowUserSettingsDialog: false },
      ({ coords, timestamp, mocked = false }) =>
        onFix({
          lat: coords.latitude,
          lng: coords.longitude,
          accuracyM: coords.accuracy && coords.accuracy > 0 ? coords.accuracy : UNKNOWN_ACCURACY_M,
          takenAt: timestamp,
          mocked,
        }),
      // A watch that cannot start is the same to callers as one that finds nothing.
    ).catch(() => null);
    return () => void subscription.then((started) => started?.remove());
  },
  async openSettings() {
    // Android keeps the phone's own switch on another page than the app's permissions.
    const isOff = Platform.OS === 'android' && !(await Location.hasServicesEnabledAsync());
    await (isOff ? Linking.sendIntent('android.settings.LOCATION_SOURCE_SETTINGS') : Linking.openSettings());
  },
};
