import { aedName } from '@cpr/core/aeds/describe';
import { REPORTS_PER_DEVICE_PER_DAY, type Report, type ReportProblem } from '@cpr/core/reports/report';
import { DAY, HOUR } from '@cpr/core/time';
import { hasAeds } from '../registry/queries';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import { countUses, networkOf } from '../../platform/db/rate-limits';
import { Refusal } from '../../platform/http/problem';
import { notLoaded } from '../../platform/http/snapshot-route';
import { reporterHashOf } from './forget';

const DEVICE_LIMIT = { name: 'reports of a device', max: REPORTS_PER_DEVICE_PER_DAY, windowMs: DAY };
/** Many phones share one address on a mobile network. */
export const NETWORK_LIMIT = { name: 'reports of a network', max: 100, windowMs: HOUR };

/** A report may wait on a phone that is offline, but after this long it says little about the AED. */
const OLDEST_DAYS = 90;
const tooOld = new Refusal(422, 'invalid', 'This report is too old.', {
  errors: [{ field: 'madeAt', message: `Give a time in the last ${OLDEST_DAYS} days. Is the clock right?` }],
});

const refuse = (status: number, code: ReportProblem, detail: string, retryAfterSeconds?: number) =>
  new Refusal(status, code, detail, { retryAfterSeconds });

/** Counts against both limits or neither, so that a device's refused reports cost its neighbours nothing. */
async function countReport({ db, now }: Context, reporterHash: string, address: string) {
  const overrun = await countUses(
    db,
    [
      { limit: DEVICE_LIMIT, who: reporterHash },
      { limit: NETWORK_LIMIT, who: networkOf(address) },
    ],
    now(),
  );
  if (!overrun) return;
  const { use, retryAfterSeconds } = overrun;
  throw use.limit === DEVICE_LIMIT
    ? refuse(429, 'device-limit', `A device may send ${DEVICE_LIMIT.max} reports a day.`, retryAfterSeconds)
    : refuse(
        429,
        'network-limit',
        `A network may send ${NETWORK_LIMIT.max} reports an hour.`,
        retryAfterSeconds,
      );
}

/** Sample AEDs are never stored, so no report of one gets past this. */
async function placeOf(db: Database, aedId?: string): Promise<string> {
  const aed = aedId && (await db.selectFrom('aeds').selectAll().where('id', '=', aedId).executeTakeFirst());
  if (aed) return aedName(aed);
  if (!(await hasAeds(db))) throw notLoaded('aeds');
  if (aedId) throw refuse(404, 'unknown-aed', 'This AED is not listed.');
  return '';
}

/** Resolves to whether the report is new. One that is here already uses up no limit, and changes nothing. */
export async function receiveReport(
  context: Context,
  { position, ...report }: Report,
  sender: { deviceId: string; address: string },
): Promise<boolean> {
  const { db, now } = context;
  if (await db.selectFrom('aedReports').select('id').where('id', '=', report.id).executeTakeFirst())
    return false;
  const madeAt = Math.min(Date.parse(report.madeAt), now());
  if (madeAt < now() - OLDEST_DAYS * DAY) throw tooOld;
  const place = await placeOf(db, report.aedId);
  const reporterHash = reporterHashOf(sender.deviceId);
  await countReport(context, reporterHash, sender.address);
  const added = await db
    .insertInto('aedReports')
    .values({
      ...report,
      ...position,
      reporterHash,
      place,
      madeAt,
      receivedAt: now(),
      status: 'waiting',
    })
    .onConflict((conflict) => conflict.column('id').doNothing())
    .returning('id')
    .executeTakeFirst();
  return added !== undefined;
}
