import type { AedFields } from '../aeds/aed';
import { effortOfFloors } from './effort';
import type { BarrierKind } from './formats';
import { metresApart, toXY, type XY } from './plane';
import type { Trip, Trips } from './trips';

/** With no barrier between, an AED this near is in plain reach, whatever paths the map has or lacks. */
const PLAIN_REACH_METRES = 60;
/** The map is not good enough to pass over the nearest AED for a smaller saving. */
const BENEFIT_OF_DOUBT = 25;
const SAME_SITE_METRES = 10;

export interface Candidate {
  aed: Pick<AedFields, 'lat' | 'lon' | 'floor' | 'placement'>;
}

export type PassedOver = BarrierKind | 'floor' | 'detour';

export interface Quickest<Choice> {
  choice: Choice;
  trip: Trip;
  /** Why the first candidate is not the choice. */
  passedOver?: PassedOver;
}

/** Searching stops here, or an AED on an island would have it read the whole map. */
export const longestTrip = (straightMetres: number) => 2 * straightMetres + 2000;

/** The candidates come nearest first. There is no answer if the map has no way to any of them. */
export function findQuickest<Choice extends Candidate>(
  trips: Trips,
  from: XY,
  candidates: readonly Choice[],
): Quickest<Choice> | undefined {
  const [first] = candidates;
  if (!first) return undefined;
  const firstAt = toXY(first.aed);
  const firstBarrier = trips.barrierTowards(firstAt);
  const isAtFirstSite = (at: XY) => metresApart(at, firstAt) <= SAME_SITE_METRES;
  let best: { choice: Choice; trip: Trip } | undefined;
  let least = longestTrip(metresApart(from, firstAt));

  /** How much of the effort of a trip is overlooked, in favour of the nearest site. */
  function allowanceFor(at: XY, isClear: boolean): number {
    if (!isAtFirstSite(at)) return 0;
    return isClear && metresApart(from, at) <= PLAIN_REACH_METRES ? PLAIN_REACH_METRES : BENEFIT_OF_DOUBT;
  }

  function weigh(choice: Choice, isClear: boolean) {
    const at = toXY(choice.aed);
    const straight = metresApart(from, at);
    const floors = effortOfFloors(choice.aed);
    if (straight + floors >= least) return;
    const allowance = allowanceFor(at, isClear);
    const trip = trips.tripTo(at, least - floors + allowance);
    if (!trip) return;
    least = Math.max(straight, trip.effort - allowance) + floors;
    best = { choice, trip };
  }

  // Those behind a barrier come last, when a short trip to another keeps the search for them small.
  const behindBarriers: Choice[] = [];
  for (const choice of candidates) {
    const at = toXY(choice.aed);
    if (metresApart(from, at) >= least) break;
    if (trips.barrierTowards(at)) behindBarriers.push(choice);
    else weigh(choice, true);
  }
  for (const choice of behindBarriers) weigh(choice, false);

  if (!best || best.choice === first) return best;
  // If it is no farther on foot, only its floor can have counted against it.
  const isAsNear =
    isAtFirstSite(toXY(best.choice.aed)) ||
    trips.tripTo(firstAt, best.trip.effort + allowanceFor(firstAt, !firstBarrier));
  const isHigher = effortOfFloors(first.aed) > effortOfFloors(best.choice.aed);
  return { ...best, passedOver: isAsNear && isHigher ? 'floor' : (firstBarrier ?? 'detour') };
}
