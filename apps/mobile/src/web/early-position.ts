import type { Point } from '@cpr/core/geo';
import { HOUR } from '@cpr/core/time';

declare global {
  var earlyPosition: Point | undefined;
}

/**
 * Inline in the page. The AED list will ask for the position anyway, so it is asked for at once, and the user and the
 * device can answer while the app's script is still on its way.
 */
export const askPositionEarly = `if(/^\\/aeds\\/?$/.test(location.pathname))navigator.geolocation?.getCurrentPosition(({coords:c})=>earlyPosition={lat:c.latitude,lon:c.longitude},null,{maximumAge:${HOUR}})`;
