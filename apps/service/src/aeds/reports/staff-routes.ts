import { reportKindSchema } from '@cpr/core/reports/report';
import { acceptanceSchema, settlementSchema, type AedToRestock } from '@cpr/core/reports/review';
import { idSchema, listQuerySchema, versionSchema, type Page } from '@cpr/core/staff/records';
import { pick } from 'es-toolkit';
import type { FastifyRequest } from 'fastify';
import { z } from 'zod';
import { audited } from '../../staff/audit';
import type { StaffRoutes } from '../../staff/guard';
import { hasWords, readPage } from '../../staff/records';
import { restockList } from '../registry/checks';
import { toStaffAed } from '../registry/rows';
import { aedHasWords } from '../registry/search';
import { accept, decide, settleMany, type Deciding } from './decide';
import { queuedReports, readReview, toStaffReport, withReporters } from './queries';
import { markRestocked } from './restock';

const params = idSchema;
const reportsQuery = listQuerySchema(['madeAt', 'kind', 'place']).extend({
  status: z.enum(['waiting', 'accepted', 'dismissed']).default('waiting'),
  kind: reportKindSchema.optional(),
});
const restockQuery = listQuerySchema(['restockSince', 'restockFor', 'building']);

export const reportRoutes: StaffRoutes = (app, context) => {
  const { db } = context;
  const asStaff = <Result>(staff: FastifyRequest['staff'], work: (deciding: Deciding) => Promise<Result>) =>
    audited(context, staff, (tx, audit) => work({ tx, audit, name: staff.name, now: context.now() }));

  app.get('/reports', { schema: { querystring: reportsQuery } }, async ({ query }) => {
    const { status, kind, q } = query;
    const all =
      status === 'waiting' ? queuedReports(db) : db.selectFrom('aedReports').where('status', '=', status);
    const matching = all.selectAll().where(hasWords(q, ['place', 'note', 'aedId']));
    const { data, total } = await readPage(kind ? matching.where('kind', '=', kind) : matching, query);
    return { data: await withReporters(db, data.map(toStaffReport)), total };
  });

  app.get('/reports/:id', { schema: { params } }, ({ params: { id } }) => readReview(db, id));

  app.post(
    '/reports/:id/accept',
    { schema: { params, body: acceptanceSchema } },
    ({ staff, params: { id }, body }) => asStaff(staff, (deciding) => accept(deciding, id, body)),
  );

  app.post('/reports/:id/dismiss', { schema: { params } }, ({ staff, params: { id } }) =>
    asStaff(staff, async (deciding) => (await decide(deciding, id, 'dismissed'))[0]),
  );

  app.post('/reports/settle', { schema: { body: settlementSchema } }, ({ staff, body: { ids, status } }) =>
    asStaff(staff, (deciding) => settleMany(deciding, ids, status)),
  );

  app.get(
    '/restocks',
    { schema: { querystring: restockQuery } },
    async ({ query }): Promise<Page<AedToRestock>> => {
      const matching = restockList(db)
        .selectAll('aeds')
        .select(['seenAt', 'restockFor', 'restockSince'])
        .where(aedHasWords(query.q));
      const { data, total } = await readPage(matching, query);
      return {
        data: data.map((row) => ({
          ...toStaffAed(row),
          ...pick(row, ['seenAt', 'restockFor', 'restockSince']),
        })),
        total,
      };
    },
  );

  app.post(
    '/restocks/:id/done',
    { schema: { params, body: versionSchema } },
    ({ staff, params: { id }, body }) =>
      asStaff(staff, (deciding) => markRestocked(deciding, { ...body, id })),
  );
};
