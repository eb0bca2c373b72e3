import { createHmac, timingSafeEqual } from 'node:crypto';
import { uuidSchema } from '@cpr/core/bookings/booking';
import type { Database } from '../../platform/db/database';
import { readSecret } from '../../platform/db/secrets';
import { readSeat, type Seat } from '../seats/queries';

/** Each is signed apart, so that a calendar link which is passed on cannot cancel. */
const PATHS = {
  cancel: (token: string) => `/cancel/${token}`,
  calendar: (token: string) => `/api/calendar/${token}/cpr-course.ics`,
};
type Purpose = keyof typeof PATHS;

export type Links = Awaited<ReturnType<typeof openLinks>>;

/** Links that stand in for the device's id, and each allow one thing for one booking. */
export async function openLinks(db: Database) {
  const secret = await readSecret(db, 'booking links');
  const tokenFor = (purpose: Purpose, id: string) =>
    `${id}.${createHmac('sha256', secret).update(`${purpose} ${id}`).digest('hex').slice(0, 32)}`;

  return {
    path: (purpose: Purpose, bookingId: string) => PATHS[purpose](tokenFor(purpose, bookingId)),

    /** The booking that a link is for, if its signature holds and the person has not been forgotten. */
    async follow(purpose: Purpose, token: string): Promise<Seat | undefined> {
      const id = uuidSchema.safeParse(token.split('.')[0]).data;
      if (!id) return undefined;
      const [given, wanted] = [Buffer.from(token), Buffer.from(tokenFor(purpose, id))];
      if (given.length !== wanted.length || !timingSafeEqual(given, wanted)) return undefined;
      const seat = await readSeat(db, id);
      return seat?.booking.forgottenAt === null ? seat : undefined;
    },
  };
}
