import { boxAround, metresBetween, type Point } from '@cpr/core/geo';
import { MOST_RELATED, NEARBY_METRES, type ReportReview, type StaffReport } from '@cpr/core/reports/review';
import { sortBy } from 'es-toolkit';
import { sql, type SqlBool } from 'kysely';
import { toStaffAed } from '../registry/rows';
import type { Database } from '../../platform/db/database';
import { found } from '../../staff/records';
import type { ReportTable } from './schema';

export function toStaffReport(row: ReportTable): StaffReport {
  const { reporterHash, receivedAt, lat, lon, accuracy, ...report } = row;
  if (lat === null || lon === null) return report;
  return { ...report, position: { lat, lon, accuracy: accuracy ?? undefined } };
}

export async function countWaitingReports(db: Database): Promise<number> {
  const { waiting } = await db
    .selectFrom('aedReports')
    .select(({ fn }) => fn.countAll<number>().as('waiting'))
    .where('status', '=', 'waiting')
    .executeTakeFirstOrThrow();
  return waiting;
}

export async function readReport(db: Database, id: string): Promise<StaffReport> {
  return toStaffReport(
    found(await db.selectFrom('aedReports').selectAll().where('id', '=', id).executeTakeFirst()),
  );
}

function isAround(point: Point) {
  const { south, west, north, east } = boxAround(point, NEARBY_METRES);
  return sql<SqlBool>`lat between ${south} and ${north} and lon between ${west} and ${east}`;
}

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
  return {
    ...report,
    aed: aed && toStaffAed(aed),
    others: await readOthers(db, report),
    nearby: !aedId && position ? await readAedsNear(db, position) : [],
  };
}
