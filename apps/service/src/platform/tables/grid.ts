import { isPlaceholder, shortened } from '@cpr/core/imports/cells';
import { layoutOf, type Cells, type Columns, type FileRow, type Layout } from '@cpr/core/imports/columns';
import { MOST_ROWS } from '@cpr/core/imports/report';
import { DataError } from '../data-error';

export type Grid = string[][];

export interface Table<Field extends string> {
  rows: FileRow<Field>[];
  headings: string[];
  ignoredColumns: string[];
}

export const ROWS_ABOVE_HEADINGS = 30;
export const MOST_COLUMNS = 200;

export const tooManyRows = () =>
  new DataError(`A file can hold ${MOST_ROWS.toLocaleString('en')} rows. Split this one.`);

/** PostgreSQL stores no NUL, and the others are invisible. */
const UNSEEN = /[^\P{Cc}\n\t]|[\u200b\ufeff]/gu;

export function tidy(cell = ''): string {
  const text = cell.replace(UNSEEN, '').normalize().trim();
  return isPlaceholder(text) ? '' : text;
}

export function checkedLayout<Field extends string>(
  columns: Columns<Field>,
  headings: string[],
): Layout<Field> {
  const layout = layoutOf(columns, headings);
  if (layout.repeated) throw new DataError(`Two columns are headed "${layout.repeated}". Remove one.`);
  if (layout.positions.length > 0) return layout;
  const [found, wanted] = [headings.filter(Boolean), Object.values<Columns<Field>[Field]>(columns)];
  const examples = wanted.slice(0, 7).map(([heading]) => heading);
  throw new DataError(
    `No heading is known in "${shortened(found.join(', '))}". Start with a row of headings such as ${examples.join(', ')}.`,
  );
}

/** The row near the top with the most known headings, so that a title above it does no harm. */
export function findHeadings(columns: Columns<string>, grid: Grid): { at: number; known: number } {
  const known = grid
    .slice(0, ROWS_ABOVE_HEADINGS)
    .map((row) => layoutOf(columns, row.slice(0, MOST_COLUMNS)).positions.length);
  const most = Math.max(0, ...known);
  return { at: known.indexOf(most), known: most };
}

export function tableOfGrid<Field extends string>(columns: Columns<Field>, grid: Grid): Table<Field> {
  const { at } = findHeadings(columns, grid);
  const headings = (grid[at] ?? []).slice(0, MOST_COLUMNS).map(tidy);
  const { positions, ignored } = checkedLayout(columns, headings);
  const width = headings.findLastIndex(Boolean) + 1;

  const rows = grid.slice(at + 1).flatMap((line, index): FileRow<Field> | [] => {
    const cells: Cells<Field> = {};
    for (const [field, position] of positions) cells[field] = tidy(line[position]);
    const isHeadings = positions.every(([field, position]) => cells[field] === headings[position]);
    if (isHeadings || !line.some(tidy)) return [];
    const fault = line.slice(width).some(tidy)
      ? 'It has more cells than there are headings. Put text with a comma in quotation marks'
      : undefined;
    return { row: at + index + 2, cells, fault };
  });
  return { rows, headings, ignoredColumns: ignored };
}
