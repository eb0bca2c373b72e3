import { openSnapshot, type SnapshotFormat } from '../snapshot';
import { readLayer, SECTIONS_PER_LAYER, type Layer } from './layer';

/** The walking network: ways, barriers and school grounds, each a layer. */
export const STREETS_SNAPSHOT: SnapshotFormat = { name: 'streets', version: 1 };
/** What the offline map draws besides the network's ways: the layers of `Drawing`. */
export const DRAWING_SNAPSHOT: SnapshotFormat = { name: 'drawing', version: 1 };

/** Two ways meet wherever they share a point. A `gap` is not on the map: it is open ground between two ways. */
export const WAY_KINDS = [
  'mainRoad',
  'street',
  'lane',
  'path',
  'mainRoadBridge',
  'streetBridge',
  'footbridge',
  'underpass',
  'gap',
] as const;
export const BARRIER_KINDS = ['expressway', 'railway', 'water'] as const;
export const GROUNDS_KINDS = ['school'] as const;
export const AREA_KINDS = ['green', 'water'] as const;
export const MAJOR_LINE_KINDS = ['waterway', 'mainRoad', 'expressway', 'railway'] as const;
export const PLAIN = ['plain'] as const;

export type WayKind = (typeof WAY_KINDS)[number];
export type BarrierKind = (typeof BARRIER_KINDS)[number];
export type AreaKind = (typeof AREA_KINDS)[number];
export type MajorLineKind = (typeof MAJOR_LINE_KINDS)[number];

export type Level = 'ground' | 'above' | 'below';

const LEVELS: Partial<Record<WayKind, Level>> = {
  mainRoadBridge: 'above',
  streetBridge: 'above',
  footbridge: 'above',
  underpass: 'below',
};

export const levelOf = (kind: WayKind): Level => LEVELS[kind] ?? 'ground';

export interface Network {
  ways: Layer<WayKind>;
  barriers: Layer<BarrierKind>;
  grounds: Layer<'school'>;
}

export interface Drawing {
  /** Empty where the coast is not known. */
  land: Layer<'plain'>;
  areas: Layer<AreaKind>;
  majorLines: Layer<MajorLineKind>;
  /** Ways that are drawn, but left out of the walking network. */
  minorWays: Layer<WayKind>;
  buildings: Layer<'plain'>;
  houseNumbers: Layer<'plain'>;
}

function layersOf(format: SnapshotFormat, bytes: Uint8Array) {
  const sections = openSnapshot(format, bytes);
  return <Kind>(kinds: readonly [Kind, ...Kind[]]) =>
    readLayer(kinds, sections.splice(0, SECTIONS_PER_LAYER));
}

/** Throws unless the bytes are a sound snapshot. */
export function readNetwork(bytes: Uint8Array): Network {
  const next = layersOf(STREETS_SNAPSHOT, bytes);
  return { ways: next(WAY_KINDS), barriers: next(BARRIER_KINDS), grounds: next(GROUNDS_KINDS) };
}

/** Throws unless the bytes are a sound snapshot. */
export function readDrawing(bytes: Uint8Array): Drawing {
  const next = layersOf(DRAWING_SNAPSHOT, bytes);
  return {
    land: next(PLAIN),
    areas: next(AREA_KINDS),
    majorLines: next(MAJOR_LINE_KINDS),
    minorWays: next(WAY_KINDS),
    buildings: next(PLAIN),
    houseNumbers: next(PLAIN),
  };
}
