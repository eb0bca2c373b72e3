import { memoize } from 'es-toolkit/function';
import { centreOf, metresBetween, type Point } from '../geo';
import { sealSnapshot } from '../snapshot';
import { toSteps } from '../snapshot-columns';
import {
  FINE_UNITS_PER_DEGREE,
  NO_NAME,
  NO_POSTAL_CODE,
  ORIGIN,
  PLACES_SNAPSHOT,
  UNITS_PER_DEGREE,
  type Address,
  type StationExit,
} from './gazetteer';
import { nameWords } from './words';

export interface GazetteerSources {
  /** Every postal code, with its road. */
  addresses: Address[];
  /** Addresses with a block or building. One that comes more often counts as its postal code's chief building.
   * One with no postal code is an address of its own. */
  sites: Address[];
  exits: StationExit[];
  coast: Point[][];
}

interface Row extends Point {
  code: number;
  road: string;
  sites?: Address[];
}

const MOST_ROADS = 2 ** 16;
/** The AED registry makes up codes from here on, for parks and beaches. */
const FIRST_MADE_UP_CODE = 900_000;

const toRow = ({ postalCode, road, lat, lon }: Address): Row => ({
  code: Number(postalCode),
  road,
  lat,
  lon,
});
const stepsOf = (points: Point[], axis: keyof Point, unitsPerDegree: number) =>
  toSteps(points.map((point) => Math.round((point[axis] - ORIGIN[axis]) * unitsPerDegree)));

function groupedBy<Item, Key>(items: Item[], keyOf: (item: Item) => Key): Map<Key, Item[]> {
  const groups = new Map<Key, Item[]>();
  for (const item of items) {
    const group = groups.get(keyOf(item));
    if (group) group.push(item);
    else groups.set(keyOf(item), [item]);
  }
  return groups;
}

/**
 * Hangs each site on the address with its postal code. The registry misspells some roads, so its own is believed only
 * where that road exists. A site that then fits no address becomes one.
 */
function mergeSites({ addresses, sites }: GazetteerSources): Row[] {
  const roadKey = memoize((road: string) => nameWords(road).join(''));
  const roads = new Map([...new Set(addresses.map(({ road }) => road))].map((road) => [roadKey(road), road]));
  const rowsByCode = groupedBy(addresses.map(toRow), ({ code }) => code);
  const roadOf = (site: Address) => roads.get(roadKey(site.road));
  const uncoded = sites
    .filter(({ postalCode }) => !postalCode)
    .map((site): Row => ({ ...toRow(site), road: roadOf(site) ?? site.road, sites: [site] }));
  const coded = sites.filter(({ postalCode }) => postalCode);
  const repeats = groupedBy(coded, ({ postalCode, block, building }) =>
    [postalCode, block, building].join('\n'),
  );

  for (const [site] of [...repeats.values()].sort((a, b) => b.length - a.length)) {
    if (!site) continue;
    const code = Number(site.postalCode);
    const rows = rowsByCode.get(code) ?? [];
    const road = roadOf(site) ?? rows[0]?.road ?? site.road;
    let row = rows.find((known) => known.road === road);
    if (!row) {
      row = { ...toRow(site), road, code: code < FIRST_MADE_UP_CODE ? code : NO_POSTAL_CODE };
      rowsByCode.set(code, [...rows, row]);
    }
    (row.sites ??= []).push(site);
  }
  return [uncoded, ...rowsByCode.values()].flat().sort((a, b) => a.code - b.code);
}

/** The address nearest to the mean, since the mean of a curved road lies off it. */
function middleOf<Item extends Point>(points: Item[]): Item {
  const centre = centreOf(points);
  return points.reduce((best, point) =>
    metresBetween(centre, point) < metresBetween(centre, best) ? point : best,
  );
}

export function writeGazetteer(sources: GazetteerSources): Uint8Array<ArrayBuffer> {
  const { exits, coast } = sources;
  const rows = mergeSites(sources);
  const roads = groupedBy(
    rows.map(({ road, lat, lon }, row) => ({ road, lat, lon, row })),
    ({ road }) => road,
  );
  if (roads.size > MOST_ROADS) throw new RangeError(`More than ${MOST_ROADS} roads`);

  const names = new Map([...roads.keys()].map((road, id) => [road, id]));
  function nameId(name: string | undefined): number {
    if (name === undefined) return NO_NAME;
    if (!names.has(name)) names.set(name, names.size);
    return names.get(name) ?? NO_NAME;
  }
  const sites = rows.flatMap(({ sites = [] }, row) =>
    sites.map(({ block, building }) => ({ row, block, building })),
  );
  const finePoints = (points: Point[]) => [
    Int32Array.from(stepsOf(points, 'lat', FINE_UNITS_PER_DEGREE)),
    Int32Array.from(stepsOf(points, 'lon', FINE_UNITS_PER_DEGREE)),
  ];

  const columns = [
    Int32Array.from(toSteps(rows.map(({ code }) => code))),
    Uint16Array.from(rows, ({ road }) => nameId(road)),
    Int16Array.from(stepsOf(rows, 'lat', UNITS_PER_DEGREE)),
    Int16Array.from(stepsOf(rows, 'lon', UNITS_PER_DEGREE)),
    Int32Array.from(roads.values(), (road) => middleOf(road).row),
    Int32Array.from(toSteps(sites.map(({ row }) => row))),
    Int32Array.from(sites, ({ block }) => nameId(block)),
    Int32Array.from(sites, ({ building }) => nameId(building)),
    Int32Array.from(exits, ({ station }) => nameId(station)),
    Int32Array.from(exits, ({ exit }) => nameId(exit)),
    ...finePoints(exits),
    ...finePoints(coast.flat()),
    Int32Array.from(coast, (ring) => ring.length),
  ];
  const text = [...names.keys()].map((name) => name.replaceAll('\n', ' ')).join('\n');
  return sealSnapshot(PLACES_SNAPSHOT, [new TextEncoder().encode(text), ...columns]);
}
