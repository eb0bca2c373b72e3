import type { AedRecord } from '@cpr/core/aeds/aed';
import type { KnownAed } from '@cpr/core/imports/corrections';
import { chunk, sumBy } from 'es-toolkit';
import { sql } from 'kysely';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import { toAedRow, toKnownAed } from './rows';

/** Bump it in every transaction that changes an AED. */
export const AEDS_REVISION = 'aeds';

/** Bumped along with `AEDS_REVISION` where nothing changes but when AEDs were last seen. */
export const SIGHTINGS_REVISION = 'aed sightings';

/** The AEDs' revision less its bumps for sightings. An import's preview is valid while this stays the same. */
export async function countAedEdits(db: Database): Promise<number> {
  const rows = await db
    .selectFrom('revisions')
    .selectAll()
    .where('name', 'in', [AEDS_REVISION, SIGHTINGS_REVISION])
    .execute();
  return sumBy(rows, ({ name, revision }) => (name === AEDS_REVISION ? revision : -revision));
}

export interface RegistryDates {
  datedAt: number;
  accessedAt: number;
}

/** Those that the public may see, by id. */
export async function listAedsInService(db: Database): Promise<AedRecord[]> {
  const rows = await db
    .selectFrom('aeds')
    .leftJoin('aedChecks', 'aedId', 'id')
    .select(['id', 'lat', 'lon', 'approximate', 'building', 'block', 'road', 'unit', 'postalCode'])
    .select(['floor', 'placement', 'hours', 'updatedAt', 'seenAt'])
    .where('outOfService', '=', 0)
    .orderBy('id')
    .execute();
  return rows.map((row) => ({ ...row, approximate: row.approximate === 1, seenAt: row.seenAt ?? undefined }));
}

export async function hasAeds(db: Database): Promise<boolean> {
  return (await db.selectFrom('aeds').select('id').limit(1).executeTakeFirst()) !== undefined;
}

export async function insertAeds(tx: Database, aeds: AedRecord[] | KnownAed[]): Promise<void> {
  await bumpRevision(tx, AEDS_REVISION);
  await putAeds(
    tx,
    aeds.map((aed) => ({ outOfService: false, editedFields: [], version: 1, ...aed })),
  );
}

/** All of them, or those with these values in a column. */
export async function readAeds(db: Database, only?: ['id' | 'postalCode', string[]]): Promise<KnownAed[]> {
  if (only?.[1].length === 0) return [];
  const all = db.selectFrom('aeds').selectAll().orderBy('id');
  const rows = await (only ? all.where(only[0], 'in', only[1]) : all).execute();
  return rows.map(toKnownAed);
}

/** Adds or replaces each. The caller has bumped the revision. */
export async function putAeds(tx: Database, aeds: KnownAed[]): Promise<void> {
  for (const some of chunk(aeds, ROWS_PER_STATEMENT)) {
    const rows = some.map(toAedRow);
    const columns = Object.keys(rows[0] ?? {});
    await tx
      .insertInto('aeds')
      .values(rows)
      .onConflict((conflict) =>
        conflict
          .column('id')
          .doUpdateSet(Object.fromEntries(columns.map((name) => [name, sql.ref(`excluded.${name}`)]))),
      )
      .execute();
  }
}

export async function deleteAeds(tx: Database, aeds: KnownAed[]): Promise<void> {
  const ids = aeds.map(({ id }) => id);
  if (ids.length > 0) await tx.deleteFrom('aeds').where('id', 'in', ids).execute();
}

export function readRegistryDates(db: Database): Promise<RegistryDates | undefined> {
  return db.selectFrom('aedRegistry').select(['datedAt', 'accessedAt']).executeTakeFirst();
}

export async function writeRegistryDates(tx: Database, dates: RegistryDates): Promise<void> {
  await bumpRevision(tx, AEDS_REVISION);
  await tx
    .insertInto('aedRegistry')
    .values({ id: 1, ...dates })
    .onConflict((conflict) => conflict.column('id').doUpdateSet(dates))
    .execute();
}
