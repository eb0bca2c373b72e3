import { MINUTE, startOfDay } from '@cpr/core/time';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import type { Job } from '../../platform/jobs';
import { markSeen } from '../registry/checks';
import { AEDS_REVISION, SIGHTINGS_REVISION } from '../registry/queries';

const MOST_AT_ONCE = 1000;

/** A sighting of an AED that is out of service waits for staff, who may put it back. */
const newSightings = (db: Database) =>
  db
    .selectFrom('aedReports')
    .innerJoin('aeds', 'aeds.id', 'aedReports.aedId')
    .leftJoin('aedChecks', 'aedChecks.aedId', 'aeds.id')
    .select(['aedReports.id', 'aeds.id as aedId', 'madeAt', 'seenAt'])
    .where('status', '=', 'waiting')
    .where('kind', '=', 'present')
    .where('outOfService', '=', 0)
    .limit(MOST_AT_ONCE);

/**
 * "It is here" cannot take an AED off the list, so it needs no review. Sightings are recorded once a minute, so that
 * the public list is not rebuilt for every tap.
 */
export const recordSightings: Job = {
  name: 'record sightings',
  everyMs: MINUTE,
  async run({ db, now }) {
    const sightings = await newSightings(db).execute();
    if (sightings.length === 0) return;
    const news = sightings.filter(({ madeAt, seenAt }) => startOfDay(madeAt) > (seenAt ?? 0));
    await db.transaction().execute(async (tx) => {
      if (news.length > 0) {
        await bumpRevision(tx, AEDS_REVISION);
        await bumpRevision(tx, SIGHTINGS_REVISION);
      }
      for (const { aedId, madeAt } of news) await markSeen(tx, aedId, madeAt);
      await tx
        .updateTable('aedReports')
        .set({ status: 'accepted', decidedAt: now() })
        .where('status', '=', 'waiting')
        .where(
          'id',
          'in',
          sightings.map(({ id }) => id),
        )
        .execute();
    });
  },
};
