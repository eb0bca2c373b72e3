import { keptRecordSchema } from '@cpr/core/bookings/attendance';
import { bookingListSchema } from '@cpr/core/bookings/booking';
import { AGE_BANDS } from '@cpr/core/bookings/form';
import { attemptSchema } from '@cpr/core/bookings/on-device';
import { SECOND } from '@cpr/core/time';
import { z } from 'zod';
import { request } from '@/data/api';
import { existingDeviceId } from '@/data/device-id';
import { defineRecord } from '@/data/record';
import { defineResource } from '@/data/resource';

export const bookingsResource = defineResource({
  name: 'bookings',
  version: 1,
  path: '/api/bookings',
  async load(path, options) {
    const id = await existingDeviceId();
    // A device with no id has no bookings, and need tell the service nothing.
    return id ? request(`${path}?deviceId=${id}&include=waiting`, options) : { kind: 'ok', data: [] };
  },
  schema: bookingListSchema,
  staleMs: 2 * SECOND,
});

/** Each is written before its request leaves, so that closing the app cannot lose it. */
export const attemptsRecord = defineRecord({
  key: 'bookingAttempts',
  version: 1,
  schema: z.array(attemptSchema),
  initial: [],
});

export const attendanceRecords = defineRecord({
  key: 'attendanceRecords',
  version: 1,
  schema: z.array(keptRecordSchema),
  initial: [],
});

// Consent is not kept: it is given afresh each time.
const draftSchema = z.object({
  fullName: z.string(),
  mobile: z.string(),
  email: z.string(),
  ageBand: z.enum(AGE_BANDS).optional(),
  /** `personId` is set for someone who is booked already. */
  others: z
    .array(
      z.object({
        personId: z.string().optional(),
        fullName: z.string(),
        ageBand: z.enum(AGE_BANDS).optional(),
      }),
    )
    .optional(),
});

export type Draft = z.infer<typeof draftSchema>;

export const draftRecord = defineRecord<Draft>({
  key: 'bookingDraft',
  version: 1,
  schema: draftSchema,
  initial: { fullName: '', mobile: '', email: '' },
});

/** Changes to bookings that were typed and not saved, by booking. They last until the app closes. */
export const unsavedEdits = new Map<string, Draft>();

/** The keys of the changes to bookings that the user has been shown. */
export const seenChangesRecord = defineRecord({
  key: 'bookingChangesSeen',
  version: 1,
  schema: z.array(z.string()),
  initial: [],
});

const MOST_SEEN_CHANGES = 100;

export function markNewsSeen(keys: string[]): void {
  void seenChangesRecord.update((seen) => [...new Set([...seen, ...keys])].slice(-MOST_SEEN_CHANGES));
}
