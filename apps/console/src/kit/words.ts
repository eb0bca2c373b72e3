import type { TranslatedLanguage } from '@cpr/core/language';
import { dateAndTime } from './times';

export const LANGUAGE_NAMES: Record<TranslatedLanguage, string> = { zh: 'Chinese', ms: 'Malay', ta: 'Tamil' };

export const formatNumber = (amount: number) => amount.toLocaleString('en-SG');

export const count = (amount: number, one: string, many = `${one}s`) =>
  `${formatNumber(amount)} ${amount === 1 ? one : many}`;

/** The items of a field that takes one on each line. */
export const linesOf = (text: string) => text.split('\n').filter((line) => line.trim());

const MOST_LISTED = 4;

/** "A, B and C", cut short if there are many. */
export function listOf(items: string[]): string {
  const rest = items.length - MOST_LISTED + 1;
  const shown = rest > 1 ? [...items.slice(0, MOST_LISTED - 1), `${rest} more`] : items;
  return new Intl.ListFormat('en-SG').format(shown);
}

/** `venueName` becomes "Venue name". */
export const inWords = (name: string) =>
  name
    .replaceAll(/[A-Z]/g, (capital) => ` ${capital.toLowerCase()}`)
    .replace(/^./, (first) => first.toUpperCase());

/** Labels for the fields whose names in the code would mean little to staff. */
const FIELD_NAMES: Record<string, string> = {
  lat: 'Latitude',
  lon: 'Longitude',
  startsAt: 'Start',
  endsAt: 'End',
  venueName: 'Venue',
  venueAddress: 'Address',
  capacity: 'Seats',
  body: 'Article',
  imageUrl: 'Main picture',
  imageAlt: 'What the picture shows',
  publishedAt: 'Date',
  videoUrl: 'Video',
  thumbUrl: 'Thumbnail',
  durationSec: 'Length in seconds',
  prompt: 'Question',
  number: 'Emergency number',
  numberAgain: 'The new number again',
  responderAndroidUrl: 'Google Play link',
  responderIosUrl: 'App Store link',
};

export const nameOfField = (field: string) => FIELD_NAMES[field] ?? inWords(field);

export function describeValue(value: unknown): string {
  if (value == null || value === '') return '(empty)';
  if (typeof value === 'boolean') return value ? 'Yes' : 'No';
  // A sixth decimal of a degree is 10 cm.
  if (typeof value === 'number') return String(Number(value.toFixed(6)));
  if (Array.isArray(value)) return value.map(describeValue).join('; ');
  if (typeof value === 'object') return describeValue(Object.values(value));
  if (typeof value !== 'string') return JSON.stringify(value);
  return /^\d{4}-\d\d-\d\dT[\d:.]+Z$/.test(value) && Date.parse(value) ? dateAndTime(value) : value;
}

export const choicesOf = (words: Record<string, string>) =>
  Object.entries(words).map(([id, name]) => ({ id, name }));
