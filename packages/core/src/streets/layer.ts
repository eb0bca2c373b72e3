import { PbfReader } from 'pbf';
import { addThoseIn, keyOf, type Box, type XY } from './plane';

/**
 * A layer holds shapes of one sort, such as ways or buildings, in square cells that are decoded only when they are
 * needed. Its sections in a snapshot are all varints, but for the last:
 *
 * - the index: how far any shape reaches out of its cell; then for each cell its key less the one before, its count
 *   of shapes, and its length in each column
 * - one for each of `COLUMNS`
 * - the length of each name, and the names in UTF-8
 *
 * A shape starts at an offset from the start of the one before. Its name is its place among the cell's names, and a
 * new one is followed by its number in the layer. Lines mostly run straight on, so each step after the first is given
 * `along` the main axis of the one before, and by how far it is `across` from that course.
 */
export const COLUMNS = [
  'kinds',
  'names',
  'sizes',
  'startsX',
  'startsY',
  'firstSteps',
  'along',
  'across',
] as const;
export const SECTIONS_PER_LAYER = COLUMNS.length + 3;
/** In units of the plane: about 610 m. */
export const CELL_SIDE = 384;

/** A line, a ring without its closing point, or a single point. */
export interface Shape<Kind> extends Box {
  kind: Kind;
  /** For `nameOf`. */
  name: number;
  points: XY[];
}

export interface Cell<Kind> {
  shapes: Shape<Kind>[];
}

export interface Layer<Kind> {
  isEmpty: () => boolean;
  /** Each cell that may have a shape in the box. A cell is the same object every time. */
  cellsIn: (box: Box) => Cell<Kind>[];
  shapesIn: (box: Box) => Shape<Kind>[];
  /** Empty where the shape has none. */
  nameOf: (shape: Shape<Kind>) => string;
}

interface IndexEntry<Kind> {
  count: number;
  offsets: number[];
  cell?: Cell<Kind>;
}

const readerOf = (bytes: Uint8Array = new Uint8Array()) => new PbfReader(bytes);

function readIndex<Kind>(bytes?: Uint8Array) {
  const index = readerOf(bytes);
  const overhang = index.readVarint();
  const entries = new Map<number, IndexEntry<Kind>>();
  for (let key = 0, offsets = COLUMNS.map(() => 0); index.pos < index.length;) {
    key += index.readVarint();
    entries.set(key, { count: index.readVarint(), offsets });
    offsets = offsets.map((offset) => offset + index.readVarint());
  }
  return { overhang, entries };
}

function readNames(lengths?: Uint8Array, text?: Uint8Array): (name: number) => string {
  const ends = [0];
  const reader = readerOf(lengths);
  const known: string[] = [];
  return (name) => {
    while (ends.length <= name + 1) ends.push((ends.at(-1) ?? 0) + reader.readVarint());
    return (known[name] ??= new TextDecoder().decode(text?.subarray(ends[name], ends[name + 1])));
  };
}

export function readLayer<Kind>(allKinds: readonly [Kind, ...Kind[]], sections: Uint8Array[]): Layer<Kind> {
  if (sections.length !== SECTIONS_PER_LAYER) throw new Error('The snapshot lacks a section');
  const nameAt = readNames(sections.at(-2), sections.at(-1));
  let index: ReturnType<typeof readIndex<Kind>> | undefined;
  const theIndex = () => (index ??= readIndex<Kind>(sections[0]));

  function decode({ count, offsets }: IndexEntry<Kind>, column: number, row: number): Cell<Kind> {
    const open = (wanted: (typeof COLUMNS)[number]) => {
      const at = COLUMNS.indexOf(wanted);
      return readerOf(sections[at + 1]?.subarray(offsets[at]));
    };
    const [kinds, names, sizes] = [open('kinds'), open('names'), open('sizes')];
    const [startsX, startsY, firstSteps] = [open('startsX'), open('startsY'), open('firstSteps')];
    const [along, across] = [open('along'), open('across')];
    const cellNames = [0];
    const shapes: Shape<Kind>[] = [];
    for (let startX = column * CELL_SIDE, startY = row * CELL_SIDE; shapes.length < count;) {
      let x = (startX += startsX.readSVarint());
      let y = (startY += startsY.readSVarint());
      const kind = allKinds[kinds.readVarint()] ?? allKinds[0];
      const name = (cellNames[names.readVarint()] ??= names.readVarint());
      const shape = { minX: x, minY: y, maxX: x, maxY: y, kind, name, points: [{ x, y }] };
      for (let left = sizes.readVarint(), east = 0, north = 0; left > 0; left--) {
        if (east === 0 && north === 0) {
          east = firstSteps.readSVarint();
          north = firstSteps.readSVarint();
        } else if (east * east >= north * north) {
          const slope = north / east;
          east = along.readSVarint() * (east < 0 ? -1 : 1);
          north = Math.round(east * slope) + across.readSVarint();
        } else {
          const slope = east / north;
          north = along.readSVarint() * (north < 0 ? -1 : 1);
          east = Math.round(north * slope) + across.readSVarint();
        }
        x += east;
        y += north;
        shape.points.push({ x, y });
        if (x < shape.minX) shape.minX = x;
        else if (x > shape.maxX) shape.maxX = x;
        if (y < shape.minY) shape.minY = y;
        else if (y > shape.maxY) shape.maxY = y;
      }
      shapes.push(shape);
    }
    return { shapes };
  }

  function cellsIn({ minX, minY, maxX, maxY }: Box): Cell<Kind>[] {
    const { overhang, entries } = theIndex();
    const cells: Cell<Kind>[] = [];
    const [lastColumn, lastRow] = [cellAt(maxX + overhang), cellAt(maxY + overhang)];
    for (let column = cellAt(minX - overhang); column <= lastColumn; column++) {
      for (let row = cellAt(minY - overhang); row <= lastRow; row++) {
        const entry = entries.get(keyOf(column, row));
        if (entry) cells.push((entry.cell ??= decode(entry, column, row)));
      }
    }
    return cells;
  }

  return {
    isEmpty: () => theIndex().entries.size === 0,
    cellsIn,
    shapesIn(box) {
      const found: Shape<Kind>[] = [];
      for (const { shapes } of cellsIn(box)) addThoseIn(box, shapes, found);
      return found;
    },
    nameOf: ({ name }) => nameAt(name),
  };
}

/** Singapore is 100 cells across. Whatever lies beyond counts as on the edge, so no box has too many to visit. */
const LAST_CELL = 200;

export const cellAt = (coordinate: number) =>
  Math.min(LAST_CELL, Math.max(0, Math.floor(coordinate / CELL_SIDE)));
