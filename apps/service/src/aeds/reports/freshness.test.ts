import { randomUUID } from 'node:crypto';
import { DAY, iso, startOfDay } from '@cpr/core/time';
import { describe, expect, test } from 'vitest';
import { csv, importDesk } from '../../staff/imports/testing';
import { databases } from '../../testing/vitest';
import { listAedsInService } from '../registry/queries';
import { recordSightings } from './sightings';
import { acceptAsSuggested, addReport } from './testing';

const [HOME, PLAZA] = ['098001-001', '569001-001'];
const [EARLIER, LATER] = [3, 2].map((days) => iso(Date.now() - days * DAY));

describe.each(databases)('what the public reports on %s', (database) => {
  async function setUp() {
    const desk = await importDesk(database, 'aeds');
    const { service, staff } = desk;
    const get = async (path) => (await staff.get(path)).json();
    return {
      ...desk,
      get,
      report: (kind, fields) => addReport(service, { aedId: PLAZA, kind, madeAt: EARLIER, ...fields }),
      settle: async (status, ids) => (await staff.post('/reports/settle', { status, ids })).json(),
      shown: async () => (await desk.listed()).map(({ id }) => id),
      seenAt: async () => (await listAedsInService(service.context.db)).find(({ id }) => id === PLAZA).seenAt,
    };
  }

  test('no report of any kind hides or changes an AED before it is reviewed', async () => {
    const { service, report, listed } = await setUp();
    const before = await listed();
    for (const kind of ['missing', 'moved', 'locked', 'used', 'damaged'])
      await Promise.all([report(kind), report(kind)]);
    await recordSightings.run(service.context);
    expect(await listed()).toEqual(before);
  });

  test('"It is here" sets the latest day seen with no review, and outdates no import preview', async () => {
    const { service, report, get, seenAt, preview, apply, undo } = await setUp();
    const planned = await preview(csv('AED ID,Floor', `${PLAZA},9`));
    for (const madeAt of [LATER, EARLIER]) {
      await report('present', { madeAt });
      expect((await get('/reports')).total).toBe(0);
      await recordSightings.run(service.context);
    }
    expect((await apply(planned)).statusCode).toBe(200);
    await undo(planned);
    expect(await seenAt()).toBe(startOfDay(Date.parse(LATER)));
  });

  test('a hidden AED comes back when staff accept that it has moved, or is there after all', async () => {
    const { service, staff, report, shown } = await setUp();
    for (const kind of ['present', 'moved']) {
      await acceptAsSuggested(staff, await report('missing'));
      const id = await report(kind);
      await recordSightings.run(service.context);
      expect(await shown()).toEqual([HOME]);
      await acceptAsSuggested(staff, id);
      expect(await shown()).toEqual([HOME, PLAZA]);
    }
  });

  test('a damaged AED stays hidden though it is seen or moved, and once restocked is not called missing', async () => {
    const { staff, report, settle, shown, get } = await setUp();
    for (const kind of ['damaged', 'present', 'moved']) await acceptAsSuggested(staff, await report(kind));
    expect(await shown()).toEqual([HOME]);

    const missing = await report('missing', { aedId: HOME });
    await settle('accepted', [await report('used', { aedId: HOME })]);
    await staff.post(`/restocks/${HOME}/done`, await get(`/aeds/${HOME}`));
    expect([(await settle('accepted', [missing])).settled, await shown()]).toEqual([0, [HOME]]);
  });

  test("one device's repeats are one row, count once and are decided together", async () => {
    const { staff, report, get } = await setUp();
    const deviceId = randomUUID();
    await Promise.all([1, 2, 3].map(() => report('missing', { deviceId })));
    const latest = await report('missing', { deviceId, madeAt: LATER });
    const other = await report('missing');
    await report('missing', { deviceId, aedId: HOME });
    for (const lat of [1.35, 1.3501, 1.36])
      await report('found', { deviceId, aedId: undefined, position: { lat, lon: 103.8 } });
    expect((await get(`/reports?q=${PLAZA}`)).data).toMatchObject([
      { id: other, reporters: 2 },
      { id: latest, reporters: 2 },
    ]);
    expect((await get('/overview')).waitingReports).toBe(5);
    await staff.post(`/reports/${latest}/dismiss`);
    expect((await get(`/reports?q=${PLAZA}`)).data).toMatchObject([{ id: other, reporters: 1 }]);
  });

  test('many are settled at once, but for those that someone must look at', async () => {
    const { staff, report, settle, shown, get } = await setUp();
    const [overtaken, locked, dismissed] = [
      await report('missing'),
      await report('locked'),
      await report('used'),
    ];
    await acceptAsSuggested(staff, await report('moved'));
    expect(await settle('dismissed', [dismissed])).toEqual({ settled: 1, skipped: [] });
    const gone = [await report('missing', { aedId: HOME }), await report('missing', { aedId: HOME })];

    const { settled, skipped } = await settle('accepted', [overtaken, locked, dismissed, ...gone]);
    expect([settled, Object.fromEntries(skipped.map(({ id, reason }) => [id, reason]))]).toEqual([
      2,
      {
        [overtaken]: expect.stringContaining('seen since'),
        [locked]: expect.stringContaining('Open it'),
        [dismissed]: expect.stringContaining('already dismissed'),
      },
    ]);
    expect([await shown(), (await get('/reports')).total]).toEqual([[PLAZA], 2]);
  });

  test('a used or damaged AED stays on the list, whatever becomes of its report, until it is restocked', async () => {
    const { service, staff, report, settle, shown, get, seenAt } = await setUp();
    const deviceId = randomUUID();
    await settle('accepted', [await report('used', { aedId: HOME }), await report('damaged', { deviceId })]);
    await settle('accepted', [await report('used', { madeAt: LATER })]);
    await report('damaged');
    await service.app.inject({ method: 'DELETE', url: `/api/devices/${deviceId}` });
    const { data } = await get('/restocks');
    expect(data).toMatchObject([
      { id: HOME, restockFor: 'used' },
      { id: PLAZA, restockFor: 'damaged', restockSince: Date.parse(EARLIER) },
    ]);
    expect([await shown(), (await get('/overview')).aeds.toRestock]).toEqual([[HOME], 2]);

    const restock = async (version) => (await staff.post(`/restocks/${PLAZA}/done`, { version })).statusCode;
    expect([await restock(0), await restock(data[1].version), await restock(data[1].version + 1)]).toEqual([
      409, 200, 409,
    ]);
    expect([await shown(), (await get('/restocks')).total, (await get('/reports')).total]).toEqual([
      [HOME, PLAZA],
      1,
      0,
    ]);
    expect(await seenAt()).toBeGreaterThan(Date.parse(LATER));
  });
});
