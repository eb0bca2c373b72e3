import { sealSnapshot } from '../snapshot';
import { toSteps } from '../snapshot-columns';
import type { AedRecord } from './aed';
import { accessNoteStart } from './hours';
import {
  AED_SNAPSHOT,
  AS_IN_ID,
  NOTHING_SHARED,
  partsOfId,
  ROWS_PER_PAGE,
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

export function writeAedSnapshot(
  records: AedRecord[],
  { datedAt = 0, accessedAt = 0, sample = false }: Partial<Omit<RegistryAbout, 'changedAt'>> = {},
): Uint8Array<ArrayBuffer> {
  const aeds = [...records].sort((a, b) => (a.id < b.id ? -1 : 1));
  const changedAt = aeds.reduce((latest, { updatedAt }) => Math.max(latest, updatedAt), accessedAt);

  const kindNumbers = new Map<string, number>();
  const kinds = Uint16Array.from(aeds, ({ hours, placement }) => {
    const kind = [hours, placement.slice(accessNoteStart(placement))].map(oneCell).join('\t');
    if (!kindNumbers.has(kind)) kindNumbers.set(kind, kindNumbers.size);
    return kindNumbers.get(kind) ?? 0;
  });
  if (kindNumbers.size > MOST_KINDS) throw new RangeError(`More than ${MOST_KINDS} different opening hours`);

  const pages = Array.from({ length: Math.ceil(aeds.length / ROWS_PER_PAGE) }, (_, page) =>
    aeds.slice(page * ROWS_PER_PAGE, (page + 1) * ROWS_PER_PAGE),
  );
  const texts = [...pages.map(writePage), ...kindNumbers.keys()];
  const encoder = new TextEncoder();
  let end = 0;

  return sealSnapshot(AED_SNAPSHOT, [
    Float64Array.of(changedAt, datedAt, accessedAt, Number(sample)),
    Int32Array.from(toSteps(aeds.map(({ lat }) => toUnits(lat)))),
    Int32Array.from(toSteps(aeds.map(({ lon }) => toUnits(lon)))),
    Int32Array.from(pages.flatMap(boxOf)),
    kinds,
    Uint32Array.from(texts, (text) => (end += encoder.encode(text).length)),
    encoder.encode(texts.join('')),
  ]);
}
