import { bestLanguage } from '@cpr/core/language';
import { idSchema } from '@cpr/core/staff/records';
import { sessionIn } from '@cpr/core/translations';
import { readSessionWords } from '../../content/translations/queries';
import type { Context } from '../../platform/context';
import type { App } from '../../platform/http/app';
import type { StaffRoutes } from '../../staff/guard';
import { found } from '../../staff/records';
import { openLinks } from '../bookings/links';
import { readSeat } from '../seats/queries';
import { isShown } from '../sessions/queries';
import { recordPage, viewOfNoRecord, viewOfRecord } from './page';

/** The page that shows a record of attendance, and so also checks it. */
export async function recordRoute(app: App, context: Context): Promise<void> {
  const { db } = context;
  const links = await openLinks(db);
  app.get<{ Params: { token: string }; Querystring: { name?: unknown } }>(
    '/attended/:token',
    async ({ params, query, headers }, reply) => {
      // The address holds a name.
      reply.headers({ ...recordPage.headers, 'referrer-policy': 'no-referrer' });
      const language = bestLanguage(headers['accept-language']?.split(/[,; ]+/) ?? []);
      const name = String(query.name);
      const seat = await links.followRecord(params.token, name);
      if (!seat || context.now() < seat.session.endsAt || !isShown(seat.session, context.demo)) {
        return reply.code(404).send(recordPage.render(viewOfNoRecord(language)));
      }
      const session = sessionIn(seat.session, await readSessionWords(db, language));
      const url = context.baseUrl + links.recordPath(seat.booking.id, name);
      return reply.send(recordPage.render(viewOfRecord(language, name, session, url)));
    },
  );
}

/** For someone with no app and no mail, to whom staff hand a printed copy. */
export const staffRecordRoutes: StaffRoutes = (app, { db }) => {
  app.get(
    '/bookings/:id/record',
    { config: { role: 'instructor' }, schema: { params: idSchema } },
    async ({ params: { id } }, reply) => {
      const [record] = (await openLinks(db)).recordsOf([found(await readSeat(db, id)).booking]);
      return reply.redirect(found(record).path);
    },
  );
};
