import { aedAddress, aedName } from '@cpr/core/aeds/describe';
import { accessOf, availabilityAt } from '@cpr/core/aeds/hours';
import { roundedPosition } from '@cpr/core/geo';
import {
  ROUND_TRIPS,
  type CoverageQuery,
  type CoverageReport,
  type CoverageRow,
} from '@cpr/core/streets/coverage-report';
import { effortOfFloors, METRES_PER_MINUTE } from '@cpr/core/streets/effort';
import { readNetwork } from '@cpr/core/streets/formats';
import {
  boxesMeet,
  boxOf,
  METRES_PER_UNIT,
  metresApart,
  squareOf,
  toPoint,
  toXY,
  type XY,
} from '@cpr/core/streets/plane';
import { groupBy, meanBy, uniqBy } from 'es-toolkit';
import type { Context } from '../../platform/context';
import { DataError } from '../../platform/data-error';
import { listAedsInService } from '../registry/queries';
import { indexBy } from '../streets/geometry';
import { createCatchments } from './catchments';
import { rankSites } from './rank-sites';
import { readAddresses } from './read-addresses';

/** One address in each square of this side is tried as a site. */
const SITE_SPACING_METRES = 40;
const MAP_SQUARE_METRES = { island: 200, area: 40 };

const limitOf = (minutes: number) => (minutes * METRES_PER_MINUTE) / 2;
const LIMITS = ROUND_TRIPS.map(limitOf);
const LONGEST = Math.max(...LIMITS);

/** `band` is how many of the limits it is beyond. */
type Measured = XY & { band: number };

const squareInMetres = (point: XY, side: number) => squareOf(point, side / METRES_PER_UNIT);

function rowOf(area: string, addresses: Measured[]): CoverageRow {
  const within = LIMITS.map((_, limit) => addresses.filter(({ band }) => band <= limit).length);
  return { area, addresses: addresses.length, within };
}

function mapSquares(addresses: Measured[], sideMetres: number): CoverageReport['squares'] {
  return Object.values(groupBy(addresses, (address) => squareInMetres(address, sideMetres))).map(
    (inSquare) => {
      const { lat, lon } = toPoint({ x: meanBy(inSquare, ({ x }) => x), y: meanBy(inSquare, ({ y }) => y) });
      const bands = inSquare.map(({ band }) => band).sort((a, b) => a - b);
      return [Number(lat.toFixed(5)), Number(lon.toFixed(5)), bands[Math.floor(bands.length / 2)] ?? 0];
    },
  );
}

export interface CoverageInput {
  query: CoverageQuery;
  /** The walking network's snapshot. */
  streets: Uint8Array;
}

export async function measureCoverage(
  { db, settings }: Context,
  { query, streets }: CoverageInput,
): Promise<CoverageReport> {
  const { addresses: everywhere, areaAt } = await readAddresses(settings.OPEN_DATA_DIR);
  const addresses = query.area ? everywhere.filter(({ area }) => area === query.area) : everywhere;
  if (addresses.length === 0)
    throw new DataError(`There is no address in a planning area named "${query.area}".`);

  // An AED just over the boundary serves the area too.
  const surroundings = boxOf(addresses, LONGEST);
  const clock = { weekday: query.day, minuteOfDay: query.hour * 60 };
  const aeds = (await listAedsInService(db))
    .map((aed) => ({ aed, ...toXY(aed) }))
    .filter((placed) => boxesMeet(boxOf([placed]), surroundings))
    .map((placed) => ({
      ...placed,
      effort: effortOfFloors(placed.aed),
      state: availabilityAt(accessOf(placed.aed), clock),
    }));

  const catchments = createCatchments(readNetwork(streets), addresses);
  const efforts = catchments.effortsTo(
    aeds.filter(({ state }) => state === 'open'),
    LONGEST,
  );
  const measured = addresses.map(({ x, y, area }, at) => ({
    x,
    y,
    area,
    band: LIMITS.filter((limit) => (efforts[at] ?? Infinity) > limit).length,
  }));

  const limit = limitOf(query.minutes);
  const isCovered = (address: number) => (efforts[address] ?? Infinity) <= limit;
  const uncovered = addresses.filter((_, at) => !isCovered(at));
  const uncoveredIn = indexBy(uncovered, (address) => [address]);
  const rank = <Site extends XY>(sites: Site[]) =>
    rankSites({
      sites,
      wanted: query.sites,
      isCovered,
      mostGained: (site) =>
        uncoveredIn(boxOf([site], limit)).filter((other) => metresApart(site, other) <= limit).length,
      catchmentOf: (site) => catchments.catchmentOf(site, limit),
    });

  return {
    query,
    areaNames: [...new Set(everywhere.map(({ area }) => area))].sort(),
    total: rowOf(query.area || 'Singapore', measured),
    areas: Object.entries(groupBy(measured, ({ area }) => area))
      .map(([area, inArea]) => rowOf(area, inArea))
      .sort((a, b) => a.area.localeCompare(b.area)),
    squares: mapSquares(measured, query.area ? MAP_SQUARE_METRES.area : MAP_SQUARE_METRES.island),
    sites: rank(uniqBy(uncovered, (address) => squareInMetres(address, SITE_SPACING_METRES))).map(
      ({ site, gained }) => ({
        ...roundedPosition(site),
        address: `${site.road}, Singapore ${site.postalCode}`,
        area: site.area,
        gained,
      }),
    ),
    locked: rank(aeds.filter(({ state }) => state !== 'open')).map(({ site: { aed }, gained }) => ({
      ...roundedPosition(aed),
      id: aed.id,
      name: aedName(aed),
      address: aedAddress(aed),
      area: areaAt(aed),
      hours: aed.hours,
      gained,
    })),
  };
}
