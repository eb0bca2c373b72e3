import { boxAround, metresBetween, type Bounds, type Point } from '../geo';
import {
  addressAt,
  firstAtLeast,
  NO_POSTAL_CODE,
  ORIGIN,
  UNITS_PER_DEGREE,
  type Address,
  type Gazetteer,
  type StationExit,
} from './gazetteer';

export interface Neighbourhood {
  addresses: Address[];
  /** The roads with most addresses in the box come first. */
  roads: { name: string; addresses: Address[] }[];
  exits: StationExit[];
  /** Stretches of shore, each reaching just past the box. The land is on their left. */
  coast: Point[][];
}

/** Whether the box meets the one that the two points span. */
function meets({ south, west, north, east }: Bounds, from: Point, to = from): boolean {
  return (
    Math.max(from.lat, to.lat) >= south &&
    Math.min(from.lat, to.lat) <= north &&
    Math.max(from.lon, to.lon) >= west &&
    Math.min(from.lon, to.lon) <= east
  );
}

/** A plain scan of two columns is quick enough, and needs no index to be built or stored. */
function addressesWithin(gazetteer: Gazetteer, box: Bounds): Address[] {
  const { codes, lats, lons } = gazetteer.addresses;
  const units = (degrees: number, axis: keyof Point) =>
    Math.round((degrees - ORIGIN[axis]) * UNITS_PER_DEGREE);
  const [south, north] = [units(box.south, 'lat'), units(box.north, 'lat')];
  const [west, east] = [units(box.west, 'lon'), units(box.east, 'lon')];
  const found: Address[] = [];
  for (let row = firstAtLeast(codes, NO_POSTAL_CODE + 1), rows = codes.length; row < rows; row++) {
    const lat = lats[row] ?? 0;
    if (lat < south || lat > north) continue;
    const lon = lons[row] ?? 0;
    if (lon >= west && lon <= east) found.push(addressAt(gazetteer, row));
  }
  return found.filter((address) => meets(box, address));
}

export function nearestAddress(
  gazetteer: Gazetteer,
  point: Point,
  withinMetres: number,
): (Address & { metres: number }) | undefined {
  let nearest: (Address & { metres: number }) | undefined;
  for (const address of addressesWithin(gazetteer, boxAround(point, withinMetres))) {
    const metres = metresBetween(point, address);
    if (nearest ? metres < nearest.metres : metres <= withinMetres) nearest = { ...address, metres };
  }
  return nearest;
}

function stretchesWithin(ring: Point[], box: Bounds): Point[][] {
  const stretches: Point[][] = [];
  ring.forEach((to, at) => {
    const from = ring[at - 1];
    if (!from || !meets(box, from, to)) return;
    const last = stretches[stretches.length - 1];
    if (last?.[last.length - 1] === from) last.push(to);
    else stretches.push([from, to]);
  });
  return stretches;
}

/** Meant for a box of a kilometre or two: it makes an object for every address inside. */
export function neighbourhoodWithin(gazetteer: Gazetteer, box: Bounds): Neighbourhood {
  const addresses = addressesWithin(gazetteer, box);
  const roads = new Map<string, { name: string; addresses: Address[] }>();
  for (const address of addresses) {
    const road = roads.get(address.road) ?? { name: address.road, addresses: [] };
    road.addresses.push(address);
    roads.set(road.name, road);
  }
  return {
    addresses,
    roads: [...roads.values()].sort((a, b) => b.addresses.length - a.addresses.length),
    exits: gazetteer.exits.filter((exit) => meets(box, exit)),
    coast: gazetteer.coast.flatMap((ring) => stretchesWithin(ring, box)),
  };
}
