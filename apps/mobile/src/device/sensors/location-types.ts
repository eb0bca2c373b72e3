import type { Point } from '@cpr/core/geo';

export interface Fix extends Point {
  /** In metres. */
  accuracy: number;
  /** When it was measured, in epoch milliseconds. The first may be one that the device remembered. */
  at: number;
}

/** `unavailable` is not final: a fix may still follow. */
export type LocationTrouble = 'denied' | 'unavailable';

export interface LocationListener {
  /** Whether a permission prompt may be shown. If false, location must be allowed already. */
  mayPrompt: boolean;
  onFix: (fix: Fix) => void;
  onTrouble: (trouble: LocationTrouble) => void;
}

/** Phones and browsers give a position in the same shape. */
export function fixOf({
  coords,
  timestamp,
}: {
  coords: { latitude: number; longitude: number; accuracy: number | null };
  timestamp: number;
}): Fix {
  return {
    lat: coords.latitude,
    lon: coords.longitude,
    accuracy: coords.accuracy ?? Infinity,
    at: timestamp,
  };
}
