import fc from 'fast-check';
import { expect, test } from 'vitest';
import { patchesOf } from '../streets/labels';
import { sketchLabels } from './sketch-labels';

const SIZE = { width: 360, height: 240 };
const locate = ({ lat, lon }) => ({ x: lon, y: lat });

function labelsOf(addresses, { exits = [], obstacles = [] } = {}) {
  const names = [...new Set(addresses.map(({ road }) => road))];
  const roads = names.map((name) => ({ name, addresses: addresses.filter(({ road }) => road === name) }));
  return sketchLabels({ addresses, roads, exits, coast: [] }, locate, SIZE, obstacles);
}

test('a road is named once, in short, along its row of addresses', () => {
  const row = [80, 100, 120, 140, 160].map((at) => ({ road: 'Example Avenue 3', lat: at, lon: at }));
  expect(labelsOf(row)).toEqual([{ kind: 'road', text: 'Example Ave 3', x: 120, y: 120, angle: 45 }]);
});

test('each exit is marked, and their station is named once', () => {
  const exits = ['A', 'B'].map((exit, at) => ({
    station: 'Test Hill MRT Station',
    exit,
    lat: 100,
    lon: 100 + at * 90,
  }));
  expect(labelsOf([], { exits }).map(({ text }) => text)).toEqual(['A', 'B', 'Test Hill MRT']);
});

test('no label touches another, a pin or the edge, or reads upside down', () => {
  const address = fc.record({
    road: fc.constantFrom('Example Road', 'Jalan Contoh', 'Upper Sample Street 21'),
    block: fc.constantFrom(undefined, '7', '123A'),
    building: fc.constantFrom(undefined, 'Sample Plaza'),
    lat: fc.nat(SIZE.height),
    lon: fc.nat(SIZE.width),
  });
  const pin = { x: 180, y: 120, r: 16 };
  const touch = (a, b) => Math.hypot(a.x - b.x, a.y - b.y) < a.r + b.r - 1e-6;
  fc.assert(
    fc.property(fc.array(address, { maxLength: 40, size: 'max' }), (addresses) => {
      const taken = [pin];
      for (const label of labelsOf(addresses, { obstacles: [pin] })) {
        const patches = patchesOf(label);
        expect(Math.abs(label.angle)).toBeLessThanOrEqual(90);
        expect(patches.some((patch) => taken.some((other) => touch(patch, other)))).toBe(false);
        expect(patches.every(({ x, y }) => x > 0 && y > 0 && x < SIZE.width && y < SIZE.height)).toBe(true);
        taken.push(...patches);
      }
    }),
  );
});
