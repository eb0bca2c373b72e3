import { DATA_SOURCE_IDS } from '@cpr/core/places/data-sources';
import fc from 'fast-check';
import { strToU8, zipSync } from 'fflate';
import { describe, expect, it } from 'vitest';
import { realDataDir } from '../../testing/real-data';
import { parseCommunityClubs } from './community-clubs';
import { DataError } from '../../platform/data-error';
import { readCommunityClubs, readSet } from './folder';
import { readFeatures } from '../../platform/tables/geojson';
import { parseMrtExits } from './mrt-exits';
import { parsePlanningAreas, planningAreaAt } from './planning-areas';
import { parsePostalCodes } from './postal-codes';
import { countRows } from './sets';
import { asTable, collection, madeUpSets, pointFeature, postalCodesZip } from './testing/made-up-sets';

const areas = parsePlanningAreas(madeUpSets['planning-areas']);

describe('the GeoJSON reader', () => {
  it('gives the same properties for both forms', () => {
    const escape = (text) => text.replaceAll('&', '&amp;').replaceAll('<', '&lt;');
    fc.assert(
      fc.property(fc.string({ unit: 'grapheme' }), (value) => {
        const [plain, table] = readFeatures(
          collection(
            pointFeature(1.3, 103.8, { NAME: value }),
            pointFeature(1.3, 103.8, asTable({ NAME: escape(value) })),
          ),
        );
        expect(table).toEqual(plain);
      }),
    );
  });

  it('tidies names and values, and passes over a byte-order mark', () => {
    const file = collection(
      pointFeature('1.3', '103.8', { road_name: ' Example\u00a0 Road ', code: 98001, unit: null }),
    );
    expect(readFeatures(Uint8Array.of(0xef, 0xbb, 0xbf, ...file))).toMatchObject([
      { properties: { ROAD_NAME: 'Example Road', CODE: '98001' }, point: { lat: 1.3, lon: 103.8 } },
    ]);
  });
});

describe('the readers', () => {
  it('place a club in its area, and take the notice out of its name', () => {
    expect(parseCommunityClubs(madeUpSets['community-clubs'], areas)).toEqual([
      {
        name: 'Sample CC',
        notice: 'Pending U/C',
        address: '5 Example Avenue 3 #01-02',
        block: '5',
        road: 'Example Avenue 3',
        postalCode: '569002',
        lat: 1.35,
        lon: 103.86,
        planningArea: 'East Test',
        region: 'North-East',
      },
    ]);
  });

  it('give a point off the shore to the nearest area', () => {
    expect(planningAreaAt(areas, { lat: 1.29, lon: 103.71 }).name).toBe('West Test');
  });

  it('name stations and exits one way', () => {
    expect(parseMrtExits(madeUpSets['mrt-exits'])).toMatchObject([
      { station: 'Test Hill MRT Station', exit: 'A' },
      { station: 'Test Hill MRT Station', exit: 'B' },
    ]);
  });

  it('mend road names and lost zeros, and drop what lies outside Singapore', () => {
    const zip = postalCodesZip([
      ['98001', "St. Example'S Road", 1.3, 103.8],
      ['098002', 'Example Road', 103.8, 1.3],
    ]);
    expect(parsePostalCodes(zip)).toEqual([
      { postalCode: '098001', road: "Saint Example's Road", lat: 1.3, lon: 103.8 },
    ]);
    expect(() => parsePostalCodes(zipSync({ 'MY.txt': strToU8('') }))).toThrow(/no SG.txt/);
    expect(() => parsePostalCodes(zipSync({ 'SG.txt': strToU8('SG,098001,Example Road') }))).toThrow(/tabs/);
  });

  // A table that is cut between two rows is a shorter table.
  it('refuse any other file that is cut short', () => {
    fc.assert(
      fc.property(
        fc.constantFrom(...DATA_SOURCE_IDS.filter((id) => id !== 'public-holidays')),
        fc.nat(),
        (id, cut) => {
          const file = madeUpSets[id];
          expect(() => countRows(id, file.slice(0, cut % (file.length - 4)))).toThrow(DataError);
        },
      ),
    );
  });
});

describe.runIf(realDataDir)('the real files', () => {
  it.each([
    ['aeds', 9644],
    ['mrt-exits', 597],
    ['planning-areas', 55],
    ['community-clubs', 125],
    ['postal-codes', 121_154],
  ])('lose no row of %s', async (id, rows) => {
    expect(await readSet(realDataDir, id, (file) => countRows(id, file))).toBe(rows);
  });

  it('put every club in one of the five regions', async () => {
    const clubs = await readCommunityClubs(realDataDir);
    expect(new Set(clubs.map(({ region }) => region))).toEqual(
      new Set(['Central', 'East', 'North', 'North-East', 'West']),
    );
    expect(clubs.find(({ name }) => name === 'Bishan CC').planningArea).toBe('Bishan');
  });
});
