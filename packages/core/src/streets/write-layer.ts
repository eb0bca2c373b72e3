import { PbfWriter } from 'pbf';
import { CELL_SIDE, cellAt, COLUMNS } from './layer';
import { boxOf, keyOf, metresApart, partWay, rounded, segmentsOf, type XY } from './plane';

export interface Draft<Kind> {
  kind: Kind;
  name?: string;
  /** With integer coordinates. */
  points: XY[];
}

/** The shorter this is, the less a line reaches out of its cell, and the fewer cells a reader must decode. */
const LONGEST_SEGMENT_METRES = 160;
/** Shapes are written a strip at a time, so that each starts near the one before. */
const STRIP_HEIGHT = 32;

/** Cuts a line at its own corners, into pieces that each keep to about one cell. */
export function cutAtCells<Kind>(line: Draft<Kind>): Draft<Kind>[] {
  const pieces: Draft<Kind>[] = [];
  let lastCell: number | undefined;
  for (const [start, end] of segmentsOf(line.points)) {
    const parts = Math.ceil(metresApart(start, end) / LONGEST_SEGMENT_METRES);
    for (let part = 0; part < parts; part++) {
      const from = rounded(partWay(start, end, part / parts));
      const to = rounded(partWay(start, end, (part + 1) / parts));
      const cell = keyOf(cellAt((from.x + to.x) / 2), cellAt((from.y + to.y) / 2));
      if (cell !== lastCell) pieces.push({ ...line, points: [from] });
      pieces.at(-1)?.points.push(to);
      lastCell = cell;
    }
  }
  return pieces;
}

function placeInCell<Kind>(allKinds: readonly Kind[], { kind, name = '', points }: Draft<Kind>) {
  const { minX, minY, maxX, maxY } = boxOf(points);
  const [column, row] = [cellAt((minX + maxX) / 2), cellAt((minY + maxY) / 2)];
  const [west, south] = [column * CELL_SIDE, row * CELL_SIDE];
  const [east, north] = [west + CELL_SIDE - 1, south + CELL_SIDE - 1];
  const overhang = Math.max(0, west - minX, south - minY, maxX - east, maxY - north);
  const [start = { x: west, y: south }] = points;
  const strip = Math.floor(start.y / STRIP_HEIGHT);
  const key = keyOf(column, row);
  return {
    key,
    corner: { x: west, y: south },
    overhang,
    kind: allKinds.indexOf(kind),
    name,
    start,
    strip,
    points,
  };
}

function writeSteps(
  { firstSteps, along, across }: Record<(typeof COLUMNS)[number], PbfWriter>,
  points: XY[],
) {
  let last = { x: 0, y: 0 };
  for (const [from, to] of segmentsOf(points)) {
    const step = { x: to.x - from.x, y: to.y - from.y };
    if (last.x === 0 && last.y === 0) {
      firstSteps.writeSVarint(step.x);
      firstSteps.writeSVarint(step.y);
    } else {
      const [main, other] =
        Math.abs(last.x) >= Math.abs(last.y) ? (['x', 'y'] as const) : (['y', 'x'] as const);
      along.writeSVarint(step[main] * Math.sign(last[main]));
      across.writeSVarint(step[other] - Math.round(step[main] * (last[other] / last[main])));
    }
    last = step;
  }
}

/** The sections that `readLayer` reads. */
export function writeLayer<Kind>(allKinds: readonly Kind[], drafts: Draft<Kind>[]): Uint8Array[] {
  const shapes = drafts
    .map((draft) => placeInCell(allKinds, draft))
    .sort((a, b) => a.key - b.key || a.strip - b.strip || a.start.x - b.start.x);
  const names = [...new Set(['', ...shapes.map(({ name }) => name)])];
  const nameNumbers = new Map(names.map((name, number) => [name, number]));
  const cells = new Map<number, typeof shapes>();
  for (const shape of shapes) {
    const inCell = cells.get(shape.key) ?? [];
    inCell.push(shape);
    cells.set(shape.key, inCell);
  }

  const writer = () => new PbfWriter();
  const columns = { kinds: writer(), names: writer(), sizes: writer(), startsX: writer(), startsY: writer(), firstSteps: writer(), along: writer(), across: writer() }; // prettier-ignore
  const index = writer();
  index.writeVarint(shapes.reduce((most, { overhang }) => Math.max(most, overhang), 0));
  let lastKey = 0;
  for (const [key, inCell] of cells) {
    const before = COLUMNS.map((column) => columns[column].pos);
    const cellNames = [''];
    let lastStart: XY | undefined;
    for (const { corner, kind, name, start, points } of inCell) {
      columns.kinds.writeVarint(kind);
      const isNew = !cellNames.includes(name);
      if (isNew) cellNames.push(name);
      columns.names.writeVarint(cellNames.indexOf(name));
      if (isNew) columns.names.writeVarint(nameNumbers.get(name) ?? 0);
      columns.sizes.writeVarint(points.length - 1);
      columns.startsX.writeSVarint(start.x - (lastStart ?? corner).x);
      columns.startsY.writeSVarint(start.y - (lastStart ?? corner).y);
      writeSteps(columns, points);
      lastStart = start;
    }
    index.writeVarint(key - lastKey);
    index.writeVarint(inCell.length);
    COLUMNS.forEach((column, at) => index.writeVarint(columns[column].pos - (before[at] ?? 0)));
    lastKey = key;
  }

  const encoder = new TextEncoder();
  const nameLengths = writer();
  for (const name of names) nameLengths.writeVarint(encoder.encode(name).length);
  const writers = [index, ...COLUMNS.map((column) => columns[column]), nameLengths];
  return [...writers.map((each) => each.finish()), encoder.encode(names.join(''))];
}
