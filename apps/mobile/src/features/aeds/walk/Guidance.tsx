import type { Aed } from '@cpr/core/aeds/aed';
import type { Point } from '@cpr/core/geo';
import type { ReactNode } from 'react';
import { deferred } from '@/ui/deferred';
import { Destination } from '../Destination';
import { OneAedMap } from '../OneAedMap';
import type { Origin } from '../origin';
import { useRoute } from '../streets/use-route';
import { CLOSE_METRES, Pointer } from './Pointer';

// It is no use without the street map, so it stays out of the first load too.
const RouteSign = deferred(async () => (await import('./RouteSign')).RouteSign);

interface GuidanceProps {
  aed: Aed;
  from?: Point;
  place?: Origin['place'];
  now: number;
  /** Notes about the position, which go under the sign. */
  children: ReactNode;
}

/** The way to an AED. On the way the map comes first, and on arriving, where to look. */
export function Guidance({ aed, from, place, now, children }: GuidanceProps) {
  const route = useRoute(from, aed);
  const isOnTheWay = route !== undefined && route.metres > CLOSE_METRES;
  const destination = <Destination aed={aed} />;
  return (
    <>
      {isOnTheWay ? (
        <RouteSign route={route} destination={aed.name} placeLabel={place?.label} />
      ) : (
        from && <Pointer from={from} to={aed} placeLabel={place?.label} />
      )}
      {children}
      {!isOnTheWay && destination}
      <OneAedMap aed={aed} origin={{ from, place }} route={route} now={now} />
      {isOnTheWay && destination}
    </>
  );
}
