import { RADIANS_PER_DEGREE, type Point } from '../geo';
import type { Size, Spot } from '../map-view';
import type { Address, StationExit } from '../places/gazetteer';
import { boxesMeet, type Box } from './plane';
import type { MapInk } from './scene';

/** Names on a map, for the street map and for the sketch that stands in for it. */

export const LABEL_SIZE = 13;
/** Nothing can measure text before it is drawn, and the names are all in Latin letters. */
export const LETTER_WIDTH = LABEL_SIZE * 0.6;
const LETTER_ROOM = LABEL_SIZE * 0.68;
/** From the middle of a line of text down to its baseline. */
export const BASELINE = LABEL_SIZE * 0.36;
export const EXIT_RADIUS = 10;
/** Most AEDs stand at an address, so its name may have to go beside a pin. */
export const PIN_CLEARANCE = 28;
/** Square points of map for each label of a kind. */
const ROOM_PER = { road: 16_000, building: 20_000, block: 3_000 };

/** A round patch that a label must keep off. */
export interface Obstacle extends Spot {
  r: number;
}

export interface MapLabel extends Spot {
  kind: 'exit' | 'station' | 'road' | 'building' | 'block';
  text: string;
  /** Clockwise degrees, never so far that it reads upside down. */
  angle: number;
}

export const LABEL_LOOKS: Record<MapLabel['kind'], { ink: MapInk; isBold: boolean }> = {
  exit: { ink: 'station', isBold: true },
  station: { ink: 'station', isBold: true },
  road: { ink: 'name', isBold: true },
  building: { ink: 'number', isBold: false },
  block: { ink: 'number', isBold: false },
};

/** As street signs shorten them. */
const SHORT_FORMS: Partial<Record<string, string>> = {
  Avenue: 'Ave',
  Boulevard: 'Blvd',
  Central: 'Ctrl',
  Crescent: 'Cres',
  Drive: 'Dr',
  Jalan: 'Jln',
  Lorong: 'Lor',
  Road: 'Rd',
  Street: 'St',
  Terrace: 'Ter',
  Upper: 'Upp',
};

export const shortRoad = (name: string) => name.replace(/\w+/g, (word) => SHORT_FORMS[word] ?? word);

/** Approximates a label's outline with one circle for each letter, for collision tests. */
export function patchesOf({ x, y, text, angle }: Omit<MapLabel, 'kind'>): Obstacle[] {
  const [across, down] = [Math.cos(angle * RADIANS_PER_DEGREE), Math.sin(angle * RADIANS_PER_DEGREE)];
  return Array.from({ length: text.length }, (_, letter) => {
    const along = (letter - (text.length - 1) / 2) * LETTER_WIDTH;
    return { x: x + along * across, y: y + along * down, r: LETTER_ROOM };
  });
}

/** Under, over and to either side of a spot, for level text that must keep that far from it. */
export function around({ x, y }: Spot, text: string, gap: number): Spot[] {
  const beside = gap + ((text.length - 1) * LETTER_WIDTH) / 2;
  return [
    { x, y: y + gap },
    { x, y: y - gap },
    { x: x + beside, y },
    { x: x - beside, y },
  ];
}

function boxOfPatches(patches: Obstacle[]): Box {
  const ends = [...patches.slice(0, 1), ...patches.slice(-1)];
  return {
    minX: Math.min(...ends.map(({ x, r }) => x - r)),
    minY: Math.min(...ends.map(({ y, r }) => y - r)),
    maxX: Math.max(...ends.map(({ x, r }) => x + r)),
    maxY: Math.max(...ends.map(({ y, r }) => y + r)),
  };
}

export type Lettering = ReturnType<typeof startLettering>;

/** Takes labels, the most useful first, and keeps those that touch no other, no obstacle and no edge. */
export function startLettering({ width, height }: Size, obstacles: Obstacle[]) {
  const labels: MapLabel[] = [];
  const taken = obstacles.map((obstacle) => ({ patches: [obstacle], box: boxOfPatches([obstacle]) }));
  const counts = { exit: 0, station: 0, road: 0, building: 0, block: 0 };
  const touch = (a: Obstacle, b: Obstacle) => (a.x - b.x) ** 2 + (a.y - b.y) ** 2 < (a.r + b.r) ** 2;

  function tryLabel(label: MapLabel): boolean {
    const patches = label.kind === 'exit' ? [{ x: label.x, y: label.y, r: EXIT_RADIUS }] : patchesOf(label);
    const box = boxOfPatches(patches);
    const isFree =
      Math.min(box.minX, box.minY, width - box.maxX, height - box.maxY) >= 0 &&
      !taken.some(
        (other) =>
          boxesMeet(box, other.box) && patches.some((mine) => other.patches.some((its) => touch(mine, its))),
      );
    if (!isFree) return false;
    taken.push({ patches, box });
    labels.push(label);
    counts[label.kind]++;
    return true;
  }

  return {
    labels,
    hasRoomFor: (kind: keyof typeof ROOM_PER) => counts[kind] < (width * height) / ROOM_PER[kind],
    /** At the first of the spots that is free. */
    place: (kind: MapLabel['kind'], text: string, spots: Spot[], angle = 0) =>
      spots.some(({ x, y }) => tryLabel({ kind, text, x, y, angle })),
  };
}

export function letterStations(
  { place }: Lettering,
  exits: StationExit[],
  locate: (point: Point) => Spot,
): void {
  for (const exit of exits) place('exit', exit.exit, [locate(exit)]);
  for (const station of new Set(exits.map((exit) => exit.station))) {
    const text = station.replace(/ Station$/, '');
    const spots = exits.filter((exit) => exit.station === station).map(locate);
    const gaps = [EXIT_RADIUS + LETTER_ROOM + 1, PIN_CLEARANCE, 1.5 * PIN_CLEARANCE];
    place(
      'station',
      text,
      gaps.flatMap((gap) => spots.flatMap((spot) => around(spot, text, gap))),
    );
  }
}

export function letterBuildings(
  lettering: Lettering,
  addresses: Address[],
  locate: (point: Point) => Spot,
): void {
  for (const { building, ...point } of addresses) {
    const isNew = building && !lettering.labels.some(({ text }) => text === building);
    if (!isNew || !lettering.hasRoomFor('building')) continue;
    lettering.place('building', building, [locate(point), ...around(locate(point), building, PIN_CLEARANCE)]);
  }
}
