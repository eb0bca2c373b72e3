import { RADIANS_PER_DEGREE, type Point } from '../geo';
import type { Size, Spot } from '../map-view';
import { mean } from 'es-toolkit/math';
import type { Neighbourhood } from './nearby';

export const LABEL_SIZE = 13;
/** Nothing can measure text before it is drawn, and the names are all in Latin letters. */
const LETTER_WIDTH = LABEL_SIZE * 0.6;
const LETTER_ROOM = LABEL_SIZE * 0.68;
/** Square points of sketch for each label of a kind. */
const ROOM_PER = { road: 16_000, building: 20_000, block: 6_000 };
const PLACES_TRIED = 12;
export const EXIT_RADIUS = 10;
/** Most AEDs stand at an address, so its name may have to go beside a pin. */
const PIN_CLEARANCE = 28;

/** A round patch that a label must keep off. */
export interface Obstacle extends Spot {
  r: number;
}

export interface SketchLabel extends Spot {
  kind: 'exit' | 'station' | 'road' | 'building' | 'block';
  text: string;
  /** Clockwise degrees, never so far that it reads upside down. */
  angle: number;
}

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

const shortRoad = (name: string) => name.replace(/\w+/g, (word) => SHORT_FORMS[word] ?? word);
const middleOf = (spots: Spot[]) => ({ x: mean(spots.map(({ x }) => x)), y: mean(spots.map(({ y }) => y)) });

/** The data has no road lines, only addresses. Where those lie in a row, the road runs that way. */
function angleOfRow(spots: Spot[], middle: Spot): number {
  const xx = mean(spots.map(({ x }) => (x - middle.x) ** 2));
  const yy = mean(spots.map(({ y }) => (y - middle.y) ** 2));
  const xy = mean(spots.map(({ x, y }) => (x - middle.x) * (y - middle.y)));
  const isRow = spots.length >= 4 && Math.hypot(xx - yy, 2 * xy) > 0.7 * (xx + yy);
  return isRow ? Math.atan2(2 * xy, xx - yy) / 2 / RADIANS_PER_DEGREE : 0;
}

/** A chain of patches along the text. */
export function patchesOf({ x, y, text, angle }: Omit<SketchLabel, 'kind'>): Obstacle[] {
  const [across, down] = [Math.cos(angle * RADIANS_PER_DEGREE), Math.sin(angle * RADIANS_PER_DEGREE)];
  return Array.from({ length: text.length }, (_, letter) => {
    const along = (letter - (text.length - 1) / 2) * LETTER_WIDTH;
    return { x: x + along * across, y: y + along * down, r: LETTER_ROOM };
  });
}

/** Under, over and to either side of a spot, for level text that must keep that far from it. */
function around({ x, y }: Spot, text: string, gap: number): Spot[] {
  const beside = gap + ((text.length - 1) * LETTER_WIDTH) / 2;
  return [
    { x, y: y + gap },
    { x, y: y - gap },
    { x: x + beside, y },
    { x: x - beside, y },
  ];
}

/** The names that fit, most useful first. None touches another, an obstacle or the edge. */
export function sketchLabels(
  { exits, roads, addresses }: Neighbourhood,
  locate: (point: Point) => Spot,
  { width, height }: Size,
  obstacles: Obstacle[],
): SketchLabel[] {
  const taken = [...obstacles];
  const labels: SketchLabel[] = [];
  const isFree = ({ x, y, r }: Obstacle) =>
    Math.min(x, y, width - x, height - y) >= r &&
    taken.every((other) => (x - other.x) ** 2 + (y - other.y) ** 2 >= (r + other.r) ** 2);
  const hasRoomFor = (kind: keyof typeof ROOM_PER) =>
    labels.filter((label) => label.kind === kind).length < (width * height) / ROOM_PER[kind];

  function place(kind: SketchLabel['kind'], text: string, spots: Spot[], angle = 0) {
    const label = spots
      .map((spot) => ({ ...spot, kind, text, angle }))
      .find((tried) => patchesOf(tried).every(isFree));
    if (!label) return false;
    labels.push(label);
    taken.push(...patchesOf(label));
    return true;
  }

  for (const exit of exits) {
    const patch = { ...locate(exit), r: EXIT_RADIUS };
    if (!isFree(patch)) continue;
    labels.push({ ...locate(exit), kind: 'exit', text: exit.exit, angle: 0 });
    taken.push(patch);
  }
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

  for (const road of roads) {
    if (!hasRoomFor('road')) break;
    const spots = road.addresses.map(locate);
    const middle = middleOf(spots);
    const offMiddle = ({ x, y }: Spot) => Math.hypot(x - middle.x, y - middle.y);
    const stride = Math.ceil(spots.length / PLACES_TRIED);
    const tried = [...spots].sort((a, b) => offMiddle(a) - offMiddle(b)).filter((_, at) => at % stride === 0);
    const text = shortRoad(road.name);
    const isPlaced = place('road', text, tried, angleOfRow(spots, middle));
    // Among close-packed streets, a name set aside would seem to be the next street's.
    if (!isPlaced && stride === 1)
      place(
        'road',
        text,
        tried.flatMap((spot) => around(spot, text, PIN_CLEARANCE)),
      );
  }

  for (const { building, ...point } of addresses) {
    const isNew = building && !labels.some(({ text }) => text === building);
    if (isNew && hasRoomFor('building'))
      place('building', building, [locate(point), ...around(locate(point), building, PIN_CLEARANCE)]);
  }
  for (const { block, building, ...point } of addresses) {
    if (block && !building && hasRoomFor('block')) place('block', block, [locate(point)]);
  }
  return labels;
}
