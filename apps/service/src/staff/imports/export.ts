import type { Point } from '@cpr/core/geo';
import type { Columns } from '@cpr/core/imports/columns';
import type { ExportFormat } from '@cpr/core/imports/report';
import { writeSpreadsheet, type Cell } from '../../platform/tables/spreadsheet';

interface Exported {
  /** For JSON, with the API's field names. */
  records: Point[];
  sheet: () => Cell[][];
}

export function sheetOf<Field extends string>(
  columns: NoInfer<Columns<Field>>,
  fields: Field[],
  rows: NoInfer<Partial<Record<Field, Cell>>>[],
): Cell[][] {
  return [fields.map((field) => columns[field][0]), ...rows.map((row) => fields.map((field) => row[field]))];
}

export async function writeExport(format: ExportFormat, { records, sheet }: Exported): Promise<Buffer> {
  if (format === 'xlsx' || format === 'csv') return writeSpreadsheet(format, sheet());
  if (format === 'json') return Buffer.from(JSON.stringify(records, null, 2));
  const features = records.map(({ lat, lon, ...properties }) => ({
    type: 'Feature',
    geometry: { type: 'Point', coordinates: [lon, lat] },
    properties,
  }));
  return Buffer.from(JSON.stringify({ type: 'FeatureCollection', features }));
}
