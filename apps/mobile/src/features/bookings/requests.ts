import {
  BOOKING_PROBLEMS,
  bookingListSchema,
  bookingSchema,
  type Booking,
  type BookingProblem,
} from '@cpr/core/bookings/booking';
import type { BookingForm, Correction } from '@cpr/core/bookings/form';
import type { Attempt } from '@cpr/core/bookings/on-device';
import { timeAndPlaceSchema } from '@cpr/core/courses/changes';
import type { Session } from '@cpr/core/courses/session';
import { z } from 'zod';
import { request, type Failure } from '@/data/api';
import { deviceId } from '@/data/device-id';
import { queryClient } from '@/data/query-client';
import { randomId } from '@/device/system/random-id';
import { sessionsResource } from '@/features/courses/shared/sessions';
import { currentWords } from '@/ui/i18n';
import { attemptsRecord, bookingsResource, draftRecord } from './shared/store';

export type Refusal = BookingProblem | 'other';

/** Undefined where the service may have acted all the same, as after a timeout or a fault of its own. */
function refusalIn(failure: Failure): Refusal | undefined {
  if (failure.kind !== 'refused' || failure.problem.status >= 500) return undefined;
  const { code } = failure.problem;
  return code in BOOKING_PROBLEMS ? (code as BookingProblem) : 'other';
}

async function keep(booking: Booking): Promise<void> {
  // A list request that is already in flight would overwrite this booking with older data.
  await queryClient.cancelQueries(bookingsResource.query);
  await bookingsResource.copy.update((copy) => ({
    data: [booking, ...(copy?.data ?? []).filter(({ id }) => id !== booking.id)],
    fetchedAt: copy?.fetchedAt ?? 0,
  }));
}

export interface Order {
  /** The session as the user saw it. The service refuses the booking if its time or place has changed since. */
  session: Session;
  details: BookingForm;
  toWait?: boolean;
}

async function send({ session, details, toWait }: Order): Promise<Refusal | undefined> {
  const device = await deviceId();
  // If an earlier attempt arrives after all, the same id makes the two one booking.
  const earlier = (await attemptsRecord.read()).find((attempt) => attempt.session.id === session.id);
  const id = earlier?.id ?? randomId();
  const attempt = { id, session, details, toWait, sentAt: Date.now() };
  const setAttempt = (kept?: Attempt) =>
    attemptsRecord.update((all) => [...all.filter((other) => other.id !== id), ...(kept ? [kept] : [])]);

  await setAttempt(attempt);
  const body = {
    ...details,
    id,
    deviceId: device,
    language: currentWords().language,
    sessionId: session.id,
    key: session.accessKey,
    shown: timeAndPlaceSchema.parse(session),
  };
  const reply = await request(toWait ? '/api/waiting-list' : '/api/bookings', {
    method: 'POST',
    body,
    schema: bookingSchema,
  });
  void queryClient.invalidateQueries(sessionsResource.query);
  if (reply.kind === 'ok') {
    await keep(reply.data);
    await Promise.all([setAttempt(undefined), draftRecord.clear()]);
    return undefined;
  }
  const refusal = refusalIn(reply);
  // On a refusal, restore any earlier attempt so that it still shows as "Not booked". Drop it if its id is taken.
  if (refusal) await setAttempt(refusal === 'id-taken' ? undefined : earlier);
  void bookingsResource.refresh();
  return refusal;
}

const sending = new Map<string, Promise<Refusal | undefined>>();

/**
 * Sends one request, however often it is called meanwhile. Unless it resolves to a refusal, the device then
 * has a booking, a place in line, or a pending attempt.
 */
export function book(order: Order): Promise<Refusal | undefined> {
  const { session } = order;
  const sent = sending.get(session.id) ?? send(order).finally(() => sending.delete(session.id));
  sending.set(session.id, sent);
  return sent;
}

export function discardAttempt(id: string): void {
  void attemptsRecord.update((all) => all.filter((attempt) => attempt.id !== id));
}

/** What the requests below resolve to if they go wrong. */
export type Trouble = Refusal | 'unanswered';

async function change(
  path: string,
  method: 'PATCH' | 'DELETE',
  body?: Correction,
): Promise<Trouble | undefined> {
  const reply = await request(`${path}?deviceId=${await deviceId()}`, {
    method,
    body,
    schema: bookingSchema,
  });
  void queryClient.invalidateQueries(sessionsResource.query);
  if (reply.kind === 'ok') return keep(reply.data).then(() => undefined);
  void bookingsResource.refresh();
  return refusalIn(reply) ?? 'unanswered';
}

export const cancel = ({ id }: Booking) => change(`/api/bookings/${id}`, 'DELETE');
export const leaveList = ({ id }: Booking) => change(`/api/waiting-list/${id}`, 'DELETE');
export const correct = ({ id }: Booking, correction: Correction) =>
  change(`/api/bookings/${id}`, 'PATCH', correction);

export async function askForLink(email: string): Promise<Trouble | undefined> {
  const reply = await request('/api/booking-links', {
    method: 'POST',
    body: { email },
    schema: z.object({}),
  });
  return reply.kind === 'ok' ? undefined : (refusalIn(reply) ?? 'unanswered');
}

/** Moves the bookings of a mail's link to this device. */
export async function recover(token: string): Promise<Booking[] | Trouble> {
  const body = { token, deviceId: await deviceId() };
  const reply = await request('/api/booking-links/use', { method: 'POST', body, schema: bookingListSchema });
  if (reply.kind !== 'ok') return refusalIn(reply) ?? 'unanswered';
  for (const booking of reply.data) await keep(booking);
  return reply.data;
}
