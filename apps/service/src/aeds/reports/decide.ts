import { setImmediate } from 'node:timers/promises';
import { aedName } from '@cpr/core/aeds/describe';
import { callsForRestock } from '@cpr/core/reports/report';
import {
  isOvertaken,
  canAcceptUnopened,
  suggestChange,
  type Acceptance,
  type Settlement,
  type StaffReport,
} from '@cpr/core/reports/review';
import type { StaffAed } from '@cpr/core/staff/aeds';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { Refusal } from '../../platform/http/problem';
import type { Audit } from '../../staff/audit';
import { invalidField } from '../../staff/records';
import { addToRestockList, markSeen, readChecks } from '../registry/checks';
import { addAed, saveAed } from '../registry/editing';
import { AEDS_REVISION, readAeds } from '../registry/queries';
import { readOthers, readReport, toStaffReport, waitingRepeatsOf } from './queries';

/** The transaction in which reports are decided, with who decides and when. */
export interface Deciding {
  tx: Database;
  audit: Audit;
  name: string;
  now: number;
}

type Status = 'accepted' | 'dismissed';

/** The log outlives an erased report, so it holds neither its note nor its position. */
function summaryOf({ kind, place, aedId, status }: StaffReport): string {
  const what =
    kind === 'found' ? 'of an AED that was not listed' : `of the AED at ${place} (${aedId}) as ${kind}`;
  return `${status === 'accepted' ? 'Accepted' : 'Dismissed'} a report ${what}`;
}

/** Decides it along with its repeats. Of two people who decide at once, only one finds it waiting. */
export async function markDecided({ tx, audit, name, now }: Deciding, id: string, status: Status) {
  const decided = tx
    .updateTable('aedReports')
    .set({ status, decidedAt: now, decidedBy: name })
    .where('status', '=', 'waiting')
    .returningAll();
  const row = await decided.where('id', '=', id).executeTakeFirst();
  if (!row) return [];
  const report = toStaffReport(row);
  await audit({ resource: 'reports', recordId: id, summary: summaryOf(report) });
  // As a subquery of the update, SQLite would go through every waiting report.
  const repeatIds = (await waitingRepeatsOf(tx, id).execute()).map((repeat) => repeat.id);
  const repeats = [];
  for (const repeatId of repeatIds) repeats.push(...(await decided.where('id', '=', repeatId).execute()));
  return [report, ...repeats.map(toStaffReport)];
}

const whoDecided = ({ decidedBy, status }: StaffReport) =>
  `${decidedBy ?? 'The service'} has already ${status} this report.`;

export async function decide(
  deciding: Deciding,
  id: string,
  status: Status,
): Promise<[StaffReport, ...StaffReport[]]> {
  const [report, ...repeats] = await markDecided(deciding, id, status);
  if (report) return [report, ...repeats];
  throw new Refusal(409, 'decided', `${whoDecided(await readReport(deciding.tx, id))} Nothing was saved.`);
}

/** Lists a used or damaged AED for restocking. One that is reported moved, found or present has been seen. */
async function noteFindings(tx: Database, aedId: string, reports: StaffReport[]) {
  for (const { kind, madeAt } of reports) {
    if (callsForRestock(kind)) await addToRestockList(tx, aedId, kind, madeAt);
    else if (kind !== 'missing' && kind !== 'locked') await markSeen(tx, aedId, madeAt);
  }
}

export async function accept(
  deciding: Deciding,
  id: string,
  { version, also, ...edit }: Acceptance,
): Promise<StaffAed> {
  const { tx, audit, now } = deciding;
  // This lock comes first, or two people who accept overlapping reports could deadlock.
  await bumpRevision(tx, AEDS_REVISION);
  const settled = await decide(deciding, id, 'accepted');
  const [{ aedId }] = settled;
  for (const other of await readOthers(tx, settled[0])) {
    if (also.includes(other.id)) settled.push(...(await markDecided(deciding, other.id, 'accepted')));
  }

  if (aedId) {
    if (version === undefined) throw invalidField('version', 'Give the version of the AED');
    await noteFindings(tx, aedId, settled);
    return saveAed(tx, audit, { ...edit, id: aedId, version }, now);
  }
  const aed = await addAed(tx, audit, edit, now);
  await noteFindings(tx, aed.id, settled);
  const ids = settled.map((report) => report.id);
  await tx
    .updateTable('aedReports')
    .set({ aedId: aed.id, place: aedName(aed) })
    .where('id', 'in', ids)
    .execute();
  return aed;
}

/** Accepts a report that nobody has opened, or resolves to the reason why it cannot. */
async function acceptAsSuggested(deciding: Deciding, report: StaffReport): Promise<string | undefined> {
  const { tx, audit, now } = deciding;
  if (!canAcceptUnopened(report.kind)) return 'Open it, to check what the public will read.';
  const [aed] = await readAeds(tx, ['id', [report.aedId ?? '']]);
  if (!aed) return 'Its AED has been removed.';
  if (report.kind === 'missing') {
    const [others, checks] = [await readOthers(tx, report), await readChecks(tx, aed.id)];
    if (isOvertaken({ ...report, others, checks })) return 'The AED has been seen since. Open it to decide.';
  }
  const settled = await markDecided(deciding, report.id, 'accepted');
  if (settled.length === 0) return whoDecided(await readReport(tx, report.id));
  await noteFindings(tx, aed.id, settled);
  const { outOfService } = suggestChange(report, aed);
  if (outOfService !== aed.outOfService) {
    await saveAed(tx, audit, { id: aed.id, version: aed.version, outOfService }, now);
  }
  return undefined;
}

async function dismiss(deciding: Deciding, { id }: StaffReport): Promise<string | undefined> {
  const settled = await markDecided(deciding, id, 'dismissed');
  return settled.length > 0 ? undefined : whoDecided(await readReport(deciding.tx, id));
}

/** In the order in which they were made, so that the latest report on an AED is applied last. */
export async function settleMany(deciding: Deciding, ids: string[], status: Status): Promise<Settlement> {
  const { tx } = deciding;
  if (status === 'accepted') await bumpRevision(tx, AEDS_REVISION);
  const rows = await tx
    .selectFrom('aedReports')
    .selectAll()
    .where('id', 'in', ids)
    .orderBy('madeAt')
    .orderBy('id')
    .execute();
  const skipped: Settlement['skipped'] = [];
  for (const report of rows.map(toStaffReport)) {
    const reason = await (status === 'accepted' ? acceptAsSuggested : dismiss)(deciding, report);
    if (reason) skipped.push({ id: report.id, place: report.place, reason });
    // SQLite is synchronous, so without this the loop would block other requests.
    await setImmediate();
  }
  return { settled: rows.length - skipped.length, skipped };
}
