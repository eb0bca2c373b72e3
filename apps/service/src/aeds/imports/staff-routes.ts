import { answersSchema, decisionSchema, heldQuerySchema } from '@cpr/core/imports/review';
import { idSchema } from '@cpr/core/staff/records';
import { runTask } from '../../platform/tasks/run';
import type { StaffRoutes } from '../../staff/guard';
import { refuseAs } from '../../staff/imports/routes';
import { answerHeld, listHeld } from './review';
import { previewAedDownload } from './tasks';

export const reviewRoutes: StaffRoutes = (app, context) => {
  const path = '/imports/aeds/held';
  app.get(path, { schema: { querystring: heldQuerySchema } }, ({ query }) => listHeld(context.db, query));
  app.post(path, { bodyLimit: 128 * 1024, schema: { body: answersSchema } }, async ({ body, staff }) => {
    await answerHeld(context, staff, body.answers);
    return {};
  });
  app.post(
    `${path}/:id`,
    { schema: { params: idSchema, body: decisionSchema } },
    async ({ params, body, staff }) => {
      await answerHeld(context, staff, [{ ...params, ...body }]);
      return params;
    },
  );
};

export const downloadRoutes: StaffRoutes = (app, context) => {
  app.post('/imports/aeds/refresh', ({ staff }) =>
    runTask(context, previewAedDownload, staff.name).catch(refuseAs(502, 'download-failed')),
  );
};
