import { withinTurn } from '@cpr/core/bearing';
import type { HeadingListener } from './compass.native';

/** As on phones, a reading further out than this is no guide. */
const WORST_ERROR_DEGREES = 50;

interface Orientation extends DeviceOrientationEvent {
  /** Safari's own: clockwise from north. Its accuracy is -1 until the compass is calibrated. */
  webkitCompassHeading?: number;
  webkitCompassAccuracy?: number;
}

const { DeviceOrientationEvent: permissions } = globalThis as {
  DeviceOrientationEvent?: { requestPermission?: (absolute: boolean) => Promise<unknown> };
};

export const askForCompass =
  permissions?.requestPermission && (async () => permissions.requestPermission?.(true));

export function watchHeading(onHeading: HeadingListener): () => void {
  // Readings are for the device's top edge, however the page has turned.
  const report = (heading: number) => onHeading(withinTurn(heading + screen.orientation.angle));
  function read({ absolute, alpha, webkitCompassHeading, webkitCompassAccuracy: error = 0 }: Orientation) {
    // `alpha` runs anticlockwise, and starts from north only if it is absolute.
    if (webkitCompassHeading === undefined) return void (absolute && alpha !== null && report(-alpha));
    if (error < 0 || error > WORST_ERROR_DEGREES) onHeading(undefined);
    else report(webkitCompassHeading);
  }
  const type = 'ondeviceorientationabsolute' in window ? 'deviceorientationabsolute' : 'deviceorientation';
  addEventListener(type, read);
  return () => removeEventListener(type, read);
}
