import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { boxAround, metresBetween } from '../geo';
import { addressesByCode, readGazetteer } from './gazetteer';
import { nearestAddress, neighbourhoodWithin } from './nearby';
import { writeGazetteer } from './write-gazetteer';

const degrees = (min, max) => fc.integer({ min: min * 1e4, max: max * 1e4 }).map((units) => units / 1e4);
const point = fc.record({ lat: degrees(1.15, 1.48), lon: degrees(103.6, 104.1) });
const addresses = fc.uniqueArray(
  fc
    .tuple(
      fc.integer({ min: 10_000, max: 829_999 }),
      fc.constantFrom('Example Road', 'Jalan Contoh', '示例路'),
      point,
    )
    .map(([code, road, place]) => ({ postalCode: String(code).padStart(6, '0'), road, ...place })),
  { selector: ({ postalCode }) => postalCode, maxLength: 50, size: 'max' },
);
const write = (sources) => writeGazetteer({ addresses: [], sites: [], exits: [], coast: [], ...sources });

describe('the gazetteer', () => {
  it('gives back every address by its code', () => {
    fc.assert(
      fc.property(addresses, (given) => {
        const gazetteer = readGazetteer(write({ addresses: given }));
        for (const address of given)
          expect(addressesByCode(gazetteer, address.postalCode, 5)).toEqual([address]);
      }),
    );
  });

  it('refuses a snapshot with any byte changed', () => {
    fc.assert(
      fc.property(addresses, fc.nat(), fc.integer({ min: 1, max: 255 }), (given, at, flip) => {
        const snapshot = write({ addresses: given });
        snapshot[at % snapshot.length] ^= flip;
        expect(() => readGazetteer(snapshot)).toThrow();
      }),
    );
  });

  it('names a postal code after the building with most AEDs', () => {
    const site = (building) => ({
      postalCode: '569001',
      road: 'Example Road',
      lat: 1.3,
      lon: 103.8,
      building,
    });
    const gazetteer = readGazetteer(write({ sites: [site('Kiosk'), site('Mall'), site('Mall')] }));
    expect(addressesByCode(gazetteer, '569001', 5)).toEqual([site('Mall')]);
  });

  it('finds the same nearest address as a scan of them all', () => {
    fc.assert(
      fc.property(addresses, point, fc.nat(20_000), (given, from, reach) => {
        const least = Math.min(...given.map((address) => metresBetween(from, address)));
        const nearest = nearestAddress(readGazetteer(write({ addresses: given })), from, reach);
        expect(nearest?.metres).toBe(least <= reach ? least : undefined);
      }),
    );
  });

  it('gives what lies in a box, and the shore that crosses it', () => {
    const on = (lat, lon) => ({ lat, lon });
    const inside = { postalCode: '569001', road: 'Example Road', ...on(1.301, 103.8) };
    const exit = { station: 'Test MRT Station', exit: 'A', ...on(1.30101, 103.80102) };
    const ring = [on(1.3, 103.7), on(1.3, 103.9), on(1.4, 103.9), on(1.4, 103.7), on(1.3, 103.7)];
    const snapshot = write({
      addresses: [inside, { postalCode: '569002', road: 'Far Road', ...on(1.31, 103.8) }],
      sites: [{ postalCode: '900001', road: 'Park With No Postal Code', ...on(1.301, 103.8) }],
      exits: [exit, { ...exit, ...on(1.35, 103.8) }],
      coast: [ring],
    });
    expect(neighbourhoodWithin(readGazetteer(snapshot), boxAround(on(1.3, 103.8), 300))).toEqual({
      addresses: [inside],
      roads: [{ name: 'Example Road', addresses: [inside] }],
      exits: [exit],
      coast: [ring.slice(0, 2)],
    });
  });
});
