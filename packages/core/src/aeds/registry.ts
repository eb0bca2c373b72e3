import type { Point } from '../geo';
import { openSnapshot } from '../snapshot';
import { fromSteps, viewAs } from '../snapshot-columns';
import { singaporeClock } from '../time';
import type { Aed, AedRecord } from './aed';
import { publicAed } from './describe';
import { knownHolidays, type Holidays } from './holidays';
import { accessOf, availabilityAt, isAlwaysOpen, type Access, type Availability } from './hours';
import {
  AED_SNAPSHOT,
  AS_IN_ID,
  fromDayNumber,
  NOTHING_SHARED,
  PAGES_PER_GROUP,
  partsOfId,
  ROWS_PER_PAGE,
  UNITS_PER_DEGREE,
  type RegistryAbout,
} from './snapshot-format';

/** Every AED, read from a snapshot as it is needed. Rows are in order of id. */
export interface AedRegistry extends RegistryAbout {
  count: number;
  /** By row, in `UNITS_PER_DEGREE`. */
  lats: Int32Array;
  lons: Int32Array;
  /** South, west, north and east of each `ROWS_PER_PAGE` rows. */
  boxes: Int32Array;
  /** The same, of each `PAGES_PER_GROUP` pages. */
  groupBoxes: Int32Array;
  holidays: Holidays;
  pointAt: (row: number) => Point;
  recordAt: (row: number) => AedRecord;
  aedAt: (row: number) => Aed;
  accessAt: (row: number) => Access;
  availabilityAt: (row: number, now: number) => Availability;
  rowOf: (id: string) => number | undefined;
  find: (id: string) => Aed | undefined;
}

function remembered<Value>(make: (index: number) => Value): (index: number) => Value {
  const made: Partial<Record<number, Value>> = {};
  return (index) => (made[index] ??= make(index));
}

/** Decodes a page's rows lazily. Each row builds on the one above: see snapshot-format.ts. */
function readPage(text: string): (line: number) => string[] {
  const lines = text.split('\n');
  const rowAt: (line: number) => string[] = remembered((line) => {
    const rowAbove = line > 0 ? rowAt(line - 1) : [];
    const cells = lines[line]?.split('\t') ?? [];
    for (let at = 0; at < cells.length; at++) {
      const cell = cells[at];
      const above = rowAbove[at] ?? '';
      cells[at] = cell ? above.slice(0, cell.charCodeAt(0) - NOTHING_SHARED) + cell.slice(1) : above;
    }
    return cells;
  });
  return rowAt;
}

function groupBoxesOf(boxes: Int32Array): Int32Array {
  const { length } = boxes;
  const groups = new Int32Array(4 * Math.ceil(length / 4 / PAGES_PER_GROUP));
  for (let at = 0; at < groups.length; at++) {
    const side = at % 4;
    // South and west take the least of their pages' edges, and north and east the most.
    const sign = side < 2 ? -1 : 1;
    let outermost = -Infinity;
    const first = (at - side) * PAGES_PER_GROUP + side;
    for (let edge = first, end = Math.min(length, first + 4 * PAGES_PER_GROUP); edge < end; edge += 4) {
      const outwards = sign * (boxes[edge] ?? 0);
      if (outwards > outermost) outermost = outwards;
    }
    groups[at] = sign * outermost;
  }
  return groups;
}

/** Throws unless the bytes are a sound and whole snapshot, with at least one AED. */
export function readAedSnapshot(bytes: Uint8Array): AedRegistry {
  const registry = readAedExcerpt(bytes);
  if (registry.count === 0 || registry.excerptOf) throw new Error('The snapshot does not hold the AEDs');
  return registry;
}

/** Some of a snapshot's rows, or all, or none. Throws unless the bytes are sound. */
export function readAedExcerpt(bytes: Uint8Array): AedRegistry {
  const [about, latSteps, lonSteps, boxBytes, kindBytes, endBytes, texts, ...later] = openSnapshot(
    AED_SNAPSHOT,
    bytes,
  );
  const laterSection = (at: number) => later[at] ?? new Uint8Array();
  const seenDays = viewAs(Uint16Array, laterSection(0));
  const addedHolidays = Array.from(
    viewAs(Uint16Array, laterSection(1)),
    (day) => singaporeClock(fromDayNumber(day)).date,
  );
  const excerptOf = Array.from(viewAs(Int32Array, laterSection(3)));
  const holidays = knownHolidays(addedHolidays);
  const dates = viewAs(Float64Array, about);
  const lats = fromSteps(viewAs(Int32Array, latSteps));
  const lons = fromSteps(viewAs(Int32Array, lonSteps));
  const boxes = viewAs(Int32Array, boxBytes);
  const kinds = viewAs(Uint16Array, kindBytes);
  const textEnds = viewAs(Uint32Array, endBytes);
  const count = lats.length;

  const sample = dates[3] === 1;
  const decoder = new TextDecoder('utf-8', { ignoreBOM: true });
  const textAt = (index: number) => decoder.decode(texts?.subarray(textEnds[index - 1], textEnds[index]));
  const pageAt = remembered((page) => readPage(textAt(page)));
  const kindAt = remembered((kind) => {
    const [hours = '', note = ''] = textAt(Math.ceil(count / ROWS_PER_PAGE) + kind).split('\t');
    const access = accessOf({ hours, placement: note }, holidays);
    return { hours, note, access, alwaysOpen: isAlwaysOpen(access) };
  });

  function recordAt(row: number): AedRecord {
    const cells = pageAt(Math.floor(row / ROWS_PER_PAGE))(row % ROWS_PER_PAGE);
    const cell = (at: number) => cells[at] ?? '';
    const inId = partsOfId(cell(0));
    const { hours, note } = kindAt(kinds[row] ?? 0);
    const seenDay = seenDays[row];
    return {
      id: cell(0),
      lat: (lats[row] ?? 0) / UNITS_PER_DEGREE,
      lon: (lons[row] ?? 0) / UNITS_PER_DEGREE,
      postalCode: cell(1).replace(AS_IN_ID, inId.postalCode),
      block: cell(2).replace(AS_IN_ID, inId.block),
      road: cell(3),
      building: cell(4),
      unit: cell(5),
      floor: cell(6),
      placement: cell(7) + note,
      hours,
      updatedAt: parseInt(cell(8), 36),
      approximate: cell(9) !== '',
      seenAt: seenDay ? fromDayNumber(seenDay) : undefined,
    };
  }

  const aedAt = remembered((row): Aed => {
    const aed = publicAed(recordAt(row), kindAt(kinds[row] ?? 0).alwaysOpen);
    return sample ? { ...aed, sample } : aed;
  });

  // Thousands of AEDs share a few hundred kinds of access, and every question in one render has the same `now`.
  let asked: { now: number; ofKind: (kind: number) => Availability } | undefined;
  function availabilityOfRow(row: number, now: number): Availability {
    if (asked?.now !== now) {
      const clock = singaporeClock(now);
      asked = { now, ofKind: remembered((kind) => availabilityAt(kindAt(kind).access, clock)) };
    }
    return asked.ofKind(kinds[row] ?? 0);
  }

  function rowOf(id: string): number | undefined {
    for (let low = 0, high = count - 1; low <= high;) {
      const middle = (low + high) >> 1;
      const aed = aedAt(middle);
      if (aed.id === id) return middle;
      if (aed.id < id) low = middle + 1;
      else high = middle - 1;
    }
    return undefined;
  }

  return {
    changedAt: dates[0] ?? 0,
    datedAt: dates[1] || undefined,
    accessedAt: dates[2] || undefined,
    sample,
    addedHolidays,
    holidays,
    digests: viewAs(Uint16Array, laterSection(2)),
    excerptOf: excerptOf.length > 0 ? excerptOf : undefined,
    count,
    lats,
    lons,
    boxes,
    groupBoxes: groupBoxesOf(boxes),
    pointAt: (row) => ({
      lat: (lats[row] ?? 0) / UNITS_PER_DEGREE,
      lon: (lons[row] ?? 0) / UNITS_PER_DEGREE,
    }),
    recordAt,
    aedAt,
    accessAt: (row) => kindAt(kinds[row] ?? 0).access,
    availabilityAt: availabilityOfRow,
    rowOf,
    find(id) {
      const row = rowOf(id);
      return row === undefined ? undefined : aedAt(row);
    },
  };
}
