import { randomBytes } from 'node:crypto';
import { revise, type KnownAed } from '@cpr/core/imports/corrections';
import { aedLabel, hasLocalId, type AedEdit, type StaffAed } from '@cpr/core/staff/aeds';
import { changedFields } from '@cpr/core/staff/records';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { Refusal } from '../../platform/http/problem';
import type { Audit } from '../../staff/audit';
import { claimVersion, found } from '../../staff/records';
import { AEDS_REVISION, deleteAeds, putAeds } from './queries';
import { toKnownAed, toStaffAed } from './rows';

const resource = 'aeds';

type Opened = Pick<StaffAed, 'id' | 'version'>;

async function readRow(db: Database, id: string) {
  return found(await db.selectFrom('aeds').selectAll().where('id', '=', id).executeTakeFirst());
}

export const readStaffAed = async (db: Database, id: string) => toStaffAed(await readRow(db, id));

async function claimAed(tx: Database, { id, version }: Opened): Promise<KnownAed> {
  await bumpRevision(tx, AEDS_REVISION);
  await claimVersion(tx, 'aeds', id, version);
  return toKnownAed(await readRow(tx, id));
}

function summaryOf(before: AedEdit, after: AedEdit): string {
  const label = aedLabel(after);
  if (before.outOfService === after.outOfService) return `Edited the AED at ${label}`;
  return after.outOfService
    ? `Took out of service the AED at ${label}`
    : `Put back in service the AED at ${label}`;
}

export async function addAed(tx: Database, audit: Audit, aed: AedEdit, now: number): Promise<StaffAed> {
  await bumpRevision(tx, AEDS_REVISION);
  const id = `staff-${randomBytes(6).toString('hex')}`;
  const editedFields = changedFields({}, aed).map(({ field }) => field);
  await putAeds(tx, [{ ...aed, id, editedFields, updatedAt: now, version: 1 }]);
  await audit({ resource, recordId: id, summary: `Added an AED at ${aedLabel(aed)}` });
  return readStaffAed(tx, id);
}

/** The fields that it changes count as corrections, which SCDF's lists then leave alone. */
export async function saveAed(
  tx: Database,
  audit: Audit,
  { id, version, ...edit }: Opened & Partial<AedEdit>,
  now: number,
): Promise<StaffAed> {
  const before = await claimAed(tx, { id, version });
  const changes = changedFields(before, edit);
  if (changes.length > 0) {
    const after = revise(before, edit, { isStaff: true }, now);
    await putAeds(tx, [after]);
    await audit({ resource, recordId: id, summary: summaryOf(before, after), changes });
  }
  return readStaffAed(tx, id);
}

/** Only for an AED whose id was made up here. One with SCDF's id would come back with their next list. */
export async function deleteAed(tx: Database, audit: Audit, opened: Opened): Promise<void> {
  const aed = await claimAed(tx, opened);
  const { id, editedFields, former, version, updatedAt, ...fields } = aed;
  if (!hasLocalId(aed)) {
    throw new Refusal(
      409,
      'published',
      'This AED came with its own id from a list. Take it out of service instead.',
    );
  }
  await deleteAeds(tx, [aed]);
  await tx.deleteFrom('aedChecks').where('aedId', '=', id).execute();
  // Recorded like a held row that staff left out, so that no earlier export or list brings it back.
  await tx.deleteFrom('heldAeds').where('id', '=', id).execute();
  await tx
    .insertInto('heldAeds')
    .values({ id, importId: '', aed: JSON.stringify(aed), candidates: '[]', settled: 1 })
    .execute();
  const changes = changedFields({}, fields).map(({ field, to }) => ({ field, from: to, to: null }));
  await audit({ resource, recordId: id, summary: `Deleted the AED at ${aedLabel(aed)}`, changes });
}
