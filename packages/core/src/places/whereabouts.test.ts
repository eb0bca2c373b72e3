import { expect, test } from 'vitest';
import { readGazetteer } from './gazetteer';
import { boxAround } from '../geo';
import { whereabouts } from './whereabouts';
import { writeGazetteer } from './write-gazetteer';

const address = { postalCode: '098001', road: 'Jalan Contoh', lat: 1.32, lon: 103.78 };
const gazetteer = readGazetteer(writeGazetteer({ addresses: [address], sites: [], exits: [], coast: [] }));
const NOW = Date.UTC(2027, 0, 1);
const find = ({ metres = 0, accuracy = 10, age = 0 }) =>
  whereabouts(
    gazetteer,
    { lat: boxAround(address, metres).north, lon: address.lon, accuracy, at: NOW - age },
    NOW,
  );

test('a fix just inside every limit gives the road and postal code, and never claims a better accuracy', () => {
  expect(find({ metres: 99.9, accuracy: 49.2, age: 119_999 })).toEqual({
    road: 'Jalan Contoh',
    postalCode: '098001',
    accuracy: 50,
    expiresAt: NOW + 1,
  });
  expect(find({ accuracy: 50 })).toBeDefined();
});

test.each([
  { age: 120_000 },
  { age: -60_000 },
  { accuracy: 50.1 },
  { accuracy: Infinity },
  { accuracy: NaN },
  { metres: 100.1 },
])('there is no line for %o', (fix) => expect(find(fix)).toBeUndefined());
