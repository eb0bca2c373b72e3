import { join } from 'node:path';
import { testAed } from '@cpr/core/aeds/fixtures';
import { toXY } from '@cpr/core/streets/plane';
import { createGraph } from '@cpr/core/streets/graph';
import { readNetwork } from '@cpr/core/streets/formats';
import { tripsFrom } from '@cpr/core/streets/trips';
import { range } from 'es-toolkit';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { replaceFile } from '../../platform/replace-file';
import { signedIn } from '../../staff/testing';
import { testInstallation } from '../../testing/vitest';
import { madeUpSets, postalCodesZip } from '../open-data/testing/made-up-sets';
import { insertAeds } from '../registry/queries';
import { streetMapOf } from '../streets/build';
import { inTown, MADE_UP_TOWN, writeMadeUpMap, zipOf } from '../streets/testing/made-up-tiles';
import { createCatchments } from './catchments';
import { rankSites } from './rank-sites';

/** Along the avenue at 50, 150, 250 and 350 m from an open AED; three across the expressway; two by a locked AED. */
const HOMES = [
  ...[50, 150, 250, 350].map((east) => ['Example Avenue 3', -east, -20]),
  ...[-60, 0, 60].map((east) => ['=Jalan Selatan', east, -100]),
  ...[700, 760].map((east) => ['Sample Street', east, 150]),
];

async function setUp({ hasMap = true } = {}) {
  const installation = await testInstallation('SQLite');
  const folder = installation.env.OPEN_DATA_DIR;
  const codes = HOMES.map(([road, east, north], at) => [
    `56900${at}`,
    road,
    inTown(east, north).lat,
    inTown(east, north).lon,
  ]);
  await replaceFile(join(folder, 'postal-codes.zip'), postalCodesZip(codes));
  await replaceFile(join(folder, 'planning-areas.geojson'), madeUpSets['planning-areas']);
  if (hasMap) await writeMadeUpMap(folder);
  const service = await installation.start({ runJobs: false });
  await insertAeds(service.context.db, [
    testAed({ id: 'open', ...inTown(0, -20) }),
    testAed({
      id: 'office',
      ...inTown(730, 150),
      floor: '9',
      placement: 'Pantry',
      hours: 'Mon - Fri 09:00-17:00;',
    }),
  ]);
  return { service, staff: await signedIn(service) };
}

test('counts addresses by their walk, and ranks new sites and locked AEDs by what they gain', async () => {
  const { staff, service } = await setUp();
  const night = (await staff.get('/coverage')).json();
  expect(night.areas).toEqual([{ area: 'East Test', addresses: 9, within: [1, 2, 3] }]);
  expect(night.sites.map(({ gained }) => gained)).toEqual([3, 2, 2]);
  expect(night.sites[0].address).toContain('Jalan Selatan');
  expect(night.locked).toMatchObject([{ id: 'office', gained: 2 }]);

  // By day the office is open, but its ninth floor puts it beyond two minutes.
  const day = (await staff.get('/coverage?day=0&hour=10&area=East+Test&sites=1')).json();
  expect(day).toMatchObject({ total: { within: [1, 4, 5] }, sites: [{ gained: 3 }], locked: [] });

  await insertAeds(service.context.db, [testAed({ id: 'new', ...inTown(0, -100) })]);
  expect((await staff.get('/coverage')).json().total.within).toEqual([4, 5, 6]);
});

test('exports each table, saying what it counts, with names kept as text', async () => {
  const { staff } = await setUp();
  const areas = await staff.get('/coverage/areas.csv?day=0&hour=0');
  expect(areas.headers['content-disposition']).toMatch(/Monday.0000/i);
  expect(areas.body).toMatch(/Addresses \(not people\).*\r\nEast Test,9,1,11.1,2,22.2,3,33.3\r\nSingapore,9/);
  expect((await staff.get('/coverage/sites.csv')).body).toContain(`1,"'=Jalan Selatan, Singapore`);
  expect((await staff.get('/coverage/locked.xlsx')).statusCode).toBe(200);
});

test('says what is wrong with a question, or missing from the service', async () => {
  const { staff } = await setUp();
  expect((await staff.get('/coverage?area=Atlantis')).json().detail).toContain('"Atlantis"');
  for (const query of ['hour=24', 'minutes=5', 'sites=101'])
    expect((await staff.get(`/coverage?${query}`)).statusCode).toBe(422);
  const bare = await setUp({ hasMap: false });
  expect((await bare.staff.get('/coverage')).json()).toMatchObject({
    status: 503,
    detail: expect.stringContaining('data fetch'),
  });
});

test("an address's walk is the one that the app would find", () => {
  const network = readNetwork(streetMapOf(zipOf(MADE_UP_TOWN)).streets);
  const place = fc
    .tuple(fc.integer({ min: -300, max: 400 }), fc.integer({ min: -200, max: 300 }))
    .map((at) => toXY(inTown(...at)));
  fc.assert(
    fc.property(fc.array(place, { minLength: 8 }), place, (addresses, aed) => {
      const efforts = createCatchments(network, addresses).effortsTo([{ ...aed, effort: 0 }], 300);
      addresses.forEach((address, at) => {
        const trip = tripsFrom(network, createGraph(network.ways), address).tripTo(aed, 300);
        expect(efforts[at]).toBeCloseTo(trip?.effort ?? Infinity, 6);
      });
    }),
  );
});

test('each ranked site gains as much as any that was left', () => {
  const catchments = fc.array(fc.uniqueArray(fc.nat(30)), { maxLength: 15 });
  fc.assert(
    fc.property(catchments, (sites) => {
      const covered = new Set(range(5));
      const isCovered = (address) => address < 5;
      const ranked = rankSites({
        sites,
        wanted: 99,
        isCovered,
        mostGained: (site) => site.length + 2,
        catchmentOf: (site) => site,
      });
      const bestGain = () =>
        Math.max(0, ...sites.map((site) => site.filter((address) => !covered.has(address)).length));
      for (const { site, gained } of ranked) {
        expect(gained).toBe(bestGain());
        site.forEach((address) => covered.add(address));
      }
      expect(bestGain()).toBe(0);
    }),
  );
});
