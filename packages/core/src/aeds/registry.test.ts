import { range } from 'es-toolkit';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { metresBetween, SINGAPORE_BOUNDS } from '../geo';
import { sealSnapshot } from '../snapshot';
import { clusterAeds } from './clusters';
import { publicAed } from './describe';
import { ALWAYS_OPEN, testAed } from './fixtures';
import { nearestAeds, nearestWhere } from './nearest';
import { readAedSnapshot } from './registry';
import { writeAedSnapshot } from './write-snapshot';

const SUNDAY_NOON = Date.parse('2027-01-03T12:00+08:00');
const HERE = { lat: 1.35, lon: 103.82 };
const SCHOOL = 'Canteen (Available During School Operating Hours)';
const seeded = { seed: 995, numRuns: 200 };

const registryOf = (aeds) => readAedSnapshot(writeAedSnapshot(aeds));
const north = (metres, fields = {}) =>
  testAed({ id: `m${metres}`, lat: HERE.lat + metres / 111_195, ...fields });
const ids = (list) => list.map(({ aed }) => aed.id);

const text = fc.oneof(
  fc.constantFrom(
    '',
    '=',
    'Test Road',
    'Test Road 2',
    '大巴窑',
    'தெரு',
    '🏥 a',
    '🏦 b',
    '\ufeffx',
    'x'.repeat(150),
  ),
  fc.string({ unit: 'grapheme' }),
);
const millionths = (min, max) => fc.integer({ min, max }).map((units) => units / 1e6);
const aeds = fc.uniqueArray(
  fc.record({
    id: fc.stringMatching(/^(569933-)?[A-Za-z0-9]{1,4}$/),
    // Few values, so that many share a point.
    lat: fc.oneof(fc.constant(1.35), millionths(1_340_000, 1_360_000), millionths(1_150_000, 1_480_000)),
    lon: fc.oneof(fc.constant(103.82), millionths(103_600_000, 104_100_000)),
    approximate: fc.boolean(),
    building: text,
    block: text,
    road: text,
    unit: text,
    postalCode: fc.constantFrom('', '569933', '098136'),
    floor: text,
    placement: fc.oneof(text, fc.constant(SCHOOL)),
    hours: fc.constantFrom('', ALWAYS_OPEN, 'Mon - Sun Closed;', 'ask the guard'),
    updatedAt: fc.nat(2e9).map((seconds) => seconds * 1000),
  }),
  { selector: ({ id }) => id, minLength: 1, maxLength: 80, size: 'max' },
);

describe('a snapshot', () => {
  test('gives back every AED as it was, by id', () => {
    fc.assert(
      fc.property(aeds, (records) => {
        const registry = registryOf(records);
        expect(records.map(({ id }) => registry.find(id))).toEqual(records.map((aed) => publicAed(aed)));
        expect(registry.find('not-there')).toBeUndefined();
      }),
      seeded,
    );
  });

  test('has the same bytes whatever order the database gave', () => {
    const records = [north(1), north(2), north(3)];
    expect(writeAedSnapshot([...records].reverse())).toEqual(writeAedSnapshot(records));
  });

  test('is refused with any one bit changed, or cut short anywhere', () => {
    const bytes = writeAedSnapshot([north(1), north(2)]);
    for (let at = 0; at < bytes.length; at++) {
      expect(() => readAedSnapshot(bytes.with(at, bytes[at] ^ (1 << (at % 8))))).toThrow('not a sound');
      expect(() => readAedSnapshot(bytes.subarray(0, at))).toThrow('not a sound');
    }
  });

  test.each([
    ['an empty list', writeAedSnapshot([])],
    ['a Wi-Fi sign-in page', new TextEncoder().encode('<!doctype html><title>Sign in</title>')],
    ['zeros', new Uint8Array(4096)],
    ['a later version', sealSnapshot({ name: 'aeds', version: 2 }, [])],
  ])('is not made of %s', (_name, bytes) => {
    expect(() => readAedSnapshot(bytes)).toThrow(/snapshot/);
  });

  test('is read from any offset of a buffer', () => {
    const shifted = Uint8Array.of(0, 0, 0, 0, ...writeAedSnapshot([north(1)]));
    expect(readAedSnapshot(shifted.subarray(4)).count).toBe(1);
  });
});

describe('the nearest AEDs', () => {
  test('leave out those beyond 5 km while any is within', () => {
    const { list, far } = nearestAeds(registryOf([north(8000), north(1400), north(200)]), HERE, SUNDAY_NOON);
    expect([ids(list), far]).toEqual([['m200', 'm1400'], false]);
  });

  test('are the ten nearest, marked far, when none is within 5 km', () => {
    const registry = registryOf(Array.from({ length: 12 }, (_, n) => north(6000 + n)));
    const { list, far } = nearestAeds(registry, HERE, SUNDAY_NOON);
    expect([list.length, far]).toEqual([10, true]);
  });

  test('equal a scan and sort from anywhere on Earth, with ties by id', () => {
    const anywhere = fc.record({
      lat: fc.oneof(millionths(1_300_000, 1_400_000), millionths(-90e6, 90e6)),
      lon: fc.oneof(millionths(103_800_000, 103_840_000), millionths(-180e6, 180e6)),
    });
    fc.assert(
      fc.property(aeds, fc.oneof(fc.constant(HERE), anywhere), (records, from) => {
        const all = records
          .map((aed) => ({ aed, metres: metresBetween(from, aed) }))
          .sort((a, b) => a.metres - b.metres || (a.aed.id < b.aed.id ? -1 : 1));
        const near = all.filter(({ metres }) => metres <= 5000);
        const { list } = nearestAeds(registryOf(records), from, SUNDAY_NOON);
        expect(ids(list)).toEqual(ids((near.length > 0 ? near : all).slice(0, 10)));
      }),
      seeded,
    );
  });

  test('equal a scan and sort among many pages, with a filter and a limit', () => {
    const inTown = fc.record({
      lat: millionths(1_300_000, 1_400_000),
      lon: millionths(103_800_000, 103_900_000),
    });
    // In order of id they run east, so that each group of pages has ground of its own.
    const records = fc
      .sample(fc.noBias(inTown), { seed: 995, numRuns: 3000 })
      .sort((a, b) => a.lon - b.lon)
      .map((point, row) => testAed({ id: `a${1000 + row}`, ...point }));
    const registry = registryOf(records);
    const limits = fc.constantFrom(400, Infinity);
    fc.assert(
      fc.property(inTown, fc.constantFrom(1, 7, 500), limits, (from, every, within) => {
        const accepts = (row) => row % every === 0;
        const all = range(0, records.length, every)
          .map((row) => ({ aed: records[row], metres: metresBetween(from, records[row]) }))
          .filter(({ metres }) => metres <= within)
          .sort((a, b) => a.metres - b.metres);
        const found = nearestWhere(registry, from, SUNDAY_NOON, { wanted: 10, within, accepts });
        expect(ids(found)).toEqual(ids(all.slice(0, 10)));
      }),
      seeded,
    );
  });
});

test('clusters hold every AED in view exactly once, at any zoom', () => {
  fc.assert(
    fc.property(aeds, millionths(10, 1e6), (records, cell) => {
      const clusters = clusterAeds(registryOf(records), SINGAPORE_BOUNDS, cell);
      const within = ([from, to]) =>
        records.filter(({ lat, lon }) => lat >= from.lat && lat < to.lat && lon >= from.lon && lon < to.lon);
      expect(clusters.map(({ count }) => count)).toEqual(
        clusters.map(({ corners }) => within(corners).length),
      );
      expect(clusters.reduce((sum, { count }) => sum + count, 0)).toBe(records.length);
    }),
    seeded,
  );
});

test.each([
  [
    { building: 'Test Mall', unit: '#01-12', postalCode: '098136' },
    'Test Mall',
    '1 Test Road, #01-12, Singapore 098136',
  ],
  [{ block: '53A' }, '53A Test Road', '53A Test Road'],
  [{ block: '', road: 'Test Park', postalCode: '900013' }, 'Test Park', 'Test Park'],
  [{ block: '', road: '', postalCode: '569933' }, 'Singapore 569933', 'Singapore 569933'],
])('%j is named %j', (fields, name, address) => {
  expect(publicAed(testAed({ id: 'a', ...fields }))).toMatchObject({ name, address });
});
