import { SESSION_LANGUAGES } from '@cpr/core/courses/session';
import type { Venue } from '@cpr/core/staff/sessions';
import { DAY, HOUR, iso, singaporeClock, singaporeInstant } from '@cpr/core/time';
import { range } from 'es-toolkit';
import type { Context } from '../../platform/context';
import { venueOf } from '../../aeds/open-data/community-clubs';
import { unlessDamaged } from '../../platform/data-error';
import { readCommunityClubs } from '../../aeds/open-data/folder';
import { translateInto } from '../../platform/translate';
import { saveSessions, type SessionToSave } from './changes';
import { readSessions } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';
import { withSeats } from '../seats/lock';

const DAYS_AHEAD = 42;
const WEEKDAY_HOURS = [10, 19];
const WEEKEND_HOURS = [9, 11, 15];
const CAPACITIES = [20, 24, 16];
const SEATS_LEFT = [12, 1, 9, 16, 2, 7, 0, 14, 3, 10, 15];
const [ENGLISH, MANDARIN, MALAY, TAMIL] = SESSION_LANGUAGES;
const LANGUAGES = [ENGLISH, MANDARIN, ENGLISH, MALAY, ENGLISH, TAMIL, MANDARIN];
/** A prime, so that stepping by it comes round to every club, and one day's are not neighbours in the list. */
const VENUE_STRIDE = 131;

const MADE_UP_VENUES: Venue[] = [
  { area: 'Central', lat: 1.3343, lon: 103.8563 },
  { area: 'East', lat: 1.3496, lon: 103.9568 },
  { area: 'North', lat: 1.4382, lon: 103.789 },
  { area: 'North-East', lat: 1.3868, lon: 103.8914 },
  { area: 'West', lat: 1.3329, lon: 103.7436 },
].map((place, index) => ({
  ...place,
  venueName: `Made-up Community Club (${place.area})`,
  venueAddress: `${index + 1} Example Road`,
}));

async function readVenues({ settings, log }: Context): Promise<Venue[]> {
  const listed = (await unlessDamaged(log, readCommunityClubs(settings.OPEN_DATA_DIR))) ?? [];
  const clubs = listed.filter(({ notice }) => !notice);
  if (clubs.length === 0) return MADE_UP_VENUES;
  return clubs.map(venueOf).map((venue) => ({ ...venue, area: venue.area || 'Singapore' }));
}

/** Everything follows from the date, so every process makes the same ones. */
function samplesOfDay(instant: number, venues: Venue[]): SessionToSave[] {
  const { date, weekday } = singaporeClock(instant);
  return (weekday < 5 ? WEEKDAY_HOURS : WEEKEND_HOURS).flatMap((hour, slot) => {
    const turn = (Date.parse(date) / DAY) * WEEKEND_HOURS.length + slot;
    const pick = <Item>(items: Item[], step = turn) => items[step % items.length];
    const venue = pick(venues, turn * VENUE_STRIDE);
    const capacity = pick(CAPACITIES) ?? 0;
    const startsAt = singaporeInstant(date, hour * 60);
    if (!venue) return [];
    return {
      id: `sample-${date}-${hour}`,
      title: translateInto('en')('mail.sampleTitle'),
      description: '',
      ...venue,
      startsAt: iso(startsAt),
      endsAt: iso(startsAt + HOUR),
      capacity,
      seatsTaken: capacity - (pick(SEATS_LEFT) ?? 0),
      language: pick(LANGUAGES) ?? ENGLISH,
      sample: true,
    };
  });
}

const isAtMadeUpVenue = ({ venueName, version }: SessionRow) =>
  version === 1 && MADE_UP_VENUES.some((venue) => venue.venueName === venueName);

/** Adds the samples that the coming weeks lack, and moves untouched ones to real clubs once those are known. */
export async function keepSamplesAhead(context: Context): Promise<void> {
  if (!context.demo) return;
  const now = context.now();
  const venues = await readVenues(context);
  const wanted = range(DAYS_AHEAD + 1)
    .flatMap((day) => samplesOfDay(now + day * DAY, venues))
    .filter(({ startsAt }) => Date.parse(startsAt) > now);

  await withSeats(context, async (lock) => {
    const ids = wanted.map(({ id }) => id);
    const stored = await readSessions(lock.tx, ids);
    const toSave = wanted.filter(({ id }) => {
      const row = stored.get(id);
      return !row || (venues !== MADE_UP_VENUES && isAtMadeUpVenue(row));
    });
    await saveSessions(lock, toSave);
  });
}
