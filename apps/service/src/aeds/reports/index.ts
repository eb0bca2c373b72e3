import { uuidSchema } from '@cpr/core/bookings/booking';
import { receiptSchema, reportSchema } from '@cpr/core/reports/report';
import type { App } from '../../platform/http/app';
import { problems } from '../../platform/http/problem';
import { staffApi } from '../../staff/guard';
import type { Subject } from '../../platform/subject';
import { forgetDecidedReports } from './forget';
import { receiveReport } from './receive';
import { migrations } from './schema';
import { recordSightings } from './sightings';
import { reportRoutes } from './staff-routes';

export const reports: Subject = {
  migrations,
  jobs: [forgetDecidedReports, recordSightings],

  async api(app, context) {
    app.post(
      '/reports',
      {
        schema: {
          summary: 'Say that an AED is in its place, missing, moved, locked, used, damaged or not listed',
          body: reportSchema.safeExtend({ deviceId: uuidSchema }),
          response: { 200: receiptSchema, 201: receiptSchema, ...problems(404, 422, 429, 503) },
        },
      },
      async ({ body: { deviceId, ...report }, ip }, reply) => {
        const isNew = await receiveReport(context, report, { deviceId, address: ip });
        return reply.code(isNew ? 201 : 200).send({ id: report.id });
      },
    );
    // In a scope of their own, so that signing in is asked of these alone.
    await app.register((scope: App) => staffApi(reportRoutes)(scope, context));
  },
};
