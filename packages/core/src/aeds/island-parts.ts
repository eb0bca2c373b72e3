import { boxAround, isWithin, type Bounds, type Point } from '../geo';
import { LIST_LENGTH, nearestAeds } from './nearest';
import { recommendAed, type Circumstances } from './recommend';
import type { AedRegistry } from './registry';

/**
 * On a first visit, a browser asks for the AEDs of its own part of the island before the rest. The parts are few, so
 * that asking tells the service little, and each has about as many AEDs as the next.
 */
const PART_CUTS = { lats: [1.345], lons: [103.77, 103.845, 103.89] };
const COLUMNS = PART_CUTS.lons.length + 1;
export const ISLAND_PARTS = (PART_CUTS.lats.length + 1) * COLUMNS;
/** A part also holds the AEDs this far beyond its edges, so a search within this distance misses none. */
const PART_MARGIN_METRES = 600;

/** What the part covers, with its margin. */
export function boundsOfPart(part: number): Bounds {
  const [row, column] = [Math.floor(part / COLUMNS), part % COLUMNS];
  const { lats, lons } = PART_CUTS;
  const corner = (lat = 0, lon = 0) => boxAround({ lat, lon }, PART_MARGIN_METRES);
  const { south, west } = corner(lats[row - 1], lons[column - 1]);
  const { north, east } = corner(lats[row] ?? 2, lons[column] ?? 180);
  return { south, west, north, east };
}

export function partOf({ lat, lon }: Point): number {
  const passed = (cuts: number[], degrees: number) => cuts.filter((cut) => degrees >= cut).length;
  return passed(PART_CUTS.lats, lat) * COLUMNS + passed(PART_CUTS.lons, lon);
}

/** Whether every AED that could be listed or recommended from that place is among the part's. */
export function answersFor(
  part: number,
  aeds: AedRegistry,
  from: Point,
  circumstances: Circumstances,
): boolean {
  const last = nearestAeds(aeds, from, circumstances.now).list[LIST_LENGTH - 1];
  const { choice, surelyOpen = choice } = recommendAed(aeds, from, circumstances);
  if (!last || surelyOpen?.availability !== 'open') return false;
  const { south, west, north, east } = boxAround(from, Math.max(last.metres, surelyOpen.metres));
  const bounds = boundsOfPart(part);
  return isWithin(bounds, { lat: south, lon: west }) && isWithin(bounds, { lat: north, lon: east });
}
