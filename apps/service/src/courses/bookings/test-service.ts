import type { Booking, BookingRequest } from '@cpr/core/bookings/booking';
import type { Session } from '@cpr/core/courses/session';
import type { Environment } from '../../platform/settings';
import { testService, type DatabaseKind } from '../../testing/vitest';
import { bookingRequest } from './testing';

/** A service whose clock the test moves, with the calls that the app makes. */
export async function bookingService(database: DatabaseKind, env?: Environment) {
  const clock = { now: Date.parse('2030-03-01T02:00:00Z') };
  const service = await testService(database, { env, now: () => clock.now });
  const { app } = service;
  return {
    ...service,
    clock,
    db: service.context.db,
    post: (
      sessionId: string,
      overrides?: Partial<BookingRequest>,
      from?: { address?: string; via?: string },
    ) =>
      app.inject({
        method: 'POST',
        url: '/api/bookings',
        body: bookingRequest(sessionId, overrides),
        remoteAddress: from?.address,
        headers: from?.via ? { 'x-forwarded-for': from.via } : {},
      }),
    cancel: ({ id, deviceId }: { id: string; deviceId: string }) =>
      app.inject({ method: 'DELETE', url: `/api/bookings/${id}?deviceId=${deviceId}` }),
    bookingsOf: async ({ deviceId }: { deviceId: string }) =>
      (await app.inject(`/api/bookings?deviceId=${deviceId}`)).json<Booking[]>(),
    session: async (id: string) => (await app.inject(`/api/sessions/${id}`)).json<Session>(),
  };
}
