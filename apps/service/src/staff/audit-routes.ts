import {
  idSchema,
  listQuerySchema,
  type AuditEntry,
  type FieldChange,
  type Page,
} from '@cpr/core/staff/records';
import type { StaffRoutes } from './guard';
import { hasWords, readPage } from './records';

const querystring = listQuerySchema(['at', 'actor', 'resource']).extend({
  resource: idSchema.shape.id.optional(),
  recordId: idSchema.shape.id.optional(),
});

export const auditRoutes: StaffRoutes = (app, { db }) => {
  app.get('/audit', { schema: { querystring } }, async ({ query }): Promise<Page<AuditEntry>> => {
    let entries = db
      .selectFrom('auditLog')
      .selectAll()
      .where(hasWords(query.q, ['actor', 'summary', 'recordId']));
    if (query.resource) entries = entries.where('resource', '=', query.resource);
    if (query.recordId) entries = entries.where('recordId', '=', query.recordId);
    const { data, total } = await readPage(entries, query);
    return {
      total,
      data: data.map((row) => ({ ...row, changes: JSON.parse(row.changes) as FieldChange[] })),
    };
  });
};
