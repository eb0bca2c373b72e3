import { sealSnapshot } from '@cpr/core/snapshot';
import {
  BARRIER_KINDS,
  GROUNDS_KINDS,
  STREETS_SNAPSHOT,
  WAY_KINDS,
  type BarrierKind,
  type WayKind,
} from '@cpr/core/streets/formats';
import { cornerOf, rounded, type XY } from '@cpr/core/streets/plane';
import { cutAtCells, writeLayer, type Draft } from '@cpr/core/streets/write-layer';
import { partition } from 'es-toolkit';
import clipping from 'polygon-clipping';
import { DataError } from '../../platform/data-error';
import { hasVoidDeck, isBridge, isFenced, isSchool, isTunnel, isWaterway, trafficBarrierOf } from './classes';
import { addGaps } from './gaps';
import { linesOf, simplified, simplifiedRings, widthInMetres } from './geometry';
import { readWays } from './read-ways';
import { dropShortDeadEnds, dropSideWays, isKept } from './thin-out';
import { featuresOf, isInTile, type Tile } from './tiles';
import { toGraph, toLongLines } from './way-graph';

const WAY_TOLERANCE_METRES = 2.5;
const BARRIER_TOLERANCE_METRES = 3.5;
/** Anything smaller is a swimming pool or a fountain, and is walked round. */
const NARROWEST_WATER_METRES = 70;

function readBarriers(tiles: Tile[], coast: XY[][]): Draft<BarrierKind>[] {
  const barriers: Draft<BarrierKind>[] = [];
  const add = (kind: BarrierKind, lines: XY[][]) =>
    lines.forEach((line) => barriers.push({ kind, points: line.map(rounded) }));

  for (const feature of featuresOf(tiles, 'transportation', (tags) => Boolean(trafficBarrierOf(tags)))) {
    const kind = trafficBarrierOf(feature.tags);
    if (kind && !isBridge(feature.tags) && !isTunnel(feature.tags)) add(kind, linesOf(feature));
  }
  for (const feature of featuresOf(tiles, 'waterway', isWaterway)) add('water', linesOf(feature));
  for (const feature of featuresOf(tiles, 'water', (tags) => !isTunnel(tags))) {
    const parts = feature.parts.filter((ring) => widthInMetres(ring) >= NARROWEST_WATER_METRES);
    add('water', linesOf({ ...feature, parts }));
  }
  add('water', coast);
  return toLongLines(toGraph(barriers), BARRIER_TOLERANCE_METRES);
}

/** What stands in the way of a short cut, besides the barriers. */
function readWalls(tiles: Tile[]): XY[][] {
  const walls: XY[][] = [];
  for (const grounds of featuresOf(tiles, 'landuse', isFenced)) walls.push(...linesOf(grounds));
  for (const building of featuresOf(tiles, 'building', (tags) => !hasVoidDeck(tags))) {
    for (const ring of building.parts) walls.push(ring);
  }
  return walls;
}

/** A school that lies across the edge of a tile comes in pieces, which overlap. */
function readSchools(tiles: Tile[]): XY[][] {
  const rings = [...featuresOf(tiles, 'landuse', isSchool)].flatMap(({ parts, tile }) =>
    parts.map((ring) => ({ ring: simplified(ring, BARRIER_TOLERANCE_METRES), tile })),
  );
  const [whole, cut] = partition(rings, ({ ring, tile }) => ring.every((corner) => isInTile(corner, tile)));
  const pieces = cut.filter(({ ring }) => ring.length > 3).map(({ ring }) => [ring.map(cornerOf)]);
  const joined = clipping.union([], ...pieces).map(([outline = []]) => outline.map(([x, y]) => ({ x, y })));
  return simplifiedRings([...whole.map(({ ring }) => ring), ...joined], BARRIER_TOLERANCE_METRES);
}

/** The `streets` snapshot, and the ways that it leaves to the drawing. `coast` is for tiles that have no sea. */
export function buildNetwork(tiles: Tile[], coast: XY[][]) {
  const barriers = readBarriers(tiles, coast).flatMap(cutAtCells);
  const graph = readWays(tiles);
  if (graph.edges.length === 0) {
    throw new DataError(
      'The tiles hold no road or path in Singapore. They must be in the OpenMapTiles schema, and named 14/x/y.pbf with y counted from the north.',
    );
  }
  dropSideWays(graph);
  // Dropping a way removes junctions, which makes longer chains that may now be dropped too.
  dropSideWays(graph);
  addGaps(graph, [...barriers.map(({ points }) => points), ...readWalls(tiles)]);
  dropShortDeadEnds(graph);
  const [kept, dropped] = partition(graph.edges, isKept);
  const ways = toLongLines({ ...graph, edges: kept }, WAY_TOLERANCE_METRES).flatMap(cutAtCells);
  const schools = readSchools(tiles).map((points) => ({ kind: 'school' as const, points }));
  return {
    snapshot: sealSnapshot(STREETS_SNAPSHOT, [
      ...writeLayer(WAY_KINDS, ways),
      ...writeLayer(BARRIER_KINDS, barriers),
      ...writeLayer(GROUNDS_KINDS, schools),
    ]),
    minorWays: dropped.map(({ from, to, way }): Draft<WayKind> => ({
      ...way,
      points: [rounded(from), rounded(to)],
    })),
  };
}
