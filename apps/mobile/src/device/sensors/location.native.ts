import {
  Accuracy,
  getForegroundPermissionsAsync,
  getLastKnownPositionAsync,
  requestForegroundPermissionsAsync,
  watchPositionAsync,
} from 'expo-location';
import { fixOf, type LocationListener } from './location-types';

/** Never shows a prompt. */
export function isLocationAllowed(): Promise<boolean> {
  return getForegroundPermissionsAsync().then(
    ({ granted }) => granted,
    () => false,
  );
}

/** Asks for permission if need be, then follows the device until the returned function is called. */
export function watchPosition({ mayPrompt, onFix, onTrouble }: LocationListener): () => void {
  let stopped = false;
  let hasLiveFix = false;
  const fail = () => void (stopped || onTrouble('unavailable'));

  async function start() {
    // Android can prompt even after a grant: for precise location, or to switch location on.
    const { granted } = await (mayPrompt
      ? requestForegroundPermissionsAsync()
      : getForegroundPermissionsAsync());
    if (stopped) return undefined;
    if (!granted) return void onTrouble('denied');
    // Indoors a new fix can take half a minute, and the last one is usually near enough to start with.
    getLastKnownPositionAsync().then(
      (last) => last && !hasLiveFix && !stopped && onFix(fixOf(last)),
      () => undefined,
    );
    return watchPositionAsync(
      {
        accuracy: Accuracy.High,
        timeInterval: 2000,
        distanceInterval: 0,
        mayShowUserSettingsDialog: mayPrompt,
      },
      (position) => {
        hasLiveFix = true;
        onFix(fixOf(position));
      },
      fail,
    );
  }

  const watching = start().catch(fail);
  return () => {
    stopped = true;
    void watching.then((subscription) => subscription?.remove());
  };
}
