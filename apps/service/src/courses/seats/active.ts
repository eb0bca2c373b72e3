import { SEATED_STATUSES } from '@cpr/core/bookings/rules';
import type { Database } from '../../platform/db/database';
import type { BookingRow } from './schema';

/** A booking with one of these keeps its person, and its device, from booking the same session again. */
export const ACTIVE_STATUSES = [...SEATED_STATUSES, 'replaced', 'waiting'] as const;

export const isActive = ({ status }: BookingRow) => ACTIVE_STATUSES.some((active) => active === status);

/** Everyone who has a seat in a session or waits for one, as a query. */
export const activeIn = (db: Database, sessionId: string) =>
  db
    .selectFrom('bookings')
    .selectAll()
    .where('sessionId', '=', sessionId)
    .where('status', 'in', ACTIVE_STATUSES);
