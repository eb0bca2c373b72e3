import { sumBy } from 'es-toolkit/math';
import { isInPolygon, metresBetween, type Point } from '../geo';
import { approachOf } from './approach';
import { minutesThereAndBack } from './effort';
import { readNetwork, type Network } from './formats';
import { createGraph } from './graph';
import type { Shape } from './layer';
import {
  boxOf,
  cornerOf,
  lengthOf,
  metresApart,
  metresFromSegment,
  segmentsOf,
  toXY,
  type XY,
} from './plane';
import { findQuickest, longestTrip, type Candidate, type PassedOver } from './quickest';
import { describeRoute, type Route } from './route';
import { tripsFrom } from './trips';

/** Nobody is sent farther on foot. */
const FARTHEST_METRES = 5000;
/** A position, or a school's outline, may be out by this much. */
const GROUNDS_SLACK_METRES = 10;

export interface Fetch<Choice> {
  choice: Choice;
  /** On foot, one way. */
  metres: number;
  /** There and back, floors included. */
  minutes: number;
  /** Why the first candidate is not the choice. */
  passedOver?: PassedOver;
  /** For the helper's link. See approach.ts. */
  approach?: string;
}

/** What the street map can answer. Results are undefined where the map has no route, or the walk is too far. */
export interface Streets {
  network: Network;
  /** The candidates come nearest first, by straight line. */
  quickest: <Choice extends Candidate>(
    from: Point,
    candidates: readonly Choice[],
  ) => Fetch<Choice> | undefined;
  route: (from: Point, to: Point) => Route | undefined;
  onSameSchoolGrounds: (one: Point, other: Point) => boolean;
}

function isOnGrounds(place: XY, { points }: Shape<'school'>): boolean {
  return (
    isInPolygon(cornerOf(place), [points.map(cornerOf)]) ||
    segmentsOf([...points, ...points.slice(0, 1)]).some(
      ([a, b]) => metresFromSegment(place, a, b) <= GROUNDS_SLACK_METRES,
    )
  );
}

/** Throws unless the bytes are a sound snapshot. */
export function readStreets(bytes: Uint8Array): Streets {
  const network = readNetwork(bytes);
  const graph = createGraph(network.ways);
  const schoolsAt = (place: XY) =>
    network.grounds
      .shapesIn(boxOf([place], GROUNDS_SLACK_METRES))
      .filter((school) => isOnGrounds(place, school));

  return {
    network,
    quickest(from, candidates) {
      const [first] = candidates;
      if (!first || metresBetween(from, first.aed) > FARTHEST_METRES) return undefined;
      const found = findQuickest(tripsFrom(network, graph, toXY(from)), toXY(from), candidates);
      if (!found) return undefined;
      const { choice, trip, passedOver } = found;
      const waypoints = trip.trace();
      const metres = lengthOf(waypoints);
      const overOpenGround = sumBy(segmentsOf(waypoints), ([a, b]) =>
        b.kind === 'gap' ? metresApart(a, b) : 0,
      );
      const minutes = minutesThereAndBack({ onWays: metres - overOpenGround, overOpenGround }, choice.aed);
      return { choice, metres, minutes, passedOver, approach: approachOf(waypoints) };
    },
    route(from, to) {
      const straight = metresBetween(from, to);
      if (straight > FARTHEST_METRES) return undefined;
      const trip = tripsFrom(network, graph, toXY(from)).tripTo(toXY(to), longestTrip(straight));
      return trip && describeRoute(trip.trace());
    },
    onSameSchoolGrounds: (one, other) =>
      schoolsAt(toXY(one)).some((school) => isOnGrounds(toXY(other), school)),
  };
}
