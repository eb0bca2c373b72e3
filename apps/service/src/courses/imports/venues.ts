import { roundedPosition } from '@cpr/core/geo';
import { PLACED_BY_CODE, RowFault, unknownPostalCode } from '@cpr/core/imports/cells';
import type { SessionFileRow } from '@cpr/core/imports/session-rows';
import type { Venue } from '@cpr/core/staff/sessions';
import { memoize, once, pick } from 'es-toolkit';
import type { Context } from '../../platform/context';
import type { SessionRow } from '../sessions/schema';
import { venueOf } from '../../aeds/open-data/community-clubs';
import { readCommunityClubs, readSet } from '../../aeds/open-data/folder';
import { titleCase } from '../../aeds/open-data/names';
import { parsePlanningAreas, planningAreaAt } from '../../aeds/open-data/planning-areas';
import { loadPostalCodeLookup } from '../../aeds/places/lookup';

const PLACE = ['venueAddress', 'area', 'lat', 'lon'] as const;

/** "Bishan CC" is "Bishan Community Club". */
export const venueKey = (name = '') =>
  name
    .toLowerCase()
    .replace(/\bcommunity\s+(club|centre|center)\b/, 'cc')
    .replace(/[^\p{L}\p{M}\p{N}]/gu, '');

/** The app filters by area, so "BISHAN" and "Bishan." must be the one Bishan. */
export function areaName(typed: string, stored?: SessionRow): string {
  const name = typed.normalize('NFKC').replace(/\.$/, '');
  if (stored && venueKey(stored.area) === venueKey(name)) return stored.area;
  return /[a-z]/.test(name) && /[A-Z]/.test(name) ? name : titleCase(name);
}

type Placing = Partial<Venue> & { note?: string };

/** Fills in what a row leaves out of its place. Each open data set is read only if a row needs it. */
export function venueFinder(context: Context, sessions: SessionRow[]) {
  const folder = context.settings.OPEN_DATA_DIR;
  const areas = once(async () => (await readSet(folder, 'planning-areas', parsePlanningAreas)) ?? []);
  const postalCodes = once(() => loadPostalCodeLookup(context));
  const venues = once(async () => {
    const known: Venue[] = [
      ...sessions.filter(({ sample }) => !sample),
      ...(await readCommunityClubs(folder)).map(venueOf),
    ];
    return new Map(known.map((venue) => [venueKey(venue.venueName), venue]));
  });
  const areaAt = memoize(async (point: string) => {
    const [lat = 0, lon = 0] = point.split(',').map(Number);
    return planningAreaAt(await areas(), { lat, lon })?.name;
  });

  return async ({ fields, postalCode }: SessionFileRow, stored?: SessionRow): Promise<Placing> => {
    if (PLACE.every((field) => fields[field] !== undefined)) return {};
    const key = venueKey(fields.venueName ?? stored?.venueName);
    const venue: Venue | undefined =
      stored && venueKey(stored.venueName) === key ? stored : (await venues()).get(key);
    if (venue && venue.venueAddress.includes(postalCode ?? '')) {
      return { ...pick(venue, PLACE), note: venue.notice && `The club may be shut (${venue.notice})` };
    }

    const address = postalCode ? (await postalCodes())?.(postalCode) : undefined;
    const { lat, lon } = { ...(address && roundedPosition(address)), ...fields };
    if (lat === undefined || lon === undefined) {
      if (postalCode) throw unknownPostalCode(postalCode);
      throw new RowFault('Venue: Give a community club, a postal code, or a latitude and longitude');
    }
    return {
      venueAddress: address && `${address.block ?? ''} ${address.road}, Singapore ${address.postalCode}`,
      area: fields.area ?? (await areaAt(`${lat},${lon}`)),
      lat,
      lon,
      note: fields.lat ? undefined : PLACED_BY_CODE,
    };
  };
}
