import { memberFieldsSchema } from '@cpr/core/staff/members';
import { idSchema, listQuerySchema, versionSchema } from '@cpr/core/staff/records';
import { z } from 'zod';
import { Refusal } from '../../platform/http/problem';
import { audited } from '../audit';
import type { StaffRoutes } from '../guard';
import { claimVersion, hasWords, readPage } from '../records';
import { issueLink } from './links';
import {
  addMember,
  editMember,
  lockStaff,
  readMember,
  removeMember,
  resetMember,
  selectMembers,
  toMember,
} from './members';

export const memberRoutes: StaffRoutes = (app, context) => {
  const { db, now } = context;
  const params = idSchema;

  app.get(
    '/members',
    { schema: { querystring: listQuerySchema(['name', 'email', 'role']) } },
    async ({ query }) => {
      const page = await readPage(selectMembers(db).where(hasWords(query.q, ['name', 'email'])), query);
      return { ...page, data: page.data.map(toMember) };
    },
  );

  app.get('/members/:id', { schema: { params } }, ({ params }) => readMember(db, params.id));

  app.post('/members', { schema: { body: memberFieldsSchema } }, ({ staff, body }) =>
    audited(context, staff, async (tx, audit) => {
      const member = await addMember(tx, audit, body, now());
      return { ...member, link: await issueLink(tx, member.id, now()) };
    }),
  );

  app.put(
    '/members/:id',
    { schema: { params, body: memberFieldsSchema.extend(versionSchema.shape) } },
    ({ staff, params, body: { version, ...fields } }) =>
      audited(context, staff, async (tx, audit) => {
        await lockStaff(tx);
        await claimVersion(tx, 'staff', params.id, version);
        return editMember(tx, audit, params.id, fields);
      }),
  );

  app.delete('/members/:id', { schema: { params } }, ({ staff, params }) =>
    audited(context, staff, (tx, audit) => removeMember(tx, audit, params.id)),
  );

  app.post(
    '/members/:id/reset',
    { schema: { params, body: z.object({ twoStep: z.boolean().default(false) }) } },
    ({ staff, params, body }) => {
      if (params.id === staff.id) {
        throw new Refusal(409, 'own-account', 'Change your own password under "My account".');
      }
      return audited(context, staff, async (tx, audit) => ({
        link: await resetMember(tx, audit, { ...params, ...body }, now()),
      }));
    },
  );
};
