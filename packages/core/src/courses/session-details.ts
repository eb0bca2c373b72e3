import { z } from 'zod';
import { isInSingapore } from '../geo';
import { oneLine } from '../one-line';
import { HOUR } from '../time';
import { MOST_INSTRUCTORS } from './instructors';
import { phoneSchema } from './phone';
import type { SESSION_LANGUAGES } from './session';

export const MAX_CAPACITY = 1000;
const LONGEST_SESSION_HOURS = 24;

const LANGUAGE_NAMES: Record<(typeof SESSION_LANGUAGES)[number], RegExp> = {
  English: /^(english|en|eng)$/i,
  Mandarin: /^(mandarin|chinese|zh|华语|中文)$/i,
  Malay: /^(malay|ms|(bahasa )?melayu)$/i,
  Tamil: /^(tamil|ta|தமிழ்)$/i,
};

export function usualLanguageName(typed: string): string {
  return Object.entries(LANGUAGE_NAMES).find(([, names]) => names.test(typed))?.[0] ?? typed;
}

const text = (longest: number) =>
  z
    .string('This is needed, as text')
    .overwrite((typed) => oneLine(typed.normalize().replaceAll('\u200b', ' ')))
    .max(longest, `Use at most ${longest} characters`);

const line = (longest: number) => text(longest).min(1, 'This is needed');

/** Text of several lines, without other control characters. */
export const paragraphs = (longest: number) =>
  z
    .string()
    .overwrite((typed) => typed.replace(/[^\P{Cc}\n]/gu, (control) => (control === '\t' ? ' ' : '')).trim())
    .max(longest, `Use at most ${longest.toLocaleString('en-SG')} characters`);

const instant = z.iso.datetime({
  offset: true,
  abort: true,
  error: 'Give a date and time, as in 2027-03-06T19:00+08:00',
});
const CAPACITY_RULE = `Give a whole number from 1 to ${MAX_CAPACITY}`;
const EIGHT_DIGITS = 'Give a Singapore number of 8 digits';

/** A session as staff enter it, in the console or in a file. The error messages are written for staff. */
export const sessionDetailsSchema = z
  .object({
    title: line(120),
    description: paragraphs(2000).default(''),
    // Left out, these four stay as they are, so a program that does not know of them cannot list a private class.
    audience: text(120).optional(),
    room: text(120).optional(),
    private: z.boolean('Give yes or no').optional(),
    /** The ids of members of the staff. */
    instructors: z
      .array(z.string().max(64))
      .max(MOST_INSTRUCTORS, `Choose at most ${MOST_INSTRUCTORS}`)
      .overwrite((ids) => [...new Set(ids)].sort())
      .optional(),
    venueName: line(120),
    venueAddress: line(200),
    area: line(60),
    lat: z.number('Give the latitude as a number, such as 1.3521'),
    lon: z.number('Give the longitude as a number, such as 103.8198'),
    startsAt: instant,
    endsAt: instant,
    capacity: z.int(CAPACITY_RULE).min(1, CAPACITY_RULE).max(MAX_CAPACITY, CAPACITY_RULE),
    language: line(40).overwrite(usualLanguageName),
    contactPhone: phoneSchema({
      missing: EIGHT_DIGITS,
      notDigits: EIGHT_DIGITS,
      notLocal: EIGHT_DIGITS,
      tooShort: EIGHT_DIGITS,
      digitMissing: 'A digit is missing',
      tooLong: 'There are more than 8 digits',
      firstDigit: 'A Singapore number starts with 3, 6, 8 or 9',
    }).optional(),
  })
  .superRefine(({ lat, lon, startsAt, endsAt }, context) => {
    const refuse = (field: string, message: string) =>
      context.addIssue({ code: 'custom', path: [field], message });
    const length = Date.parse(endsAt) - Date.parse(startsAt);
    if (length <= 0) refuse('endsAt', 'The session must end after it starts');
    if (length > LONGEST_SESSION_HOURS * HOUR) {
      refuse('endsAt', `A session lasts at most ${LONGEST_SESSION_HOURS} hours`);
    }
    if (isInSingapore({ lat: lon, lon: lat })) refuse('lat', 'Latitude and longitude are swapped');
    else if (!isInSingapore({ lat, lon })) refuse('lat', 'This place is outside Singapore');
  });

export type SessionDetails = z.infer<typeof sessionDetailsSchema>;
