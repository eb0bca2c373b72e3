import type { Point } from '../geo';
import { isWithinBorder } from '../streets/border';
import type { Fetch, Streets } from '../streets/streets';
import { isAlwaysOpen } from './hours';
import { nearestWhere, type NearbyAed } from './nearest';
import type { AedRegistry } from './registry';

/** The quickest on foot is nearly always among this many of the nearest. */
export const CANDIDATES = 24;
const WIDEST_GROUNDS_METRES = 400;
/** With no outline of a school, someone this near to its AED is taken to be on its grounds. */
const SURELY_ON_GROUNDS_METRES = 30;

export interface Recommended extends NearbyAed {
  /** Undefined without the street map, or where it has no route. */
  walk?: Omit<Fetch<unknown>, 'choice'>;
}

export interface Recommendation {
  /** Undefined outside Singapore, or if no untried AED is known to be open. */
  choice?: Recommended;
  /** A fallback that is open, given when `choice` is a school's AED that may be locked. */
  surelyOpen?: Recommended;
}

export interface Circumstances {
  now: number;
  /** The ids of those that someone has looked for already. */
  tried?: string[];
  /** Without it, the nearest in a straight line counts as the quickest. */
  streets?: Streets;
}

function quickestOf(candidates: NearbyAed[], from: Point, streets?: Streets): Recommended | undefined {
  const found = streets?.quickest(from, candidates);
  if (!found) return candidates[0];
  const { choice, ...walk } = found;
  return { ...choice, walk };
}

function quickestWhere(
  registry: AedRegistry,
  from: Point,
  { now, streets }: Circumstances,
  accepts: (row: number) => boolean,
) {
  const wanted = streets ? CANDIDATES : 1;
  return quickestOf(nearestWhere(registry, from, now, { wanted, accepts }), from, streets);
}

/** The AED to fetch. Every screen that sends or leads someone asks this. */
export function recommendAed(
  registry: AedRegistry,
  from: Point,
  circumstances: Circumstances,
): Recommendation {
  // Nobody fetches an AED across the border in time.
  if (!isWithinBorder(from)) return {};
  const { now, tried = [], streets } = circumstances;
  const triedRows = new Set(tried.map(registry.rowOf));
  const stateOf = (row: number) => !triedRows.has(row) && registry.availabilityAt(row, now);

  const open = quickestWhere(registry, from, circumstances, (row) => stateOf(row) === 'open');
  const isOnGrounds = ({ aed, metres }: NearbyAed) =>
    // Comparing the AED with itself tells whether the map has its school's outline. A few are missing.
    streets?.onSameSchoolGrounds(aed, aed)
      ? streets.onSameSchoolGrounds(from, aed)
      : metres <= SURELY_ON_GROUNDS_METRES;
  const ofSchools = nearestWhere(registry, from, now, {
    wanted: CANDIDATES,
    within: WIDEST_GROUNDS_METRES,
    accepts: (row) => registry.accessAt(row).restricted && stateOf(row) === 'mayBeLocked',
  });
  const own = quickestOf(ofSchools.filter(isOnGrounds), from, streets);
  if (!own || (open && open.metres <= own.metres && isOnGrounds(open))) return { choice: open };
  return { choice: own, surelyOpen: open };
}

/** The quickest AED that is open at all hours, for planning ahead. */
export function recommendAlwaysOpenAed(registry: AedRegistry, from: Point, circumstances: Circumstances) {
  const triedRows = new Set(circumstances.tried?.map(registry.rowOf));
  const accepts = (row: number) => !triedRows.has(row) && isAlwaysOpen(registry.accessAt(row));
  return quickestWhere(registry, from, circumstances, accepts);
}
