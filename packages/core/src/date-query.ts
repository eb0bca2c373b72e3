import { z } from 'zod';
import { singaporeInstant } from './time';

/** A date in Singapore or an instant, in an address's query. Empty means that it is not given. */
export const dateQuerySchema = z.preprocess(
  // The plus sign of an offset arrives as a space when it is not escaped.
  (given) => (typeof given === 'string' ? given.replace(/ (\d\d:\d\d)$/, '+$1') : given),
  z.union([z.literal(''), z.iso.date(), z.iso.datetime({ offset: true })], {
    error: 'Give a date such as 2027-01-05, or an instant such as 2027-01-05T09:00:00+08:00',
  }),
);

/** A date stands for its midnight, or for `msIntoDay` after that. */
export const instantOfQuery = (text: string, msIntoDay = 0) =>
  text.includes('T') ? Date.parse(text) : singaporeInstant(text) + msIntoDay;
