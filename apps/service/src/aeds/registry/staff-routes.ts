import { aedEditSchema, aedSearchSchema, type AedPin } from '@cpr/core/staff/aeds';
import { idSchema, listQuerySchema, versionSchema } from '@cpr/core/staff/records';
import { audited } from '../../staff/audit';
import type { StaffRoutes } from '../../staff/guard';
import { readPage } from '../../staff/records';
import { readChecks } from './checks';
import { addAed, deleteAed, readStaffAed, saveAed } from './editing';
import { toStaffAed } from './rows';
import { searchAeds } from './search';

const params = idSchema;
const querystring = listQuerySchema(['postalCode', 'building', 'road', 'hours', 'updatedAt']).extend(
  aedSearchSchema.shape,
);

export const aedRoutes: StaffRoutes = (app, context) => {
  const { db, now } = context;

  app.get('/aeds', { schema: { querystring } }, async ({ query }) => {
    const { data, total } = await readPage(searchAeds(db, query).selectAll(), query);
    return { data: data.map(toStaffAed), total };
  });

  app.get('/aed-pins', { schema: { querystring } }, async ({ query }) => {
    const rows = await searchAeds(db, query).select(['id', 'lat', 'lon', 'outOfService']).execute();
    return rows.map(({ id, lat, lon, outOfService }): AedPin => [id, lat, lon, outOfService]);
  });

  app.get('/aeds/:id', { schema: { params } }, ({ params: { id } }) => readStaffAed(db, id));

  app.get('/aeds/:id/checks', { schema: { params } }, ({ params: { id } }) => readChecks(db, id));

  app.post('/aeds', { schema: { body: aedEditSchema } }, ({ staff, body }) =>
    audited(context, staff, (tx, audit) => addAed(tx, audit, body, now())),
  );

  app.put(
    '/aeds/:id',
    { schema: { params, body: aedEditSchema.safeExtend(versionSchema.shape) } },
    ({ staff, params: { id }, body }) =>
      audited(context, staff, (tx, audit) => saveAed(tx, audit, { ...body, id }, now())),
  );

  app.delete(
    '/aeds/:id',
    { schema: { params, body: versionSchema } },
    async ({ staff, params: { id }, body }) => {
      await audited(context, staff, (tx, audit) => deleteAed(tx, audit, { ...body, id }));
      return { id };
    },
  );
};
