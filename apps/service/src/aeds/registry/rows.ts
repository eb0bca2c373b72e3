import type { FormerValues, KnownAed } from '@cpr/core/imports/corrections';
import type { StaffAed } from '@cpr/core/staff/aeds';
import type { Selectable } from 'kysely';
import type { AedTable } from './schema';

type AedRow = Selectable<AedTable>;

export function toStaffAed({ editedFields, former, ...row }: AedRow): StaffAed {
  return { ...row, approximate: row.approximate === 1, outOfService: row.outOfService === 1 };
}

export function toKnownAed(row: AedRow): KnownAed {
  const aed = { ...toStaffAed(row), editedFields: JSON.parse(row.editedFields) as string[] };
  return row.former === '[]' ? aed : { ...aed, former: JSON.parse(row.former) as FormerValues[] };
}

export function toAedRow(aed: KnownAed): AedRow {
  return {
    ...aed,
    approximate: aed.approximate ? 1 : 0,
    outOfService: aed.outOfService ? 1 : 0,
    editedFields: JSON.stringify(aed.editedFields),
    former: JSON.stringify(aed.former ?? []),
  };
}
