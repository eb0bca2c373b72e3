import { z } from 'zod';

/** A notification's `data`. Only a path inside the app is followed, whoever sent it. */
export const notificationDataSchema = z.object({
  route: z
    .string()
    .max(100)
    .regex(/^(\/[\w-]+)+$/),
});

export const BOOKINGS_ROUTE = '/bookings';

/** Where the link in a mail leads, to move a booking to the device that opens it. */
export const recoveryRoute = (token: string) => `/bookings/recover?token=${token}`;

export function articleRoute(id: string): `/news/${string}` {
  return `/news/${id}`;
}
