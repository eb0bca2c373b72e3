import type { Point } from '../geo';
import { openSnapshot, type SnapshotFormat } from '../snapshot';
import { fromSteps, viewAs, type ColumnType } from '../snapshot-columns';

export interface Address extends Point {
  postalCode: string;
  road: string;
  block?: string;
  building?: string;
}

export interface StationExit extends Point {
  /** Such as "Bishan MRT Station". */
  station: string;
  /** Such as "A" or "3". */
  exit: string;
}

/** Singapore's addresses, held as columns: an object for each would take 20 MB and freeze a phone to make. */
export interface Gazetteer {
  /** Every text, once. The roads come first, and other columns hold indexes into this list. */
  names: string[];
  /** A row for each address, in order of postal code. Positions are in `UNITS_PER_DEGREE`. */
  addresses: { codes: Int32Array; roads: Uint16Array; lats: Int32Array; lons: Int32Array };
  /** For each road, the row of an address near its middle. */
  roadMiddles: Int32Array;
  /** The addresses whose block or building is known, in order of row. Either may be `NO_NAME`. */
  sites: { rows: Int32Array; blocks: Int32Array; buildings: Int32Array };
  exits: StationExit[];
  /** The outline of each island, as a closed ring. */
  coast: Point[][];
}

/** The sections are in the order that `readGazetteer` takes them. Columns read by `fromSteps` are delta-encoded. */
export const PLACES_SNAPSHOT: SnapshotFormat = { name: 'places', version: 1 };

/** A unit is 11 m, which is as fine as the postal codes are published. */
export const UNITS_PER_DEGREE = 1e4;
/** For exits and the coast. */
export const FINE_UNITS_PER_DEGREE = 1e5;
/** Positions are counted from here, so that a step fits 16 bits. */
export const ORIGIN = { lat: 1, lon: 103 };
export const NO_NAME = -1;
/** Parks and beaches have none, nor have the houses and landmarks that only the street map knows. */
export const NO_POSTAL_CODE = 0;

function toPoint(lat: number | undefined, lon: number | undefined, unitsPerDegree: number): Point {
  return {
    lat: (ORIGIN.lat * unitsPerDegree + (lat ?? 0)) / unitsPerDegree,
    lon: (ORIGIN.lon * unitsPerDegree + (lon ?? 0)) / unitsPerDegree,
  };
}

/** Throws on anything but a whole, unchanged snapshot of this version. */
export function readGazetteer(snapshot: Uint8Array): Gazetteer {
  const sections = openSnapshot(PLACES_SNAPSHOT, snapshot);
  const next = <Column>(Type: ColumnType<Column>) => viewAs(Type, sections.shift());
  function nextPoints(): Point[] {
    const [lats, lons] = [fromSteps(next(Int32Array)), fromSteps(next(Int32Array))];
    return Array.from(lats, (lat, at) => toPoint(lat, lons[at], FINE_UNITS_PER_DEGREE));
  }

  const names = new TextDecoder().decode(sections.shift()).split('\n');
  const nextNames = () => Array.from(next(Int32Array), (id) => names[id] ?? '');
  const addresses = {
    codes: fromSteps(next(Int32Array)),
    roads: next(Uint16Array),
    lats: fromSteps(next(Int16Array)),
    lons: fromSteps(next(Int16Array)),
  };
  const roadMiddles = next(Int32Array);
  const sites = { rows: fromSteps(next(Int32Array)), blocks: next(Int32Array), buildings: next(Int32Array) };
  const [stations, exitNames] = [nextNames(), nextNames()];
  const exits = nextPoints().map((point, at) => ({
    station: stations[at] ?? '',
    exit: exitNames[at] ?? '',
    ...point,
  }));
  const shore = nextPoints();
  const coast = Array.from(next(Int32Array), (ringLength) => shore.splice(0, ringLength));
  return { names, addresses, roadMiddles, sites, exits, coast };
}

/** Binary search for the first index of a sorted column whose value is at least `value`. */
export function firstAtLeast(column: Int32Array, value: number): number {
  let low = 0;
  for (let high = column.length; low < high;) {
    const middle = (low + high) >> 1;
    if ((column[middle] ?? 0) < value) low = middle + 1;
    else high = middle;
  }
  return low;
}

/** With the block and building of the row's chief site, or of the site given. The postal code may be empty. */
export function addressAt(
  gazetteer: Gazetteer,
  row: number,
  site = firstAtLeast(gazetteer.sites.rows, row),
): Address {
  const { names, addresses, sites } = gazetteer;
  const code = addresses.codes[row] ?? NO_POSTAL_CODE;
  const siteName = (column: Int32Array) =>
    sites.rows[site] === row ? names[column[site] ?? NO_NAME] : undefined;
  return {
    postalCode: code === NO_POSTAL_CODE ? '' : String(code).padStart(6, '0'),
    road: names[addresses.roads[row] ?? NO_NAME] ?? '',
    block: siteName(sites.blocks),
    building: siteName(sites.buildings),
    ...toPoint(addresses.lats[row], addresses.lons[row], UNITS_PER_DEGREE),
  };
}

export const siteAddress = (gazetteer: Gazetteer, site: number) =>
  addressAt(gazetteer, gazetteer.sites.rows[site] ?? 0, site);

/** In order of code. A few codes belong to two addresses. */
export function addressesByCode(gazetteer: Gazetteer, firstDigits: string, most: number): Address[] {
  const { codes } = gazetteer.addresses;
  const from = firstAtLeast(codes, Math.max(NO_POSTAL_CODE + 1, Number(firstDigits.padEnd(6, '0'))));
  const to = firstAtLeast(codes, Number(firstDigits.padEnd(6, '9')) + 1);
  return Array.from({ length: Math.min(most, to - from) }, (_, at) => addressAt(gazetteer, from + at));
}
