import { metresBetween } from '@cpr/core/geo';
import { addressesByCode, readGazetteer } from '@cpr/core/places/gazetteer';
import { searchPlaces } from '@cpr/core/places/search';
import { buildSearchIndex } from '@cpr/core/places/search-index';
import { atOnce } from '@cpr/core/steps';
import { beforeAll, describe, expect, it } from 'vitest';
import { readSet } from '../open-data/folder';
import { parsePostalCodes } from '../open-data/postal-codes';
import { parseRegistryAddresses } from '../open-data/registry-addresses';
import { createInstallation } from '../../testing/installation';
import { realDataDir } from '../../testing/real-data';

const abbreviate = (road) =>
  road
    .replace('Avenue', 'Ave')
    .replace('Street', 'St')
    .replace('Road', 'Rd')
    .replace('Jalan', 'Jln')
    .replace('Drive', 'Dr');
const swapTwoLetters = (name) => name.replace(/([a-z])([a-z])([a-z]{2})/, '$2$1$3');
const sample = (items) => items.filter((_, at) => at % 20 === 0);
const shareOf = (items, passes) => items.filter(passes).length / items.length;

describe.runIf(realDataDir)('search on the real data', () => {
  let index;
  const best = (text) => searchPlaces(index, text)[0];

  beforeAll(async () => {
    const installation = await createInstallation({ env: { OPEN_DATA_DIR: realDataDir } });
    const { app } = await installation.start({ runJobs: false });
    index = atOnce(buildSearchIndex(readGazetteer((await app.inject('/api/snapshots/places')).rawPayload)));
    await installation.remove();
  }, 60_000);

  it.each([
    ['#04-12 Plaza Singapura', { name: 'Plaza Singapura' }],
    ['S(569933)', { postalCode: '569933' }],
    ['53 ang mo kio ave 3', { postalCode: '569933' }],
    ['blk 9876 ang mo kio ave 3', { name: 'Ang Mo Kio Avenue 3', unknownBlock: '9876' }],
    ['dhoby gaut', { name: 'Dhoby Ghaut MRT Station' }],
    ['joo chiat cc', { name: 'Joo Chiat Community Club' }],
    ['sgh', { name: 'Singapore General Hospital' }],
    ['nuh', { name: 'National University Hospital' }],
    ['mbs', { name: 'Marina Bay Sands' }],
    ['punggol coast mrt', { name: 'Punggol Coast MRT' }],
    ['changi airport terminal 3', { name: 'Changi Airport Terminal 3' }],
    ['hume mrt', { name: 'Hume MRT Station' }],
    ['telok ayer mrt', { name: 'Telok Ayer MRT Station' }],
    ['blk 123 amk ave 3', { name: '123 Ang Mo Kio Avenue 6', guess: 'road' }],
    ['105b depot road', { postalCode: '102105' }],
  ])('finds %s', (text, place) => {
    expect({ guess: undefined, ...best(text) }).toMatchObject({
      guess: place.unknownBlock && 'block',
      ...place,
    });
  });

  it('tells lettered blocks apart, and names no station by its code', () => {
    expect(metresBetween(best('105b depot road'), best('105c depot road'))).toBeGreaterThan(15);
    expect(index.gazetteer.exits.filter(({ station }) => /\d/.test(station))).toEqual([]);
  });

  it('holds every postal code, where it was published', async () => {
    const lost = (await readSet(realDataDir, 'postal-codes', parsePostalCodes)).filter(
      (given) =>
        !addressesByCode(index.gazetteer, given.postalCode, 5).some(
          (held) => held.road === given.road && metresBetween(held, given) < 1,
        ),
    );
    expect(lost).toEqual([]);
  });

  it('puts nearly every road first, abbreviated and with a typo', () => {
    const { names, roadMiddles } = index.gazetteer;
    const roads = sample(names.slice(0, roadMiddles.length));
    expect(shareOf(roads, (road) => best(swapTwoLetters(abbreviate(road)))?.name === road)).toBeGreaterThan(
      0.95,
    );
  });

  it('puts nearly every block of the registry first, as written on an envelope', async () => {
    const blocks = sample(await readSet(realDataDir, 'aeds', parseRegistryAddresses)).filter(
      ({ block }) => block,
    );
    const isFound = (site) => {
      const place = best(`Blk ${site.block} ${abbreviate(site.road)} #05-123`);
      return place && metresBetween(place, site) < 300;
    };
    expect(shareOf(blocks, isFound)).toBeGreaterThan(0.97);
  });
});
