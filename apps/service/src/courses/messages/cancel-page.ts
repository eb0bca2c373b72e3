import type { Context } from '../../platform/context';
import type { App } from '../../platform/http/app';
import { Refusal } from '../../platform/http/problem';
import { cancelOwnBooking } from '../bookings/change';
import { letterPage } from './letter-layout';
import { cancelPageLetter } from './letters';
import { openLinks } from '../bookings/links';

/** For someone who has lost their phone. Mail scanners open links, so only the page's button cancels. */
export async function cancelPage(app: App, context: Context): Promise<void> {
  const links = await openLinks(context.db);
  // The form has no fields.
  app.addContentTypeParser('application/x-www-form-urlencoded', (_request, _body, done) => done(null));

  app.route<{ Params: { token: string } }>({
    method: ['GET', 'POST'],
    url: '/cancel/:token',
    async handler({ method, params }, reply) {
      // The address is a secret.
      reply.headers({ ...letterPage.headers, 'referrer-policy': 'no-referrer' });
      const seat = await links.follow('cancel', params.token);
      if (seat && method === 'POST') {
        // After a refusal too, the page shows how things stand.
        await cancelOwnBooking(context, seat.booking.id).catch((error: unknown) => {
          if (!(error instanceof Refusal)) throw error;
        });
        return reply.redirect(params.token, 303);
      }
      return reply.code(seat ? 200 : 404).send(letterPage.render(cancelPageLetter(seat, context.now())));
    },
  });
}
