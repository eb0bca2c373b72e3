import fc from 'fast-check';
import { expect, test } from 'vitest';
import { isInPolygon, metresBetween, roundDistance } from './geo';

const degrees = (limit) => fc.double({ min: -limit, max: limit, noNaN: true });
const point = fc.record({ lat: degrees(90), lon: degrees(180) });

test('a degree along the equator is 111.2 km', () => {
  expect(metresBetween({ lat: 0, lon: 103 }, { lat: 0, lon: 104 })).toBeCloseTo(111_195, 0);
});

test('distance is the same both ways, and never more than half the globe', () => {
  fc.assert(
    fc.property(point, point, (a, b) => {
      expect(metresBetween(a, b)).toBeCloseTo(metresBetween(b, a), 0);
      expect(metresBetween(a, b)).toBeLessThan(20_016_000);
    }),
  );
});

test.each([
  [0, '0', 'm'],
  [999.4, '999', 'm'],
  [999.6, '1.0', 'km'],
  [1449, '1.4', 'km'],
  [1450, '1.5', 'km'],
])('%d metres read %s %s', (metres, amount, unit) => {
  expect(roundDistance(metres)).toEqual({ amount, unit });
});

test('a point is in a polygon unless it is in a notch or a hole, whether or not the rings are closed', () => {
  const outline = [[0, 0], [9, 0], [9, 9], [5, 5], [0, 9]]; // prettier-ignore
  const hole = [[1, 1], [3, 1], [3, 3], [1, 3]]; // prettier-ignore
  const points = [[4, 1], [1, 5], [8, 7], [5, 7], [2, 2], [-1, 5], [10, 0]]; // prettier-ignore
  for (const rings of [[outline, hole], [outline, hole].map((ring) => [...ring, ring[0]])]) {
    expect(points.filter((point) => isInPolygon(point, rings))).toEqual(points.slice(0, 3));
  }
});
