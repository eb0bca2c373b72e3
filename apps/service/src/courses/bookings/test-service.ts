import type { Booking, BookingRequest } from '@cpr/core/bookings/booking';
import type { Session } from '@cpr/core/courses/session';
import type { LightMyRequestResponse } from 'fastify';
import { onTestFinished } from 'vitest';
import { startMailServer } from '../../platform/mail/testing';
import { deliver } from '../../platform/outbox/delivery';
import { signedIn } from '../../staff/testing';
import { bookingMail } from '../messages/mail';
import type { Environment } from '../../platform/settings';
import { testService, type DatabaseKind } from '../../testing/vitest';
import { bookingRequest } from './testing';

interface Own {
  id: string;
  deviceId: string;
}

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
    cancel: ({ id, deviceId }: Own) =>
      app.inject({ method: 'DELETE', url: `/api/bookings/${id}?deviceId=${deviceId}` }),
    join: (sessionId: string, overrides?: Partial<BookingRequest>) =>
      app.inject({ method: 'POST', url: '/api/waiting-list', body: bookingRequest(sessionId, overrides) }),
    leave: ({ id, deviceId }: Own) =>
      app.inject({ method: 'DELETE', url: `/api/waiting-list/${id}?deviceId=${deviceId}` }),
    patch: ({ id, deviceId }: Own, body: object) =>
      app.inject({ method: 'PATCH', url: `/api/bookings/${id}?deviceId=${deviceId}`, body }),
    waitingOf: async ({ deviceId }: { deviceId: string }) =>
      (await app.inject(`/api/waiting-list?deviceId=${deviceId}`)).json<Booking[]>(),
    bookingsOf: async ({ deviceId }: { deviceId: string }) =>
      (await app.inject(`/api/bookings?deviceId=${deviceId}`)).json<Booking[]>(),
    session: async (id: string) => (await app.inject(`/api/sessions/${id}`)).json<Session>(),
  };
}

/** The same, with a real mail server and a coordinator who is signed in. */
export async function fullService(database: DatabaseKind, env?: Environment) {
  const server = await startMailServer();
  onTestFinished(server.stop);
  const service = await bookingService(database, {
    SMTP_URL: server.url,
    PUBLIC_URL: 'https://cpr.example.com',
    ...env,
  });
  const clerk = await signedIn(service, 'coordinator');
  return {
    ...service,
    server,
    clerk,
    read: async (path: string) => (await clerk.get(path)).json<unknown>(),
    /** What has been sent since the last call, with ordinary spaces. */
    async newMail() {
      await deliver(service.context, bookingMail);
      const plain = (text = '') => text.replaceAll(/\s/g, ' ');
      return server.received.splice(0).map(({ to, subject, text, attachments }) => ({
        to: [to].flat()[0]?.text,
        subject: plain(subject),
        text: plain(text),
        hasInvitation: attachments.length > 0,
      }));
    },
  };
}

/** A reply's status, with its code if it is a refusal. */
export const answer = (reply: LightMyRequestResponse) => [
  reply.statusCode,
  reply.json<{ code?: string }>().code,
];
