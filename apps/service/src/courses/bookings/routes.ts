import {
  bookingListSchema,
  bookingRequestSchema,
  bookingSchema,
  uuidSchema,
} from '@cpr/core/bookings/booking';
import { z } from 'zod';
import type { Context } from '../../platform/context';
import { isShown } from '../sessions/queries';
import { hashDeviceId } from '../../devices/device-hash';
import type { App } from '../../platform/http/app';
import { problems } from '../../platform/http/problem';
import { bookSeats, type Attempt } from './book';
import { calendarFile } from './calendar';
import { cancelOwnBooking } from './cancel';
import { inGroups } from './in-groups';
import { openLinks } from './links';
import { findSeats, inLearnersLanguages, readSeat, type Seat } from '../seats/queries';
import { refuse } from '../refusals';
import { toBooking } from './view';

const BOOKINGS_PER_COMMIT = 200;
const deviceQuery = z.object({ deviceId: uuidSchema });

export async function bookingRoutes(app: App, context: Context): Promise<void> {
  const { db, demo, now } = context;
  const links = await openLinks(db);
  const book = inGroups<Attempt, Seat>(BOOKINGS_PER_COMMIT, (attempts) => bookSeats(context, attempts));

  app.post(
    '/bookings',
    {
      // A whole group commits on one connection, while the next gathers.
      config: { atOnce: 2 * BOOKINGS_PER_COMMIT },
      schema: {
        summary: 'Book a seat. The same id again gives the same booking.',
        body: bookingRequestSchema,
        response: { 201: bookingSchema, ...problems(404, 409, 422, 429) },
      },
    },
    async (request, reply) => {
      const seat = await book({ request: request.body, clientAddress: request.ip });
      const [translated = seat] = await inLearnersLanguages(db, [seat]);
      return reply.code(201).send(toBooking(translated, links));
    },
  );

  app.get(
    '/bookings',
    {
      schema: {
        summary: "A device's bookings, by the start of their sessions",
        querystring: deviceQuery,
        response: { 200: bookingListSchema, ...problems(422) },
      },
    },
    async ({ query }) =>
      (await findSeats(db, 'deviceHash', [hashDeviceId(query.deviceId)]))
        .filter(({ session }) => isShown(session, demo))
        .sort((a, b) => a.session.startsAt - b.session.startsAt || a.booking.createdAt - b.booking.createdAt)
        .map((seat) => toBooking(seat, links)),
  );

  app.delete(
    '/bookings/:id',
    {
      schema: {
        summary: 'Cancel a booking',
        params: z.object({ id: z.string() }),
        querystring: deviceQuery,
        response: { 200: bookingSchema, ...problems(403, 404, 422) },
      },
    },
    async ({ params, query }) => {
      const id = uuidSchema.safeParse(params.id).data;
      const seat = id ? await readSeat(db, id) : undefined;
      // Another device's booking is answered like one that does not exist.
      if (seat?.booking.deviceHash !== hashDeviceId(query.deviceId)) throw refuse('booking-not-found');
      return toBooking(await cancelOwnBooking(context, seat.booking.id), links);
    },
  );

  app.get(
    '/calendar/:token/cpr-course.ics',
    {
      schema: {
        summary: "The file at a booking's calendar.icsPath",
        params: z.object({ token: z.string() }),
      },
    },
    async ({ params }, reply) => {
      const seat = await links.follow('calendar', params.token);
      if (!seat) throw refuse('booking-not-found');
      const { status, version } = seat.booking;
      const file = calendarFile(seat, { withdrawn: status === 'cancelled', sequence: version, stamp: now() });
      return reply
        .type('text/calendar; charset=utf-8')
        .header('content-disposition', 'attachment; filename="cpr-course.ics"')
        .send(file.content);
    },
  );
}
