import { findBursts } from '../courses/bursts/find';
import { bookingRequest, people } from '../courses/bookings/testing';
import type { Service } from '../service';
import type { staffClient } from '../staff/testing';

/** Leaves a network on hold, after a burst of families who booked the session and waited for it. */
export async function fillCourseTables(
  { app, context }: Service,
  staff: ReturnType<typeof staffClient>,
  sessionId: string,
) {
  for (let family = 0; family < 6; family++) {
    const body = bookingRequest(sessionId, { others: people(4) });
    await app.inject({ method: 'POST', url: '/api/waiting-list', body, remoteAddress: '203.0.113.9' });
  }
  const [burst] = await findBursts(context.db, context.now());
  await staff.post(`/bursts/${burst?.id}/stop`);
  // Their mail is of no interest, and would crowd out that of the learner whom the tests follow.
  await context.db
    .deleteFrom('outbox')
    .where(
      'about',
      'in',
      context.db
        .selectFrom('bookings')
        .select('id')
        .where('network', '=', burst?.id ?? ''),
    )
    .execute();
}
