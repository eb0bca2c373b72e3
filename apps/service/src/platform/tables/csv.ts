import { MOST_ROWS } from '@cpr/core/imports/report';
import { maxBy } from 'es-toolkit';
import Papa from 'papaparse';
import { DataError } from '../data-error';
import { FORMULA_START } from './spreadsheet';
import { ROWS_ABOVE_HEADINGS, tooManyRows, type Grid } from './grid';

const DELIMITERS = [',', ';', '\t', '|'];
const SAMPLE_LENGTH = 100_000;

/** Removes the escaping that keeps a spreadsheet from running a cell as a formula, or dropping its leading zeros. */
function unguarded(cell: string): string {
  if (cell.startsWith("'") && (FORMULA_START.test(cell.slice(1)) || /^'\d+$/.test(cell)))
    return cell.slice(1);
  return cell.startsWith('="') && cell.endsWith('"') ? cell.slice(2, -1) : cell;
}

/** A spreadsheet may leave a million empty rows after the last, which must not count towards the limit. */
function withoutEmptyEnd(text: string): string {
  let last = text.length - 1;
  while (last > 0 && /[\s,;]/.test(text.charAt(last))) last--;
  const lineEnd = text.indexOf('\n', last);
  return lineEnd < 0 ? text : text.slice(0, lineEnd);
}

/** The delimiter is the one under which `fit` is greatest, since titles and addresses mislead a count. */
export function readCsv(file: string, fit: (grid: Grid) => number): Grid {
  const text = file.replace(/\r+\n?/g, '\n');
  const parse = (part: string, delimiter: string | undefined, preview: number) =>
    Papa.parse<string[]>(part, { delimiter, preview, newline: '\n', fastMode: false, transform: unguarded });
  const sample = text.slice(0, SAMPLE_LENGTH);
  const best = maxBy(DELIMITERS, (delimiter) => fit(parse(sample, delimiter, ROWS_ABOVE_HEADINGS).data));
  const filled = withoutEmptyEnd(text);
  const { data, errors, meta } = parse(filled, best, MOST_ROWS + ROWS_ABOVE_HEADINGS);
  if (errors[0]) {
    const row = (errors[0].row ?? 0) + 1;
    throw new DataError(`Row ${row} has a quotation mark out of place, so the rows after it cannot be read.`);
  }
  if (meta.truncated) throw tooManyRows();
  return data;
}
