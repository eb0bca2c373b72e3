import { aedAddress, aedName } from '@cpr/core/aeds/describe';
import type { Point } from '@cpr/core/geo';
import { AED_COLUMNS, type AedColumn } from '@cpr/core/imports/aed-rows';
import type { Columns } from '@cpr/core/imports/columns';
import { writeMoment } from '@cpr/core/imports/dates';
import type { ExportFormat, ImportKind } from '@cpr/core/imports/report';
import { SESSION_COLUMNS, type SessionColumn } from '@cpr/core/imports/session-rows';
import { iso } from '@cpr/core/time';
import { readAeds } from '../../aeds/registry/queries';
import type { Context } from '../../platform/context';
import { toSession } from '../../courses/sessions/queries';
import type { Database } from '../../platform/db/database';
import { writeSpreadsheet, type Cell } from '../../platform/tables/spreadsheet';

interface Exported {
  /** For JSON, with the API's field names. */
  records: Point[];
  sheet: () => Cell[][];
}

const AED_SHEET = [
  'id', 'building', 'block', 'road', 'unit', 'postalCode', 'floor', 'placement', 'hours', 'lat', 'lon', 'approximate',
  'outOfService', 'updatedAt',
] satisfies AedColumn[]; // prettier-ignore

const SESSION_SHEET = [
  'id', 'title', 'date', 'startsAt', 'endsAt', 'endDate', 'venueName', 'venueAddress', 'area', 'lat', 'lon', 'language',
  'capacity', 'seatsTaken', 'status', 'contactPhone', 'description',
] satisfies SessionColumn[]; // prettier-ignore

const yesOrNo = (value: boolean) => (value ? 'Yes' : 'No');

function sheetOf<Field extends string>(
  columns: NoInfer<Columns<Field>>,
  fields: Field[],
  rows: NoInfer<Partial<Record<Field, Cell>>>[],
): Cell[][] {
  return [fields.map((field) => columns[field][0]), ...rows.map((row) => fields.map((field) => row[field]))];
}

async function exportAeds(db: Database): Promise<Exported> {
  const records = (await readAeds(db)).map(({ editedFields, version, ...aed }) => ({
    ...aed,
    name: aedName(aed),
    address: aedAddress(aed),
    updatedAt: iso(aed.updatedAt),
  }));
  const toRow = (aed: (typeof records)[number]) => ({
    ...aed,
    approximate: yesOrNo(aed.approximate),
    outOfService: yesOrNo(aed.outOfService),
    updatedAt: writeMoment(Date.parse(aed.updatedAt)).date,
  });
  return { records, sheet: () => sheetOf(AED_COLUMNS, AED_SHEET, records.map(toRow)) };
}

async function exportSessions(db: Database): Promise<Exported> {
  const rows = await db
    .selectFrom('sessions')
    .selectAll()
    .where('sample', '=', 0)
    .orderBy('startsAt')
    .orderBy('id')
    .execute();
  const toRow = (row: (typeof rows)[number]) => {
    const [start, end] = [writeMoment(row.startsAt), writeMoment(row.endsAt)];
    const endDate = end.date === start.date ? '' : end.date;
    return { ...toSession(row), date: start.date, startsAt: start.time, endsAt: end.time, endDate };
  };
  return {
    records: rows.map(toSession),
    sheet: () => sheetOf(SESSION_COLUMNS, SESSION_SHEET, rows.map(toRow)),
  };
}

/** Importing any of these again changes nothing. */
export async function writeExport(
  { db }: Context,
  { kind, format }: { kind: ImportKind; format: ExportFormat },
): Promise<Buffer> {
  const { records, sheet } = await (kind === 'aeds' ? exportAeds(db) : exportSessions(db));
  if (format === 'xlsx' || format === 'csv') return writeSpreadsheet(format, sheet());
  if (format === 'json') return Buffer.from(JSON.stringify(records, null, 2));
  const features = records.map(({ lat, lon, ...properties }) => ({
    type: 'Feature',
    geometry: { type: 'Point', coordinates: [lon, lat] },
    properties,
  }));
  return Buffer.from(JSON.stringify({ type: 'FeatureCollection', features }));
}
