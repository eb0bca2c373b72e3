import { randomBytes } from 'node:crypto';
import { aedFieldsSchema } from '@cpr/core/aeds/aed';
import { aedName } from '@cpr/core/aeds/describe';
import { aedEditSchema, type AedEdit, type AedPin, type StaffAed } from '@cpr/core/staff/aeds';
import { changedFields, idSchema, listQuerySchema, versionSchema } from '@cpr/core/staff/records';
import { z } from 'zod';
import { AEDS_REVISION, putAeds } from './queries';
import { toKnownAed, toStaffAed } from './rows';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { audited, type Audit } from '../../staff/audit';
import type { StaffRoutes } from '../../staff/guard';
import { claimVersion, found, hasWords, readPage } from '../../staff/records';

const resource = 'aeds';
const FIELDS = Object.keys(aedFieldsSchema.shape);

const querystring = listQuerySchema(['postalCode', 'building', 'road', 'hours', 'updatedAt']).extend({
  show: z.enum(['outOfService', 'approximate', 'corrected', 'noHours']).optional(),
});

function matching(db: Database, { q, show }: z.infer<typeof querystring>) {
  const aeds = db
    .selectFrom('aeds')
    .where(hasWords(q, ['building', 'block', 'road', 'postalCode', 'placement', 'id']));
  if (show === 'corrected') return aeds.where('editedFields', '!=', '[]');
  if (show === 'noHours') return aeds.where('hours', '=', '');
  return show ? aeds.where(show, '=', 1) : aeds;
}

/** In the form's order, each once. */
const asCorrected = (fields: string[]) => FIELDS.filter((field) => fields.includes(field));

async function readRow(db: Database, id: string) {
  return found(await db.selectFrom('aeds').selectAll().where('id', '=', id).executeTakeFirst());
}

function summaryOf(before: StaffAed, after: AedEdit): string {
  const name = aedName(after);
  if (before.outOfService === after.outOfService) return `Edited the AED at ${name}`;
  return after.outOfService
    ? `Took the AED at ${name} out of service`
    : `Put the AED at ${name} back in service`;
}

export async function addAed(tx: Database, audit: Audit, aed: AedEdit, now: number): Promise<StaffAed> {
  await bumpRevision(tx, AEDS_REVISION);
  const id = `staff-${randomBytes(6).toString('hex')}`;
  const given = changedFields({}, aed).map(({ field }) => field);
  await putAeds(tx, [{ ...aed, id, editedFields: asCorrected(given), updatedAt: now, version: 1 }]);
  await audit({ resource, recordId: id, summary: `Added an AED at ${aedName(aed)}` });
  return toStaffAed(await readRow(tx, id));
}

/** What it changes is marked as corrected, which an import leaves alone. */
export async function saveAed(
  tx: Database,
  audit: Audit,
  { id, version, ...aed }: Omit<StaffAed, 'updatedAt'>,
  now: number,
): Promise<StaffAed> {
  await bumpRevision(tx, AEDS_REVISION);
  await claimVersion(tx, 'aeds', id, version);
  const before = toKnownAed(await readRow(tx, id));
  const changes = changedFields(before, aed);
  const corrected = [...before.editedFields, ...changes.map(({ field }) => field)];
  // Half of a corrected position and half of an imported one would be neither place.
  if (corrected.includes('lat') || corrected.includes('lon')) corrected.push('lat', 'lon', 'approximate');
  await putAeds(tx, [
    { ...aed, id, editedFields: asCorrected(corrected), updatedAt: now, version: version + 1 },
  ]);
  await audit({ resource, recordId: id, summary: summaryOf(before, aed), changes });
  return toStaffAed(await readRow(tx, id));
}

export const aedRoutes: StaffRoutes = (app, context) => {
  const { db, now } = context;

  app.get('/aeds', { schema: { querystring } }, async ({ query }) => {
    const { data, total } = await readPage(matching(db, query).selectAll(), query);
    return { data: data.map(toStaffAed), total };
  });

  app.get('/aed-pins', { schema: { querystring } }, async ({ query }) => {
    const rows = await matching(db, query).select(['id', 'lat', 'lon', 'outOfService']).execute();
    return rows.map(({ id, lat, lon, outOfService }): AedPin => [id, lat, lon, outOfService]);
  });

  app.get('/aeds/:id', { schema: { params: idSchema } }, async ({ params }) =>
    toStaffAed(await readRow(db, params.id)),
  );

  app.post('/aeds', { schema: { body: aedEditSchema } }, ({ staff, body }) =>
    audited(context, staff, (tx, audit) => addAed(tx, audit, body, now())),
  );

  app.put(
    '/aeds/:id',
    { schema: { params: idSchema, body: aedEditSchema.safeExtend(versionSchema.shape) } },
    ({ staff, params: { id }, body }) =>
      audited(context, staff, (tx, audit) => saveAed(tx, audit, { ...body, id }, now())),
  );
};
