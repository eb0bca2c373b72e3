import { SECOND } from '@cpr/core/time';
import { unzipSync } from 'fflate';
import readExcelFile from 'read-excel-file/universal';
import { DataError } from '../data-error';
import type { Grid } from './grid';

/** Ten times the registry unpacks to under half of this. */
const LARGEST_UNPACKED_MB = 150;
const MOST_PARTS = 1000;

/** Reads only the zip's list of parts. None is later unpacked beyond the size that it states there. */
function refuseBomb(file: Uint8Array): void {
  let [parts, unpacked] = [0, 0];
  unzipSync(file, {
    filter({ size, originalSize }) {
      unpacked += originalSize;
      if (++parts > MOST_PARTS || unpacked > LARGEST_UNPACKED_MB * 1e6) {
        throw new DataError(
          `The workbook unpacks to over ${LARGEST_UNPACKED_MB} MB or ${MOST_PARTS} parts. Split it.`,
        );
      }
      if (size > 2 * originalSize + 1000) throw new Error('A part understates its size');
      return false;
    },
  });
}

const FILLED_CELL = /<c r="([A-Z]{1,3})(\d{1,9})"[^<>/]{0,100}>/g;
const MOST_CELLS = 10_000_000;

/** A is 1, and AA is 27. */
const columnNumber = (letters: string) =>
  letters.split('').reduce((number, letter) => number * 26 + letter.charCodeAt(0) - 64, 0);

/** The library fills in every cell before the last, so one stray far cell would fill the memory. */
function refuseFarCells(file: Uint8Array): void {
  const sheets = unzipSync(file, { filter: ({ name }) => name.includes('worksheets/') });
  for (const sheet of Object.values(sheets)) {
    let [rows, columns] = [0, 0];
    for (const [, letters = '', row] of new TextDecoder().decode(sheet).matchAll(FILLED_CELL)) {
      rows = Math.max(rows, Number(row));
      columns = Math.max(columns, columnNumber(letters));
      if (rows * columns > MOST_CELLS) {
        throw new DataError(
          `A sheet reaches as far as cell ${letters}${row}. Clear any stray cells, or split it.`,
        );
      }
    }
  }
}

/** A workbook's dates have no zone. The library gives them as UTC, and a bare time on the calendar's first day. */
function textOf(cell: unknown): string {
  if (typeof cell === 'string' || typeof cell === 'number' || typeof cell === 'boolean') return String(cell);
  if (!(cell instanceof Date)) return '';
  if (Number.isNaN(cell.getTime())) return 'Invalid date';
  const [date = '', time = ''] = new Date(Math.round(cell.getTime() / SECOND) * SECOND)
    .toISOString()
    .split(/[T.]/);
  if (date < '1905') return time;
  return time === '00:00:00' ? date : `${date} ${time}`;
}

export async function readSheets(file: Uint8Array): Promise<{ name: string; grid: Grid }[]> {
  try {
    refuseBomb(file);
    refuseFarCells(file);
    const sheets = await readExcelFile(new Blob([new Uint8Array(file)]));
    return sheets.map(({ sheet, data }) => ({ name: sheet, grid: data.map((row) => row.map(textOf)) }));
  } catch (error) {
    if (error instanceof DataError) throw error;
    throw new DataError('The file is a zip, but not a sound Excel workbook. Save it again as .xlsx or CSV.');
  }
}
