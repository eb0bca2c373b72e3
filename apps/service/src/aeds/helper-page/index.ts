import { aedIdSchema } from '@cpr/core/aeds/aed';
import { publicAed } from '@cpr/core/aeds/describe';
import { SHARE_PATH } from '@cpr/core/aeds/share';
import { bestLanguage } from '@cpr/core/language';
import { listAedsInService } from '../registry/queries';
import { followEmergencyNumber } from '../../content/config/queries';
import type { ServiceModule } from '../../platform/module';
import { SHARE_PAGE_HEADERS, sharePage } from './page';

/** The page for someone who is sent to fetch an AED, and has no app. */
export const helperPage: ServiceModule = {
  pages(app, context) {
    const currentNumber = followEmergencyNumber(context);
    app.get<{ Params: { id: string } }>(`${SHARE_PATH}/:id`, async ({ params, headers }, reply) => {
      const id = aedIdSchema.safeParse(params.id).data;
      const [record] = id === undefined ? [] : await listAedsInService(context.db, id);
      const page = sharePage({
        aed: record && publicAed(record),
        // Browsers list their languages in order of preference.
        language: bestLanguage(headers['accept-language']?.split(/[,; ]+/) ?? []),
        emergencyNumber: await currentNumber(),
        now: context.now(),
      });
      return reply
        .headers(SHARE_PAGE_HEADERS)
        .code(record ? 200 : 404)
        .send(page);
    });
  },
};
