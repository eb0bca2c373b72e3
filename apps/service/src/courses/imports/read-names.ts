import { readFile } from 'node:fs/promises';
import { NAME_COLUMNS, readNameRow } from '@cpr/core/courses/name-list';
import { MAX_CAPACITY } from '@cpr/core/courses/session-details';
import { RowFault } from '@cpr/core/imports/cells';
import type { NameListPreview } from '@cpr/core/staff/sessions';
import type { Context } from '../../platform/context';
import { DataError } from '../../platform/data-error';
import { readTable } from '../../platform/tables/read-table';

/** Reads only names and ages. Any numbers or addresses in the file are left there. */
export async function readNames(
  _context: Context,
  { path }: { path: string },
): Promise<Omit<NameListPreview, 'known'>> {
  const { rows, ignoredColumns } = await readTable(NAME_COLUMNS, await readFile(path));
  if (rows.length > MAX_CAPACITY)
    throw new DataError(`A class has at most ${MAX_CAPACITY} seats, and this file has ${rows.length} rows.`);
  const list: Omit<NameListPreview, 'known'> = { people: [], faults: [], ignoredColumns };
  for (const { row, cells, fault } of rows) {
    try {
      if (fault) throw new RowFault(fault);
      list.people.push(readNameRow(cells));
    } catch (error) {
      if (!(error instanceof RowFault)) throw error;
      list.faults.push({ row, message: error.message });
    }
  }
  return list;
}
