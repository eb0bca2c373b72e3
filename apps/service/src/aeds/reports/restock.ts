import { RESTOCK_KINDS } from '@cpr/core/reports/report';
import { aedLabel, type StaffAed } from '@cpr/core/staff/aeds';
import { bumpRevision } from '../../platform/db/revisions';
import { Refusal } from '../../platform/http/problem';
import { markSeen, takeOffRestockList } from '../registry/checks';
import { saveAed } from '../registry/editing';
import { AEDS_REVISION } from '../registry/queries';
import { markDecided, type Deciding } from './decide';

/** Also puts the AED back in service, marks it seen today, and accepts its waiting used and damaged reports. */
export async function markRestocked(deciding: Deciding, opened: Pick<StaffAed, 'id' | 'version'>) {
  const { tx, audit, now } = deciding;
  await bumpRevision(tx, AEDS_REVISION);
  if (!(await takeOffRestockList(tx, opened.id))) {
    throw new Refusal(409, 'decided', 'Someone has already marked this AED restocked.');
  }
  const aed = await saveAed(tx, audit, { ...opened, outOfService: false }, now);
  await markSeen(tx, aed.id, now);
  await audit({ resource: 'aeds', recordId: aed.id, summary: `Restocked the AED at ${aedLabel(aed)}` });
  const waiting = await tx
    .selectFrom('aedReports')
    .select('id')
    .where('aedId', '=', aed.id)
    .where('kind', 'in', RESTOCK_KINDS)
    .where('status', '=', 'waiting')
    .execute();
  for (const { id } of waiting) await markDecided(deciding, id, 'accepted');
  return aed;
}
