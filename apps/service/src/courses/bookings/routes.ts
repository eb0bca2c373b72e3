import {
  bookingListSchema,
  bookingRequestSchema,
  bookingSchema,
  linkRequestSchema,
  recoverySchema,
  uuidSchema,
  type Booking,
} from '@cpr/core/bookings/booking';
import { correctionSchema } from '@cpr/core/bookings/form';
import { z } from 'zod';
import { hashDeviceId } from '../../devices/device-hash';
import type { Context } from '../../platform/context';
import type { App } from '../../platform/http/app';
import { problems } from '../../platform/http/problem';
import { refuse } from '../refusals';
import {
  isOnWaitingList,
  latestOfDevice,
  readBookings,
  readSeats,
  withSessions,
  type Seat,
} from '../seats/queries';
import type { BookingRow } from '../seats/schema';
import { isShown } from '../sessions/queries';
import { bookSeats, type Attempt, type Granted } from './book';
import { calendarFile } from './calendar';
import { cancelOwnBooking, correctOwnBooking, leaveWaitingList } from './change';
import { inGroups } from './in-groups';
import { openLinks } from './links';
import { moveToDevice, sendRecoveryLink } from './recover';
import { inFull, toBooking } from './view';

const BOOKINGS_PER_COMMIT = 200;
/** A whole group commits on one connection, while the next gathers. */
const config = { atOnce: 2 * BOOKINGS_PER_COMMIT };
const deviceQuery = z.object({ deviceId: uuidSchema });
const ownBooking = { params: z.object({ id: z.string() }), querystring: deviceQuery };
const newBooking = {
  body: bookingRequestSchema,
  response: { 201: bookingSchema, ...problems(404, 409, 422, 429) },
};
const bookingList = { 200: bookingListSchema, ...problems(422) };

export async function bookingRoutes(app: App, context: Context): Promise<void> {
  const { db, demo, now } = context;
  const links = await openLinks(db);
  const decide = inGroups<Attempt, Granted>(BOOKINGS_PER_COMMIT, (attempts) => bookSeats(context, attempts));

  async function show(seats: Seat[]): Promise<Booking[]> {
    const shown = seats
      .filter(({ session }) => isShown(session, demo))
      .sort((a, b) => a.session.startsAt - b.session.startsAt || a.booking.createdAt - b.booking.createdAt);
    return (await inFull(db, shown)).map((seat) => toBooking(seat, links));
  }

  async function showOne(id: string): Promise<Booking> {
    const seats = await readSeats(db, [id]);
    const [seat] = await inFull(
      db,
      seats.filter(({ booking }) => booking.forgottenAt === null),
    );
    if (!seat) throw refuse('booking-not-found');
    return toBooking(seat, links);
  }

  async function listOf(deviceId: string, isWanted: (booking: BookingRow) => boolean): Promise<Booking[]> {
    const bookings = await latestOfDevice(db, hashDeviceId(deviceId));
    return show(await withSessions(db, bookings.filter(isWanted)));
  }

  async function book(attempt: Attempt): Promise<Booking> {
    const granted = await decide(attempt);
    return 'repeats' in granted ? showOne(granted.repeats) : toBooking(granted.made, links);
  }

  /** Another device's booking is answered like one that does not exist. */
  async function changeOwn(
    { params, query }: { params: { id: string }; query: { deviceId: string } },
    change: (id: string) => Promise<void>,
  ): Promise<Booking> {
    const [booking] = await readBookings(db, 'id', [uuidSchema.safeParse(params.id).data ?? '']);
    if (booking?.deviceHash !== hashDeviceId(query.deviceId)) throw refuse('booking-not-found');
    await change(booking.id);
    return showOne(booking.id);
  }

  app.post(
    '/bookings',
    {
      config,
      schema: {
        summary: 'Book seats for one to five people. The same id again gives the same booking.',
        ...newBooking,
      },
    },
    async ({ body, ip }, reply) => reply.code(201).send(await book({ request: body, clientAddress: ip })),
  );

  app.get(
    '/bookings',
    {
      schema: {
        summary: "A device's bookings, by the start of their sessions",
        querystring: deviceQuery.extend({
          include: z.literal('waiting').optional().describe("Adds the device's places on waiting lists."),
        }),
        response: bookingList,
      },
    },
    ({ query }) =>
      listOf(query.deviceId, (booking) => query.include === 'waiting' || !isOnWaitingList(booking)),
  );

  app.patch(
    '/bookings/:id',
    {
      schema: {
        summary: 'Correct a booking or a place on a waiting list, or add and drop people',
        ...ownBooking,
        body: correctionSchema,
        response: { 200: bookingSchema, ...problems(403, 404, 409, 422, 429) },
      },
    },
    (request) => changeOwn(request, (id) => correctOwnBooking(context, id, request.body, request.ip)),
  );

  app.delete(
    '/bookings/:id',
    {
      schema: {
        summary: 'Cancel a booking',
        ...ownBooking,
        response: { 200: bookingSchema, ...problems(403, 404, 422) },
      },
    },
    (request) => changeOwn(request, (id) => cancelOwnBooking(context, id)),
  );

  app.post(
    '/waiting-list',
    {
      config,
      schema: {
        summary: "Join a full session's waiting list. If there is room after all, this books it.",
        ...newBooking,
      },
    },
    async ({ body, ip }, reply) =>
      reply.code(201).send(await book({ request: body, clientAddress: ip, orWait: true })),
  );

  app.get(
    '/waiting-list',
    {
      schema: {
        summary: "A device's places on waiting lists",
        querystring: deviceQuery,
        response: bookingList,
      },
    },
    ({ query }) => listOf(query.deviceId, isOnWaitingList),
  );

  app.delete(
    '/waiting-list/:id',
    {
      schema: {
        summary: 'Leave a waiting list',
        ...ownBooking,
        response: { 200: bookingSchema, ...problems(404, 409, 422) },
      },
    },
    (request) => changeOwn(request, (id) => leaveWaitingList(context, id)),
  );

  app.post(
    '/booking-links',
    {
      schema: {
        summary:
          "Mail a link that moves an address's bookings to another device. The answer is the same if it has none.",
        body: linkRequestSchema,
        response: { 202: z.object({}), ...problems(422, 429) },
      },
    },
    async ({ body, ip }, reply) => {
      await sendRecoveryLink(context, body.email, ip);
      return reply.code(202).send({});
    },
  );

  app.post(
    '/booking-links/use',
    {
      schema: {
        summary: 'Move the bookings of a link from a mail to this device',
        body: recoverySchema,
        response: { 200: bookingListSchema, ...problems(404, 409, 422) },
      },
    },
    async ({ body }) => {
      const moved = await moveToDevice(context, links, body.token, hashDeviceId(body.deviceId));
      return show(await readSeats(db, moved));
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
      if (!seat || isOnWaitingList(seat.booking)) throw refuse('booking-not-found');
      const { status, version } = seat.booking;
      const file = calendarFile(seat, { withdrawn: status === 'cancelled', sequence: version, stamp: now() });
      return reply
        .type('text/calendar; charset=utf-8')
        .header('content-disposition', 'attachment; filename="cpr-course.ics"')
        .send(file.content);
    },
  );
}
