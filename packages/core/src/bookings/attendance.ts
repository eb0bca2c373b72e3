import { z } from 'zod';
import type { Booking } from './booking';

/** A record of attendance as a device keeps it. It outlives its booking, which the service anonymises. */
export const keptRecordSchema = z.object({
  bookingId: z.string(),
  fullName: z.string(),
  path: z.string(),
  title: z.string(),
  endsAt: z.iso.datetime(),
});

export type KeptRecord = z.infer<typeof keptRecordSchema>;

/** Latest first. A listed booking's records replace the stored ones, so a record goes when staff clear its mark. */
export function keepRecords(kept: KeptRecord[], bookings: Booking[]): KeptRecord[] {
  const current = bookings.flatMap(({ id, records = [], session: { title, endsAt } }) =>
    records.map((record) => ({ bookingId: id, ...record, title, endsAt })),
  );
  const anonymised = kept.filter(({ bookingId }) => !bookings.some(({ id }) => id === bookingId));
  return [...current, ...anonymised].sort((one, other) => other.endsAt.localeCompare(one.endsAt));
}
