import { sortBy } from 'es-toolkit';
import { listTables, withAnyTable } from '../platform/backups/tables';
import type { Database } from '../platform/db/database';

/** Every row of every table, in a fixed order. */
export async function readEverything(db: Database): Promise<Record<string, string[]>> {
  const everything: Record<string, string[]> = {};
  for (const table of await listTables(db)) {
    const rows = await withAnyTable(db).selectFrom(table).selectAll().execute();
    const asText = (value: unknown) => (Buffer.isBuffer(value) ? value.toString('base64') : value);
    everything[table] = rows
      .map((row) =>
        JSON.stringify(sortBy(Object.entries(row), [0]).map(([name, value]) => [name, asText(value)])),
      )
      .sort();
  }
  return everything;
}
