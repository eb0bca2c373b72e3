import type { FieldChange } from '@cpr/core/staff/records';
import { groupBy } from 'es-toolkit';
import { sql, type Kysely } from 'kysely';

interface Edit {
  id: string;
  version: number;
  lat: number;
  lon: number;
  changes: string;
}

/** Up to 0.2.0 only the audit log knew what a correction had replaced. */
export async function recoverFormerValues(db: Kysely<unknown>): Promise<void> {
  // An import could take an AED out of service too, and the log does not list those.
  await sql`
    update aeds set former = '[{"until":' || version || ',"values":{"outOfService":false}}]'
    where "outOfService" = 1`.execute(db);

  const { rows } = await sql<Edit & { former: string }>`
    select aeds.id, version, lat, lon, former, changes from aeds join "auditLog" on "recordId" = aeds.id
    where resource = 'aeds' and changes != '[]' order by at, "auditLog".id`.execute(db);
  for (const [id, edits] of Object.entries(groupBy(rows, (row) => row.id))) {
    const former = edits.map(({ version, lat, lon, changes }) => {
      const values = Object.fromEntries(
        (JSON.parse(changes) as FieldChange[]).map(({ field, from }) => [field, from]),
      );
      const hasMoved = 'lat' in values || 'lon' in values;
      return { until: version, values: hasMoved ? { lat, lon, ...values } : values };
    });
    const all = [...former, ...(JSON.parse(edits[0]?.former ?? '[]') as object[])];
    await sql`update aeds set former = ${JSON.stringify(all)} where id = ${id}`.execute(db);
  }
  // A preview from before holds AEDs without their past, and must not be carried out.
  await sql`update revisions set revision = revision + 1 where name = 'aeds'`.execute(db);
}
