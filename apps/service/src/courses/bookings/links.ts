import { createHmac, timingSafeEqual } from 'node:crypto';
import { uuidSchema } from '@cpr/core/bookings/booking';
import { recoveryRoute } from '@cpr/core/push/route';
import type { Database } from '../../platform/db/database';
import { readSecret } from '../../platform/db/secrets';
import { readSeat, type Seat } from '../seats/queries';
import type { BookingRow } from '../seats/schema';

/** The purpose is part of the signature, so a forwarded calendar link cannot be used to cancel. */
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
  /** The booking's `linkVersion`. Mailed links sign it, so they stop working when the address changes. */
  linkVersion?: number;
  expiresAt?: number;
}

function isSame(given: string, wanted: string): boolean {
  const [one, other] = [Buffer.from(given), Buffer.from(wanted)];
  return one.length === other.length && timingSafeEqual(one, other);
}

export type Links = Awaited<ReturnType<typeof openLinks>>;

/** Links that stand in for the device's id, and each allow one thing for one booking. */
export async function openLinks(db: Database) {
  const secret = await readSecret(db, 'booking links');

  const sign = (text: string) => createHmac('sha256', secret).update(text).digest('hex').slice(0, 32);

  /** The name travels in the link, so the record still opens once the service has forgotten it. */
  const recordToken = (id: string, name: string) => `${id}.${sign(`record ${id} ${name}`)}`;
  const recordPath = (id: string, name: string) =>
    `/attended/${recordToken(id, name)}?${new URLSearchParams({ name })}`;

  function seatNamedIn(token: string) {
    const id = uuidSchema.safeParse(token.split('.')[0]).data;
    return id ? readSeat(db, id) : undefined;
  }

  function tokenFor(purpose: Purpose, id: string, { linkVersion, expiresAt }: Terms) {
    // With neither term, this is what release 0.2.0 signed, whose links are still in people's mail.
    const signed = [purpose, id, linkVersion && `v${linkVersion}`, expiresAt].filter(Boolean).join(' ');
    return [id, sign(signed), expiresAt].filter(Boolean).join('.');
  }

  return {
    path: (purpose: Purpose, bookingId: string, terms: Terms = {}) =>
      PATHS[purpose](tokenFor(purpose, bookingId, terms)),

    /** The booking that a link is for, if its signature holds and the person has not been forgotten. */
    async follow(purpose: Purpose, token: string, now = 0): Promise<Seat | undefined> {
      const [, , last] = token.split('.');
      const seat = await seatNamedIn(token);
      const expiresAt = last === undefined ? undefined : Number(last);
      if (seat?.booking.forgottenAt !== null || (expiresAt ?? Infinity) < now) return undefined;
      const linkVersion = purpose === 'calendar' ? 0 : seat.booking.linkVersion;
      return isSame(token, tokenFor(purpose, seat.booking.id, { linkVersion, expiresAt })) ? seat : undefined;
    },

    recordPath,
    /** The records of attendance of those among them who came. */
    recordsOf: (people: BookingRow[]) =>
      people.flatMap(({ id, fullName, status }) =>
        status === 'attended' && fullName ? { fullName, path: recordPath(id, fullName) } : [],
      ),

    /** Correcting a name or clearing the mark ends the record. Being forgotten does not. */
    async followRecord(token: string, name: string): Promise<Seat | undefined> {
      const seat = await seatNamedIn(token);
      if (seat?.booking.status !== 'attended' || (seat.booking.fullName ?? name) !== name) return undefined;
      return isSame(token, recordToken(seat.booking.id, name)) ? seat : undefined;
    },
  };
}
