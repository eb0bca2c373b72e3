import fc from 'fast-check';
import { expect, test } from 'vitest';
import { BARRIER_KINDS, GROUNDS_KINDS, WAY_KINDS } from './formats';
import { createGraph, otherEnd } from './graph';
import { readLayer } from './layer';
import { barrierBetween, directEffort, effortToEnd, entrancesOf } from './open-ground';
import { lengthOf, metresApart } from './plane';
import { tripsFrom } from './trips';
import { cutAtCells, writeLayer } from './write-layer';

const layerOf = (kinds, lines) => readLayer(kinds, writeLayer(kinds, lines.flatMap(cutAtCells)));
/** On a lattice that spans several cells, so that lines often share a point. */
const corner = fc.record({ x: fc.nat(7), y: fc.nat(7) }).map(({ x, y }) => ({ x: x * 120, y: y * 120 }));
const place = fc.record({ x: fc.nat(840), y: fc.nat(840) }).map(({ x, y }) => ({ x: x + 0.3, y: y + 0.6 }));
const lines = (kinds, point, maxLength) =>
  fc.array(
    fc.record({ kind: fc.constantFrom(...kinds), points: fc.array(point, { minLength: 2, maxLength: 4 }) }),
    { maxLength, size: 'max' },
  );

/** Reads the whole graph, and relaxes every edge until nothing changes. */
function leastEffort({ ways, barriers }, from, to) {
  const graph = createGraph(ways);
  graph.waysIn({ minX: 0, minY: 0, maxX: 1000, maxY: 1000 });
  const [entrances, exits] = [entrancesOf(graph, barriers, from), entrancesOf(graph, barriers, to)];
  const efforts = new Map();
  function relax(node, effort) {
    if (effort >= (efforts.get(node) ?? Infinity)) return;
    efforts.set(node, effort);
    waiting.push(node);
  }
  const waiting = [];
  for (const entrance of entrances) {
    for (const end of [entrance.edge.from, entrance.edge.to]) relax(end, effortToEnd(entrance, end));
  }
  for (const node of waiting)
    for (const edge of node.edges) relax(otherEnd(edge, node), efforts.get(node) + edge.effort);
  return Math.min(
    directEffort(barriers, from, to),
    ...exits.flatMap((exit) => [
      ...[exit.edge.from, exit.edge.to].map((end) => (efforts.get(end) ?? Infinity) + effortToEnd(exit, end)),
      ...entrances
        .filter(({ edge }) => edge === exit.edge)
        .map(({ at, effort }) => effort + metresApart(at, exit.at) + exit.effort),
    ]),
  );
}

test('one search, reading cells as it goes, finds the easiest trip to each of several places', () => {
  const ways = lines(['street', 'path', 'footbridge', 'gap'], corner, 25);
  const barriers = lines(BARRIER_KINDS, corner, 2);
  fc.assert(
    fc.property(
      ways,
      barriers,
      place,
      fc.array(place, { minLength: 3, maxLength: 3 }),
      (ways, barriers, from, targets) => {
        const network = {
          ways: layerOf(WAY_KINDS, ways),
          barriers: layerOf(BARRIER_KINDS, barriers),
          grounds: layerOf(GROUNDS_KINDS, []),
        };
        const trips = tripsFrom(network, createGraph(network.ways), from);
        const found = targets.map((to) => trips.tripTo(to, Infinity));
        found.forEach((trip, at) => {
          expect(trip?.effort ?? Infinity).toBeCloseTo(leastEffort(network, from, targets[at]), 6);
          if (!trip) return;
          const route = trip.trace();
          expect([route[0], route.at(-1)]).toMatchObject([from, targets[at]]);
          expect(lengthOf(route)).toBeLessThanOrEqual(trip.effort + 1e-6);
          if (route.length === 2) expect(barrierBetween(network.barriers, from, targets[at])).toBeUndefined();
        });
      },
    ),
  );
});
