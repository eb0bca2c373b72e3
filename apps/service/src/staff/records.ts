import type { Page } from '@cpr/core/staff/records';
import { sql, type Expression, type SelectQueryBuilder, type SqlBool } from 'kysely';
import type { Database, Tables } from '../platform/db/database';
import { Refusal } from '../platform/http/problem';

interface Paging {
  page: number;
  perPage: number;
  sort: string;
  order: 'asc' | 'desc';
}

/** One page of a query that selects `id` and the field that it is sorted by. */
export async function readPage<Db, Table extends keyof Db, Row>(
  query: SelectQueryBuilder<Db, Table, Row>,
  { page, perPage, sort, order }: Paging,
): Promise<Page<Row>> {
  const skipped = (page - 1) * perPage;
  const data = await query
    .orderBy(sql.ref(sort), order)
    .orderBy(sql.ref('id'), order)
    .limit(perPage)
    .offset(skipped)
    .execute();
  // On the last page the total is already known, which saves a second query.
  const isLast = data.length < perPage && (data.length > 0 || skipped === 0);
  if (isLast) return { data, total: skipped + data.length };
  const { total } = await query
    .clearSelect()
    .select(sql<number>`count(*)`.as('total'))
    .$castTo<{ total: number }>()
    .executeTakeFirstOrThrow();
  return { data, total };
}

/** Whether each word of the search is somewhere in these columns, in either case. */
export function hasWords(search: string | undefined, columns: string[]): Expression<SqlBool> {
  const text = sql.join(
    columns.map((column) => sql`coalesce(${sql.ref(column)}, '')`),
    sql` || ' ' || `,
  );
  const words = search?.normalize('NFKC').match(/[^\s\p{Cc}]+/gu) ?? [];
  const tests = words.map(
    (word) => sql`lower(${text}) like lower(${`%${word.replaceAll(/[!%_]/g, '!$&')}%`}) escape '!'`,
  );
  return sql<SqlBool>`(${sql.join([sql`1 = 1`, ...tests], sql` and `)})`;
}

export function found<Row>(row: Row | undefined): Row {
  if (row === undefined) throw new Refusal(404, 'not-found', 'This record does not exist any more.');
  return row;
}

export const staleSave = () =>
  new Refusal(409, 'stale', 'Someone else changed this after you opened it. Nothing was saved.');

/** A fault in one field, which the console shows beside it. */
export const invalidField = (field: string, message: string) =>
  new Refusal(422, 'invalid', message, { errors: [{ field, message }] });

type VersionedTable = {
  [Name in keyof Tables]: Tables[Name] extends { id: unknown; version: unknown } ? Name : never;
}[keyof Tables];

/** Locks a record until the transaction ends. Refuses if it has changed since the editor opened that version. */
export async function claimVersion(tx: Database, table: VersionedTable, id: string, version: number) {
  const { rows } = await sql<{ version: number }>`
    update ${sql.table(table)} set version = version where id = ${id} returning version`.execute(tx);
  if (found(rows[0]).version !== version) throw staleSave();
}

/** One page of a list that is small enough to read whole. It keeps the order that it came in. */
export function pageOf<Row>(rows: Row[], { page, perPage }: Pick<Paging, 'page' | 'perPage'>): Page<Row> {
  return { data: rows.slice((page - 1) * perPage, page * perPage), total: rows.length };
}
