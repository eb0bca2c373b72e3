import fc from 'fast-check';
import { expect, test } from 'vitest';
import { readLayer } from './layer';
import { boxesMeet, boxOf, lengthOf } from './plane';
import { cutAtCells, writeLayer } from './write-layer';

const KINDS = ['one', 'other'] as const;
const point = fc.record({ x: fc.nat(2000), y: fc.nat(2000) });
const draft = fc.record({
  kind: fc.constantFrom(...KINDS),
  name: fc.constantFrom('', 'Jalan Contoh', '牛车水', 'Line\nbreak'),
  points: fc.array(point, { minLength: 1, maxLength: 8 }),
});
const asText = ({ kind, name, points }) => JSON.stringify([kind, name, points.map(({ x, y }) => [x, y])]);

test('a layer gives back exactly the shapes that meet a box', () => {
  fc.assert(
    fc.property(fc.array(draft, { maxLength: 30 }), point, point, (drafts, a, b) => {
      const layer = readLayer(KINDS, writeLayer(KINDS, drafts));
      const box = boxOf([a, b]);
      const read = layer.shapesIn(box).map((shape) => asText({ ...shape, name: layer.nameOf(shape) }));
      const wanted = drafts.filter(({ points }) => boxesMeet(boxOf(points), box)).map(asText);
      expect(read.sort()).toEqual(wanted.sort());
    }),
  );
});

test('a line cut at cells keeps its ends and its length', () => {
  const points = [{ x: 10, y: 10 }, { x: 1500, y: 20 }, { x: 1500, y: 900 }]; // prettier-ignore
  const pieces = cutAtCells({ kind: 'one', points });
  expect(pieces.length).toBeGreaterThan(5);
  expect([pieces[0].points[0], pieces.at(-1).points.at(-1)]).toEqual([points[0], points[2]]);
  expect(lengthOf(pieces.flatMap((piece) => piece.points))).toBeCloseTo(lengthOf(points), 0);
});
