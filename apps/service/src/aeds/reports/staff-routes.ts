import { aedName } from '@cpr/core/aeds/describe';
import { acceptanceSchema, type ReportStatus, type StaffReport } from '@cpr/core/reports/review';
import { reportKindSchema } from '@cpr/core/reports/report';
import { idSchema, listQuerySchema } from '@cpr/core/staff/records';
import { z } from 'zod';
import { AEDS_REVISION } from '../registry/queries';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { Refusal } from '../../platform/http/problem';
import { audited, type NewAuditEntry } from '../../staff/audit';
import type { StaffRoutes } from '../../staff/guard';
import { hasWords, invalidField, readPage } from '../../staff/records';
import { addAed, saveAed } from '../registry/staff-routes';
import { readOthers, readReport, readReview, toStaffReport } from './queries';

const querystring = listQuerySchema(['madeAt', 'kind', 'place']).extend({
  status: z.enum(['waiting', 'accepted', 'dismissed']).default('waiting'),
  kind: reportKindSchema.optional(),
});

interface Decision {
  status: ReportStatus;
  decidedAt: number;
  decidedBy: string;
}

/** Of two people who decide at once, only one finds the report waiting. */
async function markDecided(tx: Database, id: string, decision: Decision): Promise<StaffReport | undefined> {
  const row = await tx
    .updateTable('aedReports')
    .set(decision)
    .where('id', '=', id)
    .where('status', '=', 'waiting')
    .returningAll()
    .executeTakeFirst();
  return row && toStaffReport(row);
}

async function decide(tx: Database, id: string, decision: Decision): Promise<StaffReport> {
  const report = await markDecided(tx, id, decision);
  if (report) return report;
  const { status, decidedBy } = await readReport(tx, id);
  throw new Refusal(409, 'decided', `${decidedBy} has already ${status} this report. Nothing was saved.`);
}

/** The log outlives an erased report, so it holds neither its note nor its position. */
function auditEntryFor({ id, kind, place, status }: StaffReport): NewAuditEntry {
  const what = kind === 'found' ? 'of an AED that was not listed' : `of the AED at ${place} as ${kind}`;
  const verb = status === 'accepted' ? 'Accepted' : 'Dismissed';
  return { resource: 'reports', recordId: id, summary: `${verb} a report ${what}` };
}

export const reportRoutes: StaffRoutes = (app, context) => {
  const { db, now } = context;

  app.get('/reports', { schema: { querystring } }, async ({ query }) => {
    const matching = db
      .selectFrom('aedReports')
      .selectAll()
      .where('status', '=', query.status)
      .where(hasWords(query.q, ['place', 'note']));
    const { data, total } = await readPage(
      query.kind ? matching.where('kind', '=', query.kind) : matching,
      query,
    );
    return { data: data.map(toStaffReport), total };
  });

  app.get('/reports/:id', { schema: { params: idSchema } }, ({ params }) => readReview(db, params.id));

  app.post(
    '/reports/:id/accept',
    { schema: { params: idSchema, body: acceptanceSchema } },
    ({ staff, params: { id }, body: { version, also, ...edit } }) =>
      audited(context, staff, async (tx, audit) => {
        // Taken first, so that two who each settle the other's report cannot deadlock.
        await bumpRevision(tx, AEDS_REVISION);
        const decision = { status: 'accepted', decidedAt: now(), decidedBy: staff.name } as const;
        const report = await decide(tx, id, decision);
        const settled = [report];
        for (const other of await readOthers(tx, report)) {
          const marked = also.includes(other.id) && (await markDecided(tx, other.id, decision));
          if (marked) settled.push(marked);
        }
        for (const each of settled) await audit(auditEntryFor(each));

        if (report.aedId) {
          if (version === undefined) throw invalidField('version', 'Give the version of the AED');
          return saveAed(tx, audit, { ...edit, id: report.aedId, version }, now());
        }
        const aed = await addAed(tx, audit, edit, now());
        const ids = settled.map((each) => each.id);
        await tx
          .updateTable('aedReports')
          .set({ aedId: aed.id, place: aedName(aed) })
          .where('id', 'in', ids)
          .execute();
        return aed;
      }),
  );

  app.post('/reports/:id/dismiss', { schema: { params: idSchema } }, ({ staff, params: { id } }) =>
    audited(context, staff, async (tx, audit) => {
      const report = await decide(tx, id, { status: 'dismissed', decidedAt: now(), decidedBy: staff.name });
      await audit(auditEntryFor(report));
      return report;
    }),
  );
};
