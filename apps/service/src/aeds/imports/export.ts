import { aedAddress, aedName } from '@cpr/core/aeds/describe';
import { AED_COLUMNS, type AedColumn } from '@cpr/core/imports/aed-rows';
import { writeMoment } from '@cpr/core/imports/dates';
import { iso } from '@cpr/core/time';
import type { Context } from '../../platform/context';
import { sheetOf, writeExport } from '../../staff/imports/export';
import type { ExportRequest } from '../../staff/imports/kind';
import { toStaffAed } from '../registry/rows';
import { searchAeds } from '../registry/search';

const AED_SHEET = [
  'id', 'building', 'block', 'road', 'unit', 'postalCode', 'floor', 'placement', 'hours', 'lat', 'lon', 'approximate',
  'outOfService', 'updatedAt', 'version',
] satisfies AedColumn[]; // prettier-ignore

const yesOrNo = (value: boolean) => (value ? 'Yes' : 'No');

export async function exportAeds({ db }: Context, { format, search }: ExportRequest) {
  const rows = await searchAeds(db, search).selectAll().orderBy('id').execute();
  const records = rows.map(toStaffAed).map((aed) => ({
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
