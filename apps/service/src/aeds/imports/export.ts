import { aedAddress, aedName } from '@cpr/core/aeds/describe';
import { AED_COLUMNS, type AedColumn } from '@cpr/core/imports/aed-rows';
import { writeMoment } from '@cpr/core/imports/dates';
import type { ExportFormat } from '@cpr/core/imports/report';
import { iso } from '@cpr/core/time';
import type { Context } from '../../platform/context';
import { sheetOf, writeExport } from '../../staff/imports/export';
import { readAeds } from '../registry/queries';

const AED_SHEET = [
  'id', 'building', 'block', 'road', 'unit', 'postalCode', 'floor', 'placement', 'hours', 'lat', 'lon', 'approximate',
  'outOfService', 'updatedAt',
] satisfies AedColumn[]; // prettier-ignore

const yesOrNo = (value: boolean) => (value ? 'Yes' : 'No');

export async function exportAeds({ db }: Context, { format }: { format: ExportFormat }) {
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
  return writeExport(format, { records, sheet: () => sheetOf(AED_COLUMNS, AED_SHEET, records.map(toRow)) });
}
