import {
  BOOKING_PROBLEMS,
  bookingSchema,
  type Booking,
  type BookingProblem,
} from '@cpr/core/bookings/booking';
import type { BookingForm } from '@cpr/core/bookings/form';
import type { Session } from '@cpr/core/courses/session';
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
  // A list that was asked for earlier would undo this.
  await queryClient.cancelQueries(bookingsResource.query);
  await bookingsResource.copy.update((copy) => ({
    data: [booking, ...(copy?.data ?? []).filter(({ id }) => id !== booking.id)],
    fetchedAt: copy?.fetchedAt ?? 0,
  }));
}

async function send(session: Session, details: BookingForm): Promise<Refusal | undefined> {
  const device = await deviceId();
  // If an earlier attempt arrives after all, the same id makes the two one booking.
  const earlier = (await attemptsRecord.read()).find((attempt) => attempt.session.id === session.id);
  const id = earlier?.id ?? randomId();
  const attempt = { id, session, details, sentAt: Date.now() };
  const setAttempt = (kept?: typeof attempt) =>
    attemptsRecord.update((all) => [...all.filter((other) => other.id !== id), ...(kept ? [kept] : [])]);

  await setAttempt(attempt);
  const body = { ...details, id, sessionId: session.id, deviceId: device, language: currentWords().language };
  const reply = await request('/api/bookings', { method: 'POST', body, schema: bookingSchema });
  void queryClient.invalidateQueries(sessionsResource.query);
  if (reply.kind === 'ok') {
    await keep(reply.data);
    await Promise.all([setAttempt(undefined), draftRecord.clear()]);
    return undefined;
  }
  const refusal = refusalIn(reply);
  // An attempt that was "Not booked" stays so, beside the reason, unless its id is no use.
  if (refusal) await setAttempt(refusal === 'id-taken' ? undefined : earlier);
  void bookingsResource.refresh();
  return refusal;
}

const sending = new Map<string, Promise<Refusal | undefined>>();

/**
 * Sends one request, however often it is called meanwhile. Unless it resolves to a refusal, the device then
 * has a confirmed or a pending booking.
 */
export function book(session: Session, details: BookingForm): Promise<Refusal | undefined> {
  const sent = sending.get(session.id) ?? send(session, details).finally(() => sending.delete(session.id));
  sending.set(session.id, sent);
  return sent;
}

export function discardAttempt(id: string): void {
  void attemptsRecord.update((all) => all.filter((attempt) => attempt.id !== id));
}

/** Resolves to what went wrong, if anything. */
export async function cancel({ id }: Booking): Promise<Refusal | 'unanswered' | undefined> {
  const path = `/api/bookings/${id}?deviceId=${await deviceId()}`;
  const reply = await request(path, { method: 'DELETE', schema: bookingSchema });
  void queryClient.invalidateQueries(sessionsResource.query);
  if (reply.kind === 'ok') return keep(reply.data).then(() => undefined);
  void bookingsResource.refresh();
  return refusalIn(reply) ?? 'unanswered';
}
