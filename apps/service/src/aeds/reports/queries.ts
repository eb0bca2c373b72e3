import { boxAround, metresBetween, type Point } from '@cpr/core/geo';
import {
  MOST_RELATED,
  NEARBY_METRES,
  type QueuedReport,
  type ReportReview,
  type StaffReport,
} from '@cpr/core/reports/review';
import { sortBy } from 'es-toolkit';
import { sql, type SqlBool } from 'kysely';
import { readChecks } from '../registry/checks';
import { toStaffAed } from '../registry/rows';
import type { Database } from '../../platform/db/database';
import { found } from '../../staff/records';
import type { ReportTable } from './schema';

export function toStaffReport(row: ReportTable): StaffReport {
  const { reporterHash, receivedAt, lat, lon, accuracy, ...report } = row;
  if (lat === null || lon === null) return report;
  return { ...report, position: { lat, lon, accuracy: accuracy ?? undefined } };
}

/** About 30 m, by which two GPS readings of one spot can differ. */
const SAME_SPOT_DEGREES = 0.0003;

/** Whether the reports under these two table aliases are one device saying the same thing twice. */
function isRepeatOf(one: string, other: string) {
  const both = (column: string) => [sql.ref(`${one}.${column}`), sql.ref(`${other}.${column}`)];
  const same = (column: string) => sql.join(both(column), sql` = `);
  const near = (column: string) =>
    sql`abs(${sql.join(both(column), sql` - `)}) < ${sql.lit(SAME_SPOT_DEGREES)}`;
  return sql<SqlBool>`(${same('reporterHash')} and ${same('kind')} and
    (${same('aedId')} or ${sql.ref(`${one}.kind`)} = 'found' and ${same('note')} and ${near('lat')} and ${near('lon')}))`;
}

/**
 * Not written as NOT EXISTS, which PostgreSQL makes a join. It expects a search to match one report, so it would read
 * every waiting report again for each match. This form uses the index.
 */
const hasNoLaterRepeat = sql<SqlBool>`(
  select 1 from "aedReports" later where ${isRepeatOf('aedReports', 'later')} and later.status = 'waiting'
  and (later."madeAt", later.id) > ("aedReports"."madeAt", "aedReports".id) limit 1) is null`;

/** The reports for staff to decide. It leaves out a device's earlier repeats, and what `recordSightings` handles. */
export function queuedReports(db: Database) {
  return db
    .selectFrom('aedReports')
    .where('status', '=', 'waiting')
    .where(hasNoLaterRepeat)
    .where(
      sql<SqlBool>`not (kind = 'present' and exists (select 1 from aeds where aeds.id = "aedId" and "outOfService" = 0))`,
    );
}

export async function countWaitingReports(db: Database): Promise<number> {
  const { waiting } = await queuedReports(db)
    .select(({ fn }) => fn.countAll<number>().as('waiting'))
    .executeTakeFirstOrThrow();
  return waiting;
}

export async function withReporters(db: Database, reports: StaffReport[]): Promise<QueuedReport[]> {
  const counts = await db
    .selectFrom('aedReports')
    .select(({ fn }) => ['aedId', 'kind', fn.count<number>('reporterHash').distinct().as('reporters')])
    .where('status', '=', 'waiting')
    .where('aedId', 'in', ['', ...reports.flatMap(({ aedId }) => aedId ?? [])])
    .groupBy(['aedId', 'kind'])
    .execute();
  const reporters = new Map(counts.map((row) => [`${row.kind} ${row.aedId}`, row.reporters]));
  return reports.map((report) => ({
    ...report,
    reporters: reporters.get(`${report.kind} ${report.aedId}`) ?? 1,
  }));
}

/** The ids of the other waiting reports in which the device of this one says the same. */
export const waitingRepeatsOf = (db: Database, id: string) =>
  db
    .selectFrom(['aedReports as first', 'aedReports as again'])
    .select('again.id')
    .where('first.id', '=', id)
    .where('again.id', '!=', id)
    .where('again.status', '=', 'waiting')
    .where(isRepeatOf('first', 'again'));

export async function readReport(db: Database, id: string): Promise<StaffReport> {
  return toStaffReport(
    found(await db.selectFrom('aedReports').selectAll().where('id', '=', id).executeTakeFirst()),
  );
}

function isAround(point: Point) {
  const { south, west, north, east } = boxAround(point, NEARBY_METRES);
  return sql<SqlBool>`lat between ${south} and ${north} and lon between ${west} and ${east}`;
}

/** The other reports of the same AED or, for a newly found one, the other finds near it. */
export async function readOthers(db: Database, { id, kind, aedId, position }: StaffReport) {
  const others = db.selectFrom('aedReports').selectAll().where('id', '!=', id);
  const related =
    kind === 'found' && position
      ? others.where('kind', '=', 'found').where(isAround(position))
      : others.where('aedId', '=', aedId);
  return (await related.orderBy('madeAt', 'desc').orderBy('id').limit(MOST_RELATED).execute()).map(
    toStaffReport,
  );
}

async function readAedsNear(db: Database, point: Point) {
  const inBox = await db.selectFrom('aeds').selectAll().where(isAround(point)).execute();
  const near = inBox.filter((aed) => metresBetween(point, aed) <= NEARBY_METRES);
  return sortBy(near, [(aed) => metresBetween(point, aed)]).map(toStaffAed);
}

export async function readReview(db: Database, id: string): Promise<ReportReview> {
  const report = await readReport(db, id);
  const { aedId, position } = report;
  const aed = await db.selectFrom('aeds').selectAll().where('id', '=', aedId).executeTakeFirst();
  const repeats = await waitingRepeatsOf(db, id).execute();
  const [counted] = await withReporters(db, [report]);
  const others = await readOthers(db, report);
  return {
    ...report,
    reporters: counted?.reporters ?? 1,
    aed: aed && toStaffAed(aed),
    checks: aed && (await readChecks(db, aed.id)),
    others: others.map((other) => ({ ...other, isRepeat: repeats.some((repeat) => repeat.id === other.id) })),
    nearby: !aedId && position ? await readAedsNear(db, position) : [],
  };
}
