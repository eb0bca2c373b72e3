import { readGazetteer } from '@cpr/core/places/gazetteer';
import { searchPlaces } from '@cpr/core/places/search';
import { buildSearchIndex } from '@cpr/core/places/search-index';
import { atOnce } from '@cpr/core/steps';
import { writeGazetteer } from '@cpr/core/places/write-gazetteer';
import { expect, test } from 'vitest';
import { inTown } from '../streets/testing/made-up-tiles';
import { sitesOfMap } from './map-sites';
import { withStationNames } from './station-names';

const address = (postalCode, road, east, north = 0) => ({ postalCode, road, ...inTown(east, north) });
const place = (name, kind, east) => ({ name, kind, subkind: kind, ...inTown(east, 0) });
const addresses = [
  address('561105', 'Example Avenue 6', 0),
  address('562105', 'Example Avenue 6', 50),
  address('563105', 'Example Avenue 6', 100),
  address('560200', 'Example Avenue 3', 400),
  address('569870', 'Villa Walk', 900),
];
const map = {
  houseNumbers: [
    { number: '105B', ...inTown(55, 0) },
    { number: '12', ...inTown(905, 0) },
  ],
  places: [
    place('Example General Hospital', 'hospital', 420),
    place('Example General Hospital', 'hospital', 450),
    place('Sample Coast MRT (U/C)', '', 880),
    place('Future Mall (planning)', 'mall', 880),
    place('Corner Noodles', 'restaurant', 880),
    place('Sample Hill', 'station', 2000),
    { ...place('Johor Mall', 'mall', 0), lat: 1.463, lon: 103.765 },
  ],
};
const exits = withStationNames([{ station: 'XX9 MRT Station', exit: 'A', ...inTown(2050, 0) }], map.places);
const index = atOnce(
  buildSearchIndex(
    readGazetteer(writeGazetteer({ addresses, sites: sitesOfMap(map, addresses, []), exits, coast: [] })),
  ),
);

test.each([
  ['105b example ave 6', '105B Example Avenue 6', '562105', undefined],
  ['105c example ave 6', 'Example Avenue 6', undefined, 'block'],
  ['blk 105b example ave 3', '105B Example Avenue 6', '562105', 'road'],
  ['12 villa walk', '12 Villa Walk', undefined, undefined],
  ['example general hosptal', 'Example General Hospital', undefined, undefined],
  ['egh', 'Example General Hospital', undefined, 'name'],
  ['sample coast mrt', 'Sample Coast MRT', undefined, undefined],
  ['sample hill mrt', 'Sample Hill MRT Station', undefined, undefined],
  ['sample hill north mrt', 'Sample Hill MRT Station', undefined, 'name'],
])('%j finds %j, with code %j and guess %j', (typed, ...expected) => {
  const [{ name, postalCode, guess }] = searchPlaces(index, typed);
  expect([name, postalCode, guess]).toEqual(expected);
});

test('a lettered block that the map lacks is guessed at its own postal code', () => {
  expect(searchPlaces(index, '105c example ave 6')[0].lon).toBeCloseTo(addresses[2].lon, 4);
});

test.each(['future mall', 'corner noodles', 'johor mall'])('%j is no landmark here', (typed) => {
  expect(searchPlaces(index, typed)).toEqual([]);
});

test('a place that the map has twice is offered once', () => {
  expect(searchPlaces(index, 'example general hospital')).toHaveLength(1);
});
