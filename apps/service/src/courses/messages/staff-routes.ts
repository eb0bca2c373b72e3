import type { UndeliveredMail } from '@cpr/core/staff/overview';
import { idSchema, listQuerySchema, type Page } from '@cpr/core/staff/records';
import type { Database } from '../../platform/db/database';
import { retryMessage, retryUndelivered, undelivered } from '../../platform/outbox/outbox';
import { audited } from '../../staff/audit';
import type { StaffRoutes } from '../../staff/guard';
import { found, readPage } from '../../staff/records';
import { MAIL } from '../seats/notify';

const config = { role: 'coordinator' } as const;

export function undeliveredMail(db: Database) {
  const messages = undelivered(db, MAIL)
    .innerJoin('bookings', 'bookings.id', 'outbox.about')
    .select(['outbox.id', 'kind', 'outbox.createdAt', 'attempts', 'lastError', 'dueAt'])
    .select(['sessionId', 'refCode', 'fullName', 'mobile', 'email']);
  return db.selectFrom(messages.as('messages'));
}

async function codeOfMail(db: Database, id: string): Promise<string> {
  return found(await undeliveredMail(db).select('refCode').where('id', '=', id).executeTakeFirst()).refCode;
}

export const mailRoutes: StaffRoutes = (app, context) => {
  app.get(
    '/mail',
    { config, schema: { querystring: listQuerySchema(['createdAt', 'fullName', 'kind']) } },
    ({ query }): Promise<Page<UndeliveredMail>> => readPage(undeliveredMail(context.db).selectAll(), query),
  );

  app.post('/mail/retry', { config }, ({ staff }) =>
    audited(context, staff, async (tx, audit) => {
      const count = await retryUndelivered(tx, MAIL, context.now());
      await audit({ resource: 'mail', summary: `Tried all undelivered mail again (${count})` });
      return { count };
    }),
  );

  app.post('/mail/:id/retry', { config, schema: { params: idSchema } }, ({ staff, params: { id } }) =>
    audited(context, staff, async (tx, audit) => {
      const refCode = await codeOfMail(tx, id);
      await retryMessage(tx, id, context.now());
      await audit({ resource: 'mail', recordId: id, summary: `Tried the mail about ${refCode} again` });
      return {};
    }),
  );

  // For when the learner has been rung instead, or the address will never work.
  app.delete('/mail/:id', { config, schema: { params: idSchema } }, ({ staff, params: { id } }) =>
    audited(context, staff, async (tx, audit) => {
      const refCode = await codeOfMail(tx, id);
      await tx.deleteFrom('outbox').where('id', '=', id).execute();
      await audit({ resource: 'mail', recordId: id, summary: `Dismissed the mail about ${refCode}` });
      return {};
    }),
  );
};
