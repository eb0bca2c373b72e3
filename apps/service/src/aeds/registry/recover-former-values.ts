import { normalisedWords } from '@cpr/core/imports/placement-words';
import type { Entry, ImportTotals } from '@cpr/core/imports/report';
import type { FieldChange } from '@cpr/core/staff/records';
import { groupBy, sortBy, union } from 'es-toolkit';
import { sql, type Kysely } from 'kysely';

interface PastEdit {
  id: string;
  at: number;
  changes: FieldChange[];
  isStaffSpreadsheet?: boolean;
}

async function readConsoleEdits(db: Kysely<unknown>): Promise<PastEdit[]> {
  const { rows } = await sql<{ id: string; at: number; changes: string }>`
    select "recordId" as id, at, changes from "auditLog"
    where resource = 'aeds' and changes != '[]' order by at, "auditLog".id`.execute(db);
  return rows.map((row) => ({ ...row, changes: JSON.parse(row.changes) as FieldChange[] }));
}

/** SCDF's table of postal codes has no ids, so all that it can change is a building's name or a placement's spelling. */
const couldBeFromScdfTable = ({ field, from, to }: FieldChange) =>
  field === 'building' ||
  (field === 'placement' && normalisedWords(String(from)) === normalisedWords(String(to)));

/** From the imports that can still be undone. 0.2.0 did not record whose file it was, so that is deduced. */
async function readImportedEdits(db: Kysely<unknown>): Promise<PastEdit[]> {
  const { rows } = await sql<{
    id: string;
    at: number;
    totals: string;
    registryDates: string | null;
    entries: string;
  }>`
    select id, at, totals, "registryDates", entries from imports join "importPages" on "importId" = id
    where kind = 'aeds' and status = 'done' and outcome = 'changed'`.execute(db);
  const pages = rows.map(({ entries, ...page }) => ({
    ...page,
    entries: (JSON.parse(entries) as Entry[]).map(({ id = '', changes = [] }) => ({ id, changes })),
  }));
  const staffPages = pages.filter(({ totals, registryDates, entries }) => {
    const isScdfMap =
      registryDates !== null || (JSON.parse(totals) as ImportTotals).ignoredColumns.includes('OBJECTID');
    return !isScdfMap && !entries.flatMap(({ changes }) => changes).every(couldBeFromScdfTable);
  });
  const staffImports = new Set(staffPages.map(({ id }) => id));
  return pages.flatMap(({ id, at, entries }) =>
    entries.map((entry) => ({ ...entry, at, isStaffSpreadsheet: staffImports.has(id) })),
  );
}

/** The fields whose latest edit came from a spreadsheet of staff's. */
function fieldsSetBySpreadsheet(edits: PastEdit[]): string[] {
  const latest = new Map(edits.flatMap((edit) => edit.changes.map(({ field }) => [field, edit] as const)));
  return [...latest].flatMap(([field, edit]) => (edit.isStaffSpreadsheet ? field : []));
}

/**
 * A migration. Up to 0.2.0 an AED kept neither its former values nor which fields a spreadsheet had corrected.
 * This works out both from the audit log and the recent imports.
 */
export async function recoverFormerValues(db: Kysely<unknown>): Promise<void> {
  // Nothing may be left to show when it was taken out of service, but it must have been in service before.
  await sql`
    update aeds set former = '[{"until":' || version || ',"values":{"outOfService":false}}]'
    where "outOfService" = 1`.execute(db);

  const allEdits = sortBy([...(await readConsoleEdits(db)), ...(await readImportedEdits(db))], ['at']);
  for (const [id, edits] of Object.entries(groupBy(allEdits, (edit) => edit.id))) {
    const { rows } = await sql<{
      version: number;
      lat: number;
      lon: number;
      former: string;
      editedFields: string;
    }>`
      select version, lat, lon, former, "editedFields" from aeds where id = ${id}`.execute(db);
    if (!rows[0]) continue;
    const { version, lat, lon, ...stored } = rows[0];
    const recovered = edits.map(({ changes }) => {
      const values = Object.fromEntries(changes.map(({ field, from }) => [field, from]));
      const hasMoved = 'lat' in values || 'lon' in values;
      return { until: version, values: hasMoved ? { lat, lon, ...values } : values };
    });
    const former = [...recovered, ...(JSON.parse(stored.former) as object[])];
    const editedFields = union(JSON.parse(stored.editedFields) as string[], fieldsSetBySpreadsheet(edits));
    await sql`
      update aeds set former = ${JSON.stringify(former)}, "editedFields" = ${JSON.stringify(editedFields)}
      where id = ${id}`.execute(db);
  }
  // Outdates the open previews, whose copies of the AEDs lack what was just recovered.
  await sql`update revisions set revision = revision + 1 where name = 'aeds'`.execute(db);
}
