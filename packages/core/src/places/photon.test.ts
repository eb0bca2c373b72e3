import { describe, expect, it } from 'vitest';
import { newPlaces } from './merge';
import { photonQuery, photonSearchUrl, readPhotonReply } from './photon';

const here = { lat: 1.29, lon: 103.85 };
const feature = (properties, coordinates = [here.lon, here.lat]) => ({
  geometry: { coordinates },
  properties,
});
const read = (...features) => readPhotonReply({ type: 'FeatureCollection', features });

describe('Photon', () => {
  it('is asked without the unit, and only once there is something to ask', () => {
    expect(['#04-12 Sample Plaza ', 'S(569001)', 'ab', '#04-12'].map(photonQuery)).toEqual([
      'sample plaza',
      '569001',
      undefined,
      undefined,
    ]);
  });

  it('gets typed text as text', () => {
    const { searchParams } = new URL(photonSearchUrl('https://example.com/api/', 'a&limit=50 ?'));
    expect(Object.fromEntries(searchParams)).toEqual({
      q: 'a&limit=50 ?',
      limit: '5',
      lang: 'en',
      bbox: '103.6,1.15,104.1,1.48',
    });
  });

  it('labels a place from whatever is present', () => {
    expect(
      read(
        feature({
          name: 'Sample Club',
          housenumber: '5',
          street: 'Example Road',
          postcode: '569001',
          countrycode: 'SG',
        }),
        feature({ housenumber: '5', street: 'Example Road', name: null }),
        feature({ name: 'Example Road', type: 'street' }),
        feature({ postcode: '569001' }),
        feature({}),
        null,
      ),
    ).toEqual([
      { kind: 'building', name: 'Sample Club', street: '5 Example Road', postalCode: '569001', ...here },
      { kind: 'address', name: '5 Example Road', ...here },
      { kind: 'road', name: 'Example Road', ...here },
      { kind: 'address', name: '569001', ...here },
    ]);
  });

  it('drops places outside Singapore', () => {
    const johor = [103.76, 1.46];
    expect(
      read(
        feature({ name: 'Johor', countrycode: 'MY' }, johor),
        feature({ name: 'Johor', country: 'Malaysia' }, johor),
        feature({ name: 'New York' }, [-74, 40.75]),
      ),
    ).toEqual([]);
  });

  it('takes an error for an error, and not for "no results"', () => {
    expect(() => readPhotonReply({ message: 'Throttled' })).toThrow();
  });

  it('adds only what is not shown yet', () => {
    const shown = [{ kind: 'building', name: 'St Example Church', ...here }];
    const far = { ...shown[0], lat: 1.4 };
    const road = { kind: 'road', name: 'Example Road', ...here };
    const found = [{ ...shown[0], name: 'Saint Example Church' }, far, road, { ...road, lat: 1.4 }];
    expect(newPlaces(found, shown)).toEqual([far, road]);
  });
});

it.each([
  ['12 test rd', undefined],
  ['tets hall', undefined],
  ['14 test rd', 'name'],
  ['test coast hall', 'name'],
])('to %j, Test Hall at 12 Test Road is a guess: %j', (typed, guess) => {
  const properties = { name: 'Test Hall', housenumber: '12', street: 'Test Road' };
  const reply = { features: [{ geometry: { coordinates: [103.85, 1.35] }, properties }] };
  expect(readPhotonReply(reply, typed)[0].guess).toBe(guess);
});
