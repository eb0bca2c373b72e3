import type { z } from 'zod';
import { metresBetween } from '../geo';
import { sessionSchema } from './session';

/** Correcting the map pin by up to this much is not a move, so learners are not told. */
const SAME_PLACE_METRES = 100;

export const timeAndPlaceSchema = sessionSchema.pick({
  startsAt: true,
  endsAt: true,
  venueName: true,
  venueAddress: true,
  lat: true,
  lon: true,
});
type TimeAndPlace = z.infer<typeof timeAndPlaceSchema>;

/** What people rely on when they book, and so are told of when it changes. */
export const sessionFactsSchema = timeAndPlaceSchema.extend(
  sessionSchema.pick({ title: true, language: true, room: true }).shape,
);
export type SessionFacts = z.infer<typeof sessionFactsSchema>;

type Move = 'start' | 'end' | 'venue' | 'address' | 'pin';
export type ChangedFact = Move | 'room' | 'language' | 'title';

/** Corrections to case, spaces, full stops and commas do not count as changes. */
const fold = (text = '') => text.toLowerCase().replace(/[\s.,]/g, '');
const differ = (before?: string, after?: string) => fold(before) !== fold(after);

function timeChanges(before: TimeAndPlace, after: TimeAndPlace): Move[] {
  const shift = (field: 'startsAt' | 'endsAt') => Date.parse(after[field]) - Date.parse(before[field]);
  const changes: Move[] = shift('startsAt') === 0 ? [] : ['start'];
  // An end that moves by the same amount as the start is not reported separately.
  return shift('endsAt') === 0 || shift('endsAt') === shift('startsAt') ? changes : [...changes, 'end'];
}

function placeChanges(before: TimeAndPlace, after: TimeAndPlace): Move[] {
  if (differ(before.venueName, after.venueName)) return ['venue'];
  if (differ(before.venueAddress, after.venueAddress)) return ['address'];
  return metresBetween(before, after) > SAME_PLACE_METRES ? ['pin'] : [];
}

const movesBetween = (before: TimeAndPlace, after: TimeAndPlace) => [
  ...timeChanges(before, after),
  ...placeChanges(before, after),
];

/** Whether the time or the place is no longer what people agreed to. */
export const isMove = (before: TimeAndPlace, after: TimeAndPlace) => movesBetween(before, after).length > 0;

/** All that those who booked must be told, the most pressing first. */
export function changedFacts(before: SessionFacts, after: SessionFacts): ChangedFact[] {
  const others = (['room', 'language', 'title'] as const).filter((fact) => differ(before[fact], after[fact]));
  return [...movesBetween(before, after), ...others];
}
