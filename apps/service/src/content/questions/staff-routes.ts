import { questionDetailsSchema, scenes } from '@cpr/core/learning/game';
import { changedFields, idSchema, listQuerySchema, versionSchema } from '@cpr/core/staff/records';
import { orderBy } from 'es-toolkit';
import { z } from 'zod';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import {
  createQuestion,
  deleteQuestion,
  findQuestion,
  GAMES_REVISION,
  listQuestions,
  restoreQuestion,
  updateQuestion,
} from './queries';
import { audited } from '../../staff/audit';
import type { StaffRoutes } from '../../staff/guard';
import { claimVersion, pageOf } from '../../staff/records';

const resource = 'questions';
const params = idSchema;
const body = questionDetailsSchema.safeExtend({ published: z.boolean() });
const querystring = listQuerySchema(['scene', 'prompt', 'published']).extend({
  scene: z.enum(scenes).optional(),
});

async function claimQuestion(tx: Database, id: string, version: number) {
  await bumpRevision(tx, GAMES_REVISION);
  await claimVersion(tx, 'questions', id, version);
  return findQuestion(tx, id);
}

export const questionRoutes: StaffRoutes = (app, context) => {
  const { db } = context;

  app.get('/questions', { schema: { querystring } }, async ({ query }) => {
    const words = query.q?.toLowerCase().split(/\s+/) ?? [];
    const matching = (await listQuestions(db)).filter(({ scene, prompt, rightAnswer }) => {
      const text = `${prompt} ${rightAnswer}`.toLowerCase();
      return scene === (query.scene ?? scene) && words.every((word) => text.includes(word));
    });
    return pageOf(orderBy(matching, [query.sort], [query.order]), query);
  });

  app.get('/questions/:id', { schema: { params } }, ({ params }) => findQuestion(db, params.id));

  app.post('/questions', { schema: { body } }, ({ staff, body: { published, ...details } }) =>
    audited(context, staff, async (tx, audit) => {
      const question = await createQuestion(tx, details, published);
      await audit({ resource, recordId: question.id, summary: `Added “${question.prompt}”` });
      return question;
    }),
  );

  app.put(
    '/questions/:id',
    { schema: { params, body: body.safeExtend(versionSchema.shape) } },
    ({ staff, params: { id }, body: { version, published, ...details } }) =>
      audited(context, staff, async (tx, audit) => {
        const changes = changedFields(await claimQuestion(tx, id, version), { ...details, published });
        await audit({ resource, recordId: id, summary: `Edited “${details.prompt}”`, changes });
        return updateQuestion(tx, id, { details, published });
      }),
  );

  app.post(
    '/questions/:id/restore',
    { schema: { params, body: versionSchema } },
    ({ staff, params: { id }, body }) =>
      audited(context, staff, async (tx, audit) => {
        const before = await claimQuestion(tx, id, body.version);
        const after = await restoreQuestion(tx, id);
        await audit({
          resource,
          recordId: id,
          summary: `Restored “${after.prompt}”`,
          changes: changedFields(before, after),
        });
        return after;
      }),
  );

  app.delete(
    '/questions/:id',
    { schema: { params, body: versionSchema } },
    ({ staff, params: { id }, body }) =>
      audited(context, staff, async (tx, audit) => {
        const { prompt } = await claimQuestion(tx, id, body.version);
        await deleteQuestion(tx, id);
        await audit({ resource, recordId: id, summary: `Deleted “${prompt}”` });
        return {};
      }),
  );
};
