import { createHmac, timingSafeEqual } from 'node:crypto';
import { uuidSchema } from '@cpr/core/bookings/booking';
import { recoveryRoute } from '@cpr/core/push/route';
import type { Database } from '../../platform/db/database';
import { readSecret } from '../../platform/db/secrets';
import { readSeat, type Seat } from '../seats/queries';

/** Each is signed apart, so that a calendar link which is passed on cannot cancel. */
const PATHS = {
  cancel: (token: string) => `/cancel/${token}`,
  calendar: (token: string) => `/api/calendar/${token}/cpr-course.ics`,
  /** Moves one booking to the device that opens it. */
  move: recoveryRoute,
  /** Moves every booking that has this one's address. */
  moveAll: recoveryRoute,
};
type Purpose = keyof typeof PATHS;

interface Terms {
  /** The booking's, for a link that goes out by mail. */
  linkVersion?: number;
  expiresAt?: number;
}

export type Links = Awaited<ReturnType<typeof openLinks>>;

/** Links that stand in for the device's id, and each allow one thing for one booking. */
export async function openLinks(db: Database) {
  const secret = await readSecret(db, 'booking links');

  function tokenFor(purpose: Purpose, id: string, { linkVersion, expiresAt }: Terms) {
    // With neither term, this is what release 0.2.0 signed, whose links are still in people's mail.
    const signed = [purpose, id, linkVersion && `v${linkVersion}`, expiresAt].filter(Boolean).join(' ');
    const signature = createHmac('sha256', secret).update(signed).digest('hex').slice(0, 32);
    return [id, signature, expiresAt].filter(Boolean).join('.');
  }

  return {
    path: (purpose: Purpose, bookingId: string, terms: Terms = {}) =>
      PATHS[purpose](tokenFor(purpose, bookingId, terms)),

    /** The booking that a link is for, if its signature holds and the person has not been forgotten. */
    async follow(purpose: Purpose, token: string, now = 0): Promise<Seat | undefined> {
      const [first, , last] = token.split('.');
      const id = uuidSchema.safeParse(first).data;
      const seat = id ? await readSeat(db, id) : undefined;
      const expiresAt = last === undefined ? undefined : Number(last);
      if (seat?.booking.forgottenAt !== null || (expiresAt ?? Infinity) < now) return undefined;
      const linkVersion = purpose === 'calendar' ? 0 : seat.booking.linkVersion;
      const [given, wanted] = [
        Buffer.from(token),
        Buffer.from(tokenFor(purpose, seat.booking.id, { linkVersion, expiresAt })),
      ];
      return given.length === wanted.length && timingSafeEqual(given, wanted) ? seat : undefined;
    },
  };
}
