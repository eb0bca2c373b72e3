import { uuidSchema } from '@cpr/core/bookings/booking';
import { receiptSchema, reportSchema } from '@cpr/core/reports/report';
import { problems } from '../../platform/http/problem';
import { staffApi } from '../../staff/guard';
import type { ServiceModule } from '../../platform/module';
import { forgetDecidedReports } from './forget';
import { receiveReport } from './receive';
import { migrations } from './schema';
import { recordSightings } from './sightings';
import { reportRoutes } from './staff-routes';

export const reports: ServiceModule = {
  migrations,
  jobs: [forgetDecidedReports, recordSightings],

  staffApi: staffApi(reportRoutes),
  api(app, context) {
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
  },
};
