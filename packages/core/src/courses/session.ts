import { z } from 'zod';

/** The languages that the app can name in each of its own. A session may have any other, such as Hokkien. */
export const SESSION_LANGUAGES = ['English', 'Mandarin', 'Malay', 'Tamil'] as const;

export const sessionIdSchema = z
  .string('Give the session an id')
  .regex(/^\w[\w.:-]{0,63}$/, 'An id is up to 64 letters, digits, dots, colons and dashes');

export const sessionKeySchema = z.string().max(64).optional();

export const sessionSchema = z
  .object({
    id: z.string(),
    title: z.string(),
    /** Empty unless staff have something to add to the app's own account of the course. */
    description: z.string(),
    /** Who it is for, such as "Parents of young children". */
    audience: z.string().optional(),
    /** Where in the venue to go. */
    room: z.string().optional(),
    venueName: z.string(),
    venueAddress: z.string(),
    area: z.string(),
    lat: z.number(),
    lon: z.number(),
    startsAt: z.iso.datetime(),
    endsAt: z.iso.datetime(),
    capacity: z.int(),
    seatsTaken: z.int(),
    language: z.string(),
    status: z.enum(['open', 'full', 'cancelled']),
    /** 8 digits. Without it, people are given the venue's address. */
    contactPhone: z.string().optional(),
    /** Made up for a demonstration: nobody should travel to it. */
    sample: z.boolean(),
    /** Only a private class has one. It is unlisted, and reading or booking it takes this key, from its link. */
    accessKey: z.string().optional(),
  })
  .meta({ id: 'CourseSession' });

export type Session = z.infer<typeof sessionSchema>;

export const sessionListSchema = z.array(sessionSchema);

/** A session's page in the app. For a private class, this is the link that staff hand out. */
export function sessionPath({ id, accessKey }: Pick<Session, 'id' | 'accessKey'>, page: '' | '/book' = '') {
  const path = `/courses/${encodeURIComponent(id)}${page}` as const;
  return accessKey ? (`${path}?key=${encodeURIComponent(accessKey)}` as const) : path;
}

export function seatsLeft({ capacity, seatsTaken }: Pick<Session, 'capacity' | 'seatsTaken'>): number {
  return Math.max(0, capacity - seatsTaken);
}
