import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { readGazetteer } from './gazetteer';
import { searchPlaces } from './search';
import { buildSearchIndex } from './search-index';
import { atOnce } from '../steps';
import { isOneTypoApart } from './words';
import { writeGazetteer } from './write-gazetteer';

// The positions, and the pairing of codes with roads, are made up.
const at = (postalCode, road, lon, more = {}) => ({ postalCode, road, lat: 1.3, lon, ...more });
const addresses = [
  at('098001', "Saint Andrew's Road", 103.7),
  at('238001', 'Orchard Road', 103.71),
  at('310005', 'Lorong 8 Toa Payoh', 103.72),
  at('560123', 'Ang Mo Kio Avenue 3', 103.73),
  at('561681', 'Ang Mo Kio Avenue 3', 103.74),
  at('569001', 'Ang Mo Kio Avenue 3', 103.75),
  at('569002', 'Ang Mo Kio Avenue 3', 103.76),
  at('569003', 'Ang Mo Kio Avenue 3', 103.77),
  at('569010', 'Ang Mo Kio Avenue 1', 103.78),
  at('569100', 'Ang Mo Kio Avenue 10', 103.79),
];
const sites = [
  at('238001', 'Orchard Rd', 103.71, { block: '68', building: 'Sample Plaza' }),
  at('569001', 'Ang Mo Kio Avenu 3', 103.75, { block: '53', building: 'AMK TestMall' }),
  at('561681', 'Ang Mo Kio Avenue 3', 103.74, { block: '681A' }),
  at('569010', 'Ang Mo Kio Avenue 1', 103.78, { block: '3' }),
  at('900001', 'Example Park Connector', 103.8, { building: 'Example Café' }),
];
const exits = [
  { station: 'Orchard MRT Station', exit: 'A', lat: 1.3, lon: 103.5 },
  { station: 'Orchard MRT Station', exit: 'B', lat: 1.3, lon: 104 },
];
const index = atOnce(buildSearchIndex(readGazetteer(writeGazetteer({ addresses, sites, exits, coast: [] }))));
const best = (text) => searchPlaces(index, text)[0];

describe('place search', () => {
  it.each([
    ['569001', 'AMK TestMall'],
    ['S(569001)', 'AMK TestMall'],
    ['Singapore 569 001', 'AMK TestMall'],
    ['５６９００１', 'AMK TestMall'],
    ['Orchard Road S569001', 'AMK TestMall'],
    ['98001', "Saint Andrew's Road"],
    ['3100', 'Lorong 8 Toa Payoh'],
    ['#04-12 Sample Plaza', 'Sample Plaza'],
    ['sample plaza level 4', 'Sample Plaza'],
    ['68 Orchard Rd, #B1-12 Sample Plaza, Singapore 999999', 'Sample Plaza'],
    ['bakery at sample plaza', 'Sample Plaza'],
    ['53 ang mo kio ave 3', 'AMK TestMall'],
    ['amk test mall', 'AMK TestMall'],
    ['Blk681A AMK Ave3', '681A Ang Mo Kio Avenue 3'],
    ['blk 681 a ang mo kio', '681A Ang Mo Kio Avenue 3'],
    ['ang mo kio ave 3 681a', '681A Ang Mo Kio Avenue 3'],
    ['3 ang mo kio ave 1', '3 Ang Mo Kio Avenue 1'],
    ['ang mo kio ave 1', 'Ang Mo Kio Avenue 1'],
    ['toapayoh lor 8', 'Lorong 8 Toa Payoh'],
    ['st andrews rd', "Saint Andrew's Road"],
    ['St. Andrew’s', "Saint Andrew's Road"],
    ['ochard road', 'Orchard Road'],
    ['smaple pla', 'Sample Plaza'],
    ['orchard', 'Orchard MRT Station'],
    ['orchard lrt stn', 'Orchard MRT Station'],
    ['example cafe', 'Example Café'],
  ])('finds %s', (text, name) => {
    expect(best(text)).toMatchObject({ name });
    expect(best(text).unknownBlock).toBeUndefined();
  });

  it.each(['', ' #', '999999', '900001', 'sunny plaza', 'ang mo kio ave 7', '乌节路'])(
    'finds nothing for "%s"',
    (text) => {
      expect(searchPlaces(index, text)).toEqual([]);
    },
  );

  it('offers the road for an unknown block, says so, and points to the postal code that ends in its number', () => {
    const road = { kind: 'road', name: 'Ang Mo Kio Avenue 3', lat: 1.3 };
    expect(best('blk 777 amk ave 3')).toEqual({ ...road, guess: 'block', unknownBlock: '777', lon: 103.75 });
    expect(best('123 amk ave 3')).toEqual({ ...road, guess: 'block', unknownBlock: '123', lon: 103.73 });
  });

  it('gives the middle of a station, or the exit that was named', () => {
    expect(best('orchard mrt').lon).toBe(103.75);
    expect(best('orchard mrt exit b')).toMatchObject({ exit: 'B', lon: 104 });
  });

  it('forgives any one wrong letter', () => {
    fc.assert(
      fc.property(fc.nat(6), fc.constantFrom('', ...'abcdefghijklmnopqrstuvwxyz'), (place, letter) => {
        expect(best(`${'orchard'.slice(0, place)}${letter}${'orchard'.slice(place + 1)} road`).name).toBe(
          'Orchard Road',
        );
      }),
    );
  });

  it('takes any text', () => {
    const piece = fc.oneof(
      fc.string({ unit: 'binary' }),
      fc.constantFrom('blk', '3', 'amk', 'constructor', '#', 'exit'),
    );
    fc.assert(
      fc.property(fc.array(piece, { maxLength: 40 }), (pieces) => {
        const places = searchPlaces(index, pieces.join(' '));
        expect(places.length).toBeLessThanOrEqual(6);
        expect(places.every(({ name, lat, lon }) => name && lat > 1 && lon > 103)).toBe(true);
      }),
    );
  });
});

it('counts as one typo exactly what one edit makes', () => {
  const edits = (word) =>
    [...word, ''].flatMap((_, cut) => {
      const [head, tail] = [word.slice(0, cut), word.slice(cut)];
      const swapped = head + tail.slice(1, 2) + tail.slice(0, 1) + tail.slice(2);
      return [
        swapped,
        ...['', 'a', 'b'].flatMap((letter) => [head + letter + tail, head + letter + tail.slice(1)]),
      ];
    });
  const word = fc.string({ unit: fc.constantFrom('a', 'b'), maxLength: 5 });
  fc.assert(
    fc.property(word, word, (a, b) => {
      expect(isOneTypoApart(a, b)).toBe(a !== b && edits(a).includes(b));
    }),
    { numRuns: 1000 },
  );
});
