export const SPREADSHEET_FORMATS = ['xlsx', 'csv'] as const;
type SpreadsheetFormat = (typeof SPREADSHEET_FORMATS)[number];

export type Cell = string | number | null | undefined;

/** In a CSV file, text that starts like this gets an apostrophe in front, or a spreadsheet would run it. */
export const FORMULA_START = /^\s*[=+\-@＝＋－＠]|^[\t\r]/;

const ROWS_MEASURED_FOR_WIDTH = 200;

async function writeCsv(rows: Cell[][]): Promise<Buffer> {
  const { default: Papa } = await import('papaparse');
  // Without the byte order mark, Excel garbles Chinese and Tamil.
  return Buffer.from(`\ufeff${Papa.unparse(rows, { escapeFormulae: FORMULA_START })}\r\n`);
}

/** Strings are stored as text, so they keep their leading zeros and never run. */
async function writeXlsx([headings = [], ...rows]: Cell[][]): Promise<Buffer> {
  const { default: writeExcelFile } = await import('write-excel-file/node');
  const measured = [headings, ...rows.slice(0, ROWS_MEASURED_FOR_WIDTH)];
  const columns = headings.map((_, column) => ({
    width: Math.min(60, 3 + Math.max(...measured.map((row) => String(row[column] ?? '').length))),
  }));
  const top = headings.map((heading) => ({ value: String(heading), fontWeight: 'bold' as const }));
  return writeExcelFile([top, ...rows], { columns, stickyRowsCount: 1 }).toBuffer();
}

/** The first row is the headings. */
export function writeSpreadsheet(format: SpreadsheetFormat, rows: Cell[][]): Promise<Buffer> {
  return format === 'csv' ? writeCsv(rows) : writeXlsx(rows);
}
