import type { KnownAed } from '@cpr/core/imports/plan-aeds';
import type { StaffAed } from '@cpr/core/staff/aeds';
import type { Selectable } from 'kysely';
import type { AedTable } from './schema';

type AedRow = Selectable<AedTable>;

export function toStaffAed({ editedFields, ...row }: AedRow): StaffAed {
  return { ...row, approximate: row.approximate === 1, outOfService: row.outOfService === 1 };
}

export function toKnownAed(row: AedRow): KnownAed {
  return { ...toStaffAed(row), editedFields: JSON.parse(row.editedFields) as string[] };
}

export function toAedRow(aed: KnownAed): AedRow {
  return {
    ...aed,
    approximate: aed.approximate ? 1 : 0,
    outOfService: aed.outOfService ? 1 : 0,
    editedFields: JSON.stringify(aed.editedFields),
  };
}
