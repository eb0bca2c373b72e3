import { sealSnapshot } from '@cpr/core/snapshot';
import {
  AREA_KINDS,
  DRAWING_SNAPSHOT,
  MAJOR_LINE_KINDS,
  PLAIN,
  WAY_KINDS,
  type AreaKind,
  type MajorLineKind,
  type WayKind,
} from '@cpr/core/streets/formats';
import { boxOf, cornerOf, rounded, squareOf, type Box, type XY } from '@cpr/core/streets/plane';
import { cutAtCells, writeLayer, type Draft } from '@cpr/core/streets/write-layer';
import { groupBy, uniqBy } from 'es-toolkit';
import clipping from 'polygon-clipping';
import { isGreen, isMainRoad, isTunnel, isWaterway, trafficBarrierOf } from './classes';
import { linesOf, simplifiedRings, widthInMetres } from './geometry';
import { houseNumbersOf } from './map-names';
import { boxOfTile, featuresOf, type MapFeature, type Tile } from './tiles';
import { toGraph, toLongLines } from './way-graph';

const TOLERANCE_METRES = { building: 1.2, line: 2, area: 2.5, overview: 12 };
/** Sheds and bin centres are only clutter. */
const NARROWEST_BUILDING_METRES = 8;
const NARROWEST_AREA_METRES = 20;
/** Anything longer is a list of units, or a note. */
const LONGEST_HOUSE_NUMBER = 5;
/** A house number that is mapped twice within a square of this many units is drawn once. */
const SAME_HOUSE_SIDE = 32;

const plain = (points: XY[]): Draft<'plain'> => ({ kind: 'plain', points });

function ringsOf(features: Iterable<MapFeature>, narrowestMetres: number, toleranceMetres: number): XY[][] {
  const rings: XY[][] = [];
  for (const { geometry, parts } of features) {
    const wide = geometry === 'area' ? parts.filter((ring) => widthInMetres(ring) >= narrowestMetres) : [];
    for (const ring of simplifiedRings(wide, toleranceMetres)) rings.push(ring);
  }
  return rings;
}

/** The land in pieces of a tile each, so that a close view need not draw the whole island. */
function cutLand(tiles: Tile[], coast: XY[][]): XY[][] {
  const land = coast.map((ring) => [ring.map(cornerOf)]);
  const within = (polygons: clipping.MultiPolygon, boxes: Box[]) => {
    const corners = boxes.flatMap(({ minX, minY, maxX, maxY }) => [
      { x: minX, y: minY },
      { x: maxX, y: maxY },
    ]);
    // Pieces overlap a little, so that no seam shows.
    const { minX, minY, maxX, maxY } = boxOf(corners, 2);
    return clipping.intersection(polygons, [[[minX, minY], [maxX, minY], [maxX, maxY], [minX, maxY]]]); // prettier-ignore
  };
  // A column at a time, which is ten times as quick.
  const pieces = Object.values(groupBy(tiles, ({ column }) => column)).flatMap((column) => {
    const strip = within(land, column.map(boxOfTile));
    return column.flatMap((tile) => within(strip, [boxOfTile(tile)]).flat());
  });
  return simplifiedRings(
    pieces.map((ring) => ring.map(([x, y]) => ({ x, y }))),
    0,
  );
}

function readAreas(tiles: Tile[]): Draft<AreaKind>[] {
  const areas = (kind: AreaKind, features: Iterable<MapFeature>) =>
    ringsOf(features, NARROWEST_AREA_METRES, TOLERANCE_METRES.area).map((points) => ({ kind, points }));
  return [
    ...areas('green', featuresOf(tiles, 'landcover', isGreen)),
    ...areas(
      'water',
      featuresOf(tiles, 'water', (tags) => !isTunnel(tags)),
    ),
  ];
}

/** Main roads are here only for wide views, where the walking network would be too much to draw. */
function readMajorLines(tiles: Tile[]): Draft<MajorLineKind>[] {
  function linesFor(kind: MajorLineKind, layer: string, isWanted: (tags: MapFeature['tags']) => boolean) {
    const lines = [...featuresOf(tiles, layer, (tags) => isWanted(tags) && !isTunnel(tags))]
      .flatMap(linesOf)
      .map((points) => ({ kind, points: points.map(rounded) }));
    const tolerance = kind === 'mainRoad' ? TOLERANCE_METRES.overview : TOLERANCE_METRES.line;
    return toLongLines(toGraph(lines), tolerance).flatMap(cutAtCells);
  }
  return [
    ...linesFor('waterway', 'waterway', isWaterway),
    ...linesFor('mainRoad', 'transportation', (tags) => isMainRoad(tags) && !tags.ramp),
    ...linesFor('expressway', 'transportation', (tags) => trafficBarrierOf(tags) === 'expressway'),
    ...linesFor('railway', 'transportation', (tags) => trafficBarrierOf(tags) === 'railway'),
  ];
}

function readHouseNumbers(tiles: Tile[]): Draft<'plain'>[] {
  return uniqBy(houseNumbersOf(tiles), ({ number, at }) => `${number} ${squareOf(at, SAME_HOUSE_SIDE)}`)
    .filter(({ number }) => number.length <= LONGEST_HOUSE_NUMBER)
    .map(({ number, at }) => ({ ...plain([rounded(at)]), name: number }));
}

/** The `drawing` snapshot. `coast` is for tiles that have no sea. */
export function buildDrawing(
  tiles: Tile[],
  coast: XY[][],
  minorWays: Draft<WayKind>[],
): Uint8Array<ArrayBuffer> {
  const buildings = ringsOf(
    featuresOf(tiles, 'building'),
    NARROWEST_BUILDING_METRES,
    TOLERANCE_METRES.building,
  );
  return sealSnapshot(DRAWING_SNAPSHOT, [
    ...writeLayer(PLAIN, coast.length > 0 ? cutLand(tiles, coast).map(plain) : []),
    ...writeLayer(AREA_KINDS, readAreas(tiles)),
    ...writeLayer(MAJOR_LINE_KINDS, readMajorLines(tiles)),
    ...writeLayer(WAY_KINDS, toLongLines(toGraph(minorWays), TOLERANCE_METRES.line).flatMap(cutAtCells)),
    ...writeLayer(PLAIN, buildings.map(plain)),
    ...writeLayer(PLAIN, readHouseNumbers(tiles)),
  ]);
}
