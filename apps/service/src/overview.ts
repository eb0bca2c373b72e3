import type { Overview } from '@cpr/core/staff/overview';
import { registryOverview } from './aeds/registry/overview';
import { countWaitingReports } from './aeds/reports/queries';
import { undeliveredMail } from './courses/messages/staff-routes';
import { sessionsOverview } from './courses/overview';
import type { ServiceModule } from './platform/module';
import { staffApi } from './staff/guard';

/** The console's Today page, which draws on every subject. */
export const overview: ServiceModule = {
  staffApi: staffApi((app, context) => {
    const { db, settings } = context;
    app.get('/overview', { config: { role: 'instructor' } }, async (): Promise<Overview> => {
      const mail = await undeliveredMail(db)
        .select(({ fn }) => fn.countAll<number>().as('messages'))
        .executeTakeFirstOrThrow();
      return {
        ...(await sessionsOverview(context)),
        aeds: await registryOverview(db),
        waitingReports: await countWaitingReports(db),
        undeliveredMail: mail.messages,
        sendsMail: settings.SMTP_URL !== undefined,
      };
    });
  }),
};
