import { randomUUID } from 'node:crypto';
import type { Booking, BookingRequest } from '@cpr/core/bookings/booking';
import type { Context } from '../../platform/context';
import { bookSeats } from './book';
import { openLinks } from './links';
import { toBooking } from './view';

/** A valid body for `POST /bookings`, from a new device with an address of its own. */
export function bookingRequest(sessionId: string, overrides: Partial<BookingRequest> = {}) {
  const id = randomUUID();
  return {
    id,
    sessionId,
    deviceId: randomUUID(),
    fullName: 'Test Learner',
    mobile: '91234567',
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
  overrides?: Partial<BookingRequest>,
): Promise<Booking & { deviceId: string }> {
  const request = bookingRequest(sessionId, overrides);
  const [seat] = await bookSeats(context, [{ request, clientAddress: randomUUID() }]);
  if (!seat || seat instanceof Error) throw seat ?? new Error('The booking was not answered');
  return { ...toBooking(seat, await openLinks(context.db)), deviceId: request.deviceId };
}
