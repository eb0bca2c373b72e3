import { randomInt, randomUUID } from 'node:crypto';
import type { Booking, BookingRequest } from '@cpr/core/bookings/booking';
import { range } from 'es-toolkit';
import type { Context } from '../../platform/context';
import { bookSeats } from './book';
import { openLinks } from './links';
import { toBooking } from './view';

/** A valid body for `POST /bookings`, from a new device with a number and an address of its own. */
export function bookingRequest(sessionId: string, overrides: Partial<BookingRequest> = {}) {
  const id = randomUUID();
  return {
    id,
    sessionId,
    deviceId: randomUUID(),
    fullName: 'Test Learner',
    mobile: String(randomInt(80_000_000, 100_000_000)),
    email: `learner-${id.slice(0, 8)}@example.com`,
    ageBand: '40to59',
    consent: true,
    language: 'en',
    ...overrides,
  } satisfies BookingRequest;
}

/** Books as the route does, and throws its refusal. */
export async function addBooking(
  context: Context,
  sessionId: string,
  { orWait, ...overrides }: Partial<BookingRequest> & { orWait?: boolean } = {},
): Promise<Booking & { deviceId: string }> {
  const request = bookingRequest(sessionId, overrides);
  const [answer] = await bookSeats(context, [{ request, clientAddress: randomUUID(), orWait }]);
  if (!answer || answer instanceof Error) throw answer ?? new Error('The booking was not answered');
  if (!('made' in answer)) throw new Error('The booking had been made before');
  return { ...toBooking(answer.made, await openLinks(context.db)), deviceId: request.deviceId };
}

/** A booking's `others`. */
export const people = (count: number) =>
  range(count).map((at) => ({
    fullName: `Test Child ${'ABCD'.charAt(at) || at}`,
    ageBand: 'under18' as const,
  }));
