import { HOUR } from '@cpr/core/time';
import { fixOf, type LocationListener } from './location-types';

export async function isLocationAllowed(): Promise<boolean> {
  try {
    return (await navigator.permissions.query({ name: 'geolocation' })).state === 'granted';
  } catch {
    return false;
  }
}

export function watchPosition({ onFix, onTrouble }: LocationListener): () => void {
  const watch = navigator.geolocation.watchPosition(
    (position) => onFix(fixOf(position)),
    (error) => onTrouble(error.code === error.PERMISSION_DENIED ? 'denied' : 'unavailable'),
    // A remembered position comes at once, and new ones follow it.
    { enableHighAccuracy: true, maximumAge: HOUR },
  );
  return () => navigator.geolocation.clearWatch(watch);
}
