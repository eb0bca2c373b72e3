import { roundedPosition } from '@cpr/core/geo';
import { idSchema } from '@cpr/core/staff/records';
import type { Venue } from '@cpr/core/staff/sessions';
import { DAY } from '@cpr/core/time';
import { uniqBy } from 'es-toolkit';
import { AEDS_REVISION } from '../registry/queries';
import { cachedByRevision } from '../../platform/db/revisions';
import { Refusal } from '../../platform/http/problem';
import { venueOf } from '../open-data/community-clubs';
import { unlessDamaged } from '../../platform/data-error';
import { readCommunityClubs } from '../open-data/folder';
import { loadPostalCodeLookup } from './lookup';
import type { StaffRoutes } from '../../staff/guard';

const config = { role: 'coordinator' } as const;
const VENUE_REMEMBERED_MS = 365 * DAY;

export const placeRoutes: StaffRoutes = (app, context) => {
  const { db, log, now, settings } = context;
  // New AEDs are the sign that the open data may have changed.
  const clubs = cachedByRevision(db, AEDS_REVISION, () =>
    unlessDamaged(log, readCommunityClubs(settings.OPEN_DATA_DIR)),
  );
  const postalCodes = cachedByRevision(db, AEDS_REVISION, () => loadPostalCodeLookup(context));

  // The community clubs, and any other place where staff have held a session.
  app.get('/venues', { config }, async (): Promise<Venue[]> => {
    const used = await db
      .selectFrom('sessions')
      .select(['venueName', 'venueAddress', 'area', 'lat', 'lon'])
      .distinct()
      .where('sample', '=', 0)
      .where('startsAt', '>', now() - VENUE_REMEMBERED_MS)
      .execute();
    const listed = (await clubs())?.map(venueOf) ?? [];
    return uniqBy<Venue, string>(
      [...listed, ...used],
      ({ venueName, venueAddress }) => venueName + venueAddress,
    ).sort((one, other) => one.venueName.localeCompare(other.venueName));
  });

  app.get('/postal-codes/:id', { config, schema: { params: idSchema } }, async ({ params }) => {
    const place = (await postalCodes())?.(params.id);
    if (!place) throw new Refusal(404, 'not-found', 'That postal code is not known. Click the map instead.');
    return roundedPosition(place);
  });
};
