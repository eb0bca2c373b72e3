import { chunk } from 'es-toolkit/array';
import { sealSnapshot } from '../snapshot';
import { toSteps } from '../snapshot-columns';
import { atOnce, type Steps } from '../steps';
import { singaporeInstant } from '../time';
import type { AedRecord } from './aed';
import { accessNoteStart } from './hours';
import {
  AED_SNAPSHOT,
  AS_IN_ID,
  NOTHING_SHARED,
  partsOfId,
  ROWS_PER_PAGE,
  toDayNumber,
  UNITS_PER_DEGREE,
  type RegistryAbout,
} from './snapshot-format';

const MOST_SHARED = 94;
const MOST_KINDS = 2 ** 16;

const oneCell = (text: string) => text.replace(/[\t\n]/g, ' ');
const toUnits = (degrees: number) => Math.round(degrees * UNITS_PER_DEGREE);

function cellsOf(aed: AedRecord): string[] {
  const { postalCode, block } = partsOfId(aed.id);
  return [
    aed.id,
    aed.postalCode.replace(postalCode, AS_IN_ID),
    aed.block.replace(block, AS_IN_ID),
    aed.road,
    aed.building,
    aed.unit,
    aed.floor,
    aed.placement.slice(0, accessNoteStart(aed.placement)),
    aed.updatedAt.toString(36),
    aed.approximate ? '~' : '',
  ].map(oneCell);
}

function shorten(cell: string, above: string): string {
  if (cell === above) return '';
  let shared = 0;
  // By code point, so that no character is cut in two.
  for (const character of cell) {
    if (!above.startsWith(character, shared) || shared + character.length > MOST_SHARED) break;
    shared += character.length;
  }
  return String.fromCharCode(NOTHING_SHARED + shared) + cell.slice(shared);
}

function writePage(aeds: AedRecord[]): string {
  const rows = aeds.map(cellsOf);
  return rows
    .map((cells, row) => cells.map((cell, at) => shorten(cell, rows[row - 1]?.[at] ?? '')).join('\t'))
    .join('\n');
}

function boxOf(aeds: AedRecord[]): number[] {
  const [lats, lons] = [aeds.map(({ lat }) => lat), aeds.map(({ lon }) => lon)];
  return [Math.min(...lats), Math.min(...lons), Math.max(...lats), Math.max(...lons)].map(toUnits);
}

/** The order of a snapshot's rows, which no database's collation may change. */
export const inOrderOfId = (aeds: AedRecord[]) => [...aeds].sort((a, b) => (a.id < b.id ? -1 : 1));

export type SnapshotOptions = Partial<Omit<RegistryAbout, 'changedAt'>>;

export function* writeAedSnapshotInSteps(
  records: AedRecord[],
  options: SnapshotOptions,
): Steps<Uint8Array<ArrayBuffer>> {
  const {
    datedAt = 0,
    accessedAt = 0,
    sample = false,
    addedHolidays = [],
    digests,
    excerptOf = [],
  } = options;
  const aeds = inOrderOfId(records);
  const changedAt = aeds.reduce((latest, { updatedAt }) => Math.max(latest, updatedAt), accessedAt);

  const kindNumbers = new Map<string, number>();
  function kindOf({ hours, placement }: AedRecord): number {
    const kind = [hours, placement.slice(accessNoteStart(placement))].map(oneCell).join('\t');
    if (!kindNumbers.has(kind)) kindNumbers.set(kind, kindNumbers.size);
    return kindNumbers.get(kind) ?? 0;
  }

  const encoder = new TextEncoder();
  const texts: Uint8Array[] = [];
  const boxes: number[] = [];
  const kinds: number[] = [];
  for (const page of chunk(aeds, ROWS_PER_PAGE)) {
    texts.push(encoder.encode(writePage(page)));
    boxes.push(...boxOf(page));
    kinds.push(...page.map(kindOf));
    yield;
  }
  if (kindNumbers.size > MOST_KINDS) throw new RangeError(`More than ${MOST_KINDS} different opening hours`);
  for (const kind of kindNumbers.keys()) texts.push(encoder.encode(kind));

  let end = 0;
  const textEnds = Uint32Array.from(texts, ({ length }) => (end += length));
  const allTexts = new Uint8Array(end);
  texts.forEach((text, at) => allTexts.set(text, textEnds[at - 1] ?? 0));
  yield;

  return sealSnapshot(AED_SNAPSHOT, [
    Float64Array.of(changedAt, datedAt, accessedAt, Number(sample)),
    Int32Array.from(toSteps(aeds.map(({ lat }) => toUnits(lat)))),
    Int32Array.from(toSteps(aeds.map(({ lon }) => toUnits(lon)))),
    Int32Array.from(boxes),
    Uint16Array.from(kinds),
    textEnds,
    allTexts,
    Uint16Array.from(aeds, ({ seenAt }) => (seenAt === undefined ? 0 : toDayNumber(seenAt))),
    Uint16Array.from(addedHolidays, (date) => toDayNumber(singaporeInstant(date))),
    digests ?? new Uint16Array(),
    Int32Array.from(excerptOf),
  ]);
}

export const writeAedSnapshot = (records: AedRecord[], options: SnapshotOptions = {}) =>
  atOnce(writeAedSnapshotInSteps(records, options));
