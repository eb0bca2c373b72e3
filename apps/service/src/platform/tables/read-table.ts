import type { Columns } from '@cpr/core/imports/columns';
import { MOST_ROWS } from '@cpr/core/imports/report';
import { attempt, maxBy } from 'es-toolkit';
import { DataError } from '../data-error';
import { findHeadings, tableOfGrid, tooManyRows, type Grid, type Table } from './grid';
import { tableOfJson } from './json';

export function decode(file: Uint8Array): string {
  const [, text] = attempt(() => new TextDecoder('utf-8', { fatal: true }).decode(file));
  if (text !== null && !text.includes('\0')) return text;
  throw new DataError(
    'The file is not UTF-8 text. Save it again as "CSV UTF-8", or as an .xlsx workbook with no password.',
  );
}

async function readWorkbook<Field extends string>(columns: Columns<Field>, file: Uint8Array) {
  const sheets = (await (await import('./xlsx')).readSheets(file)).map((sheet) => ({
    ...sheet,
    known: findHeadings(columns, sheet.grid).known,
  }));
  const best = maxBy(sheets, ({ known }) => known);
  const alike = sheets.filter(({ known }) => known > 0 && known * 2 > (best?.known ?? 0));
  if (alike.length > 1) {
    const names = alike.map(({ name }) => `"${name}"`).join(', ');
    throw new DataError(
      `Several sheets have rows to import: ${names}. Put them on one, or save each as a file.`,
    );
  }
  return tableOfGrid(columns, best?.grid ?? []);
}

async function readAnyFormat<Field extends string>(columns: Columns<Field>, file: Uint8Array) {
  if (Buffer.from(file.subarray(0, 4)).equals(Buffer.from('PK\x03\x04'))) return readWorkbook(columns, file);
  const text = decode(file);
  if (/^\s*[[{]/.test(text)) return tableOfJson(columns, text);
  const fit = (grid: Grid) => findHeadings(columns, grid).known;
  return tableOfGrid(columns, (await import('./csv')).readCsv(text, fit));
}

/** Reads xlsx, CSV, JSON or GeoJSON, by what the file holds and not by its name. */
export async function readTable<Field extends string>(
  columns: Columns<Field>,
  file: Uint8Array,
): Promise<Table<Field>> {
  const table = await readAnyFormat(columns, file);
  if (table.rows.length === 0) throw new DataError('The file holds no rows.');
  if (table.rows.length > MOST_ROWS) throw tooManyRows();
  return table;
}
