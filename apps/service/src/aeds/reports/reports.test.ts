import { randomUUID } from 'node:crypto';
import { testAed } from '@cpr/core/aeds/fixtures';
import { DECIDED_KEPT_DAYS, REPORTS_PER_DEVICE_PER_DAY } from '@cpr/core/reports/report';
import { DAY, HOUR } from '@cpr/core/time';
import { range } from 'es-toolkit';
import { describe, expect, test } from 'vitest';
import { insertAeds } from '../registry/queries';
import { countUse } from '../../platform/db/rate-limits';
import { hashDeviceId } from '../../devices/device-hash';
import { csv, importDesk } from '../../staff/imports/testing';
import { signedIn, staffClient } from '../../staff/testing';
import { databases, testInstallation, testService } from '../../testing/vitest';
import { forgetDecidedReports } from './forget';
import { NETWORK_LIMIT } from './receive';
import { acceptAsSuggested, addReport, postReport } from './testing';

const statuses = (replies) => replies.map(({ statusCode }) => statusCode).sort();

describe.each(databases)('AED reports on %s', (database) => {
  async function setUp() {
    const clock = { now: Date.parse('2021-03-02T00:00Z') };
    const installation = await testInstallation(database);
    const start = () => installation.start({ runJobs: false, now: () => clock.now });
    const service = await start();
    const { db } = service.context;
    await insertAeds(db, [testAed({ id: 'a1', building: 'Test Hall' }), testAed({ id: 'a2', lat: 1.4 })]);
    const staff = await signedIn(service);
    return {
      ...{ clock, start, service, db, staff },
      rows: () => db.selectFrom('aedReports').selectAll().execute(),
      listed: async () => (await service.app.inject('/api/aeds')).json(),
      get: async (path) => (await staff.get(path)).json(),
    };
  }

  test('a report sent many times, to two processes at once, is one report, and changes nothing', async () => {
    const { service, start, get, listed } = await setUp();
    const [before, other] = [await listed(), await start()];
    const report = {
      id: randomUUID(),
      deviceId: randomUUID(),
      note: ' 不见了\0\n<b>',
      madeAt: '2099-01-01T00:00:00Z',
    };
    const replies = await Promise.all([service, other, service].map((each) => postReport(each, report)));
    expect(statuses(replies)).toEqual([200, 200, 201]);
    expect((await postReport(service, { id: report.id.toUpperCase(), note: 'Another' })).statusCode).toBe(
      200,
    );
    expect((await get('/reports')).data).toEqual([
      {
        ...{ id: report.id, kind: 'missing', aedId: 'a1', place: 'Test Hall', note: '不见了 <b>' },
        ...{
          madeAt: service.context.now(),
          status: 'waiting',
          decidedAt: null,
          decidedBy: null,
          reporters: 1,
        },
      },
    ]);
    expect((await get('/overview')).waitingReports).toBe(1);
    expect(await listed()).toEqual(before);
  });

  test('a faulty report is refused with its reason', async () => {
    const { service, rows } = await setUp();
    for (const [field, report] of [
      ['aedId', { aedId: undefined }],
      ['aedId', { kind: 'found', aedId: 'a1' }],
      ['note', { kind: 'moved', note: '' }],
      ['position', { kind: 'found', position: undefined }],
      ['position', { position: { lat: 1.35, lon: 103.8 } }],
      ['position.lat', { kind: 'moved', position: { lat: 3.1, lon: 103.8 } }],
      ['deviceId', { deviceId: 'mine' }],
    ]) {
      expect((await postReport(service, report)).json()).toMatchObject({ status: 422, errors: [{ field }] });
    }
    expect((await postReport(service, { aedId: 'a9' })).json().code).toBe('unknown-aed');
    expect(await rows()).toEqual([]);
  });

  test('nothing can be reported while the AEDs are samples', async () => {
    const service = await testService(database, { demo: true });
    const [sample] = (await service.app.inject('/api/aeds')).json();
    for (const report of [{ aedId: sample.id }, { kind: 'found' }])
      expect((await postReport(service, report)).json().code).toBe('no-data');
  });

  test('a device and a network are each limited for a while, and a repeat is still answered', async () => {
    const { service, db, clock } = await setUp();
    const deviceId = randomUUID();
    let id;
    for (let sent = 0; sent < REPORTS_PER_DEVICE_PER_DAY; sent++) id = await addReport(service, { deviceId });
    const refused = await postReport(service, { deviceId });
    expect([refused.json().code, refused.headers['retry-after']]).toEqual(['device-limit', '86400']);
    expect((await postReport(service, { deviceId, id })).statusCode).toBe(200);

    await Promise.all(
      range(NETWORK_LIMIT.max).map(() => countUse(db, NETWORK_LIMIT, '192.0.2.1', clock.now)),
    );
    expect((await postReport(service, {}, '192.0.2.1')).json().code).toBe('network-limit');
    await addReport(service, {}, '192.0.2.2');
    clock.now += HOUR;
    await addReport(service, {}, '192.0.2.1');
    clock.now += DAY;
    await addReport(service, { deviceId });
  });

  test('accepting takes a missing AED out of service, with the chosen reports of the same AED', async () => {
    const { service, staff, get, listed } = await setUp();
    const [id, same, unchosen, elsewhere] = await Promise.all(
      [{}, {}, { kind: 'locked' }, { aedId: 'a2' }].map((report) => addReport(service, report)),
    );
    expect((await get(`/reports/${id}`)).others).toHaveLength(2);
    expect((await acceptAsSuggested(staff, id, { also: [same, elsewhere] })).statusCode).toBe(200);
    expect(await listed()).toMatchObject([{ id: 'a2' }]);
    expect((await get('/reports')).data.map((report) => report.id).sort()).toEqual(
      [unchosen, elsewhere].sort(),
    );
    expect((await get('/reports?kind=locked&q=test+hall')).total).toBe(1);
    expect((await get('/audit?order=desc')).data.slice(0, 3).map(({ summary }) => summary)).toEqual([
      'Took out of service the AED at Test Hall, Level 1 Lift Lobby A',
      'Accepted a report of the AED at Test Hall (a1) as missing',
      'Accepted a report of the AED at Test Hall (a1) as missing',
    ]);
  });

  test('a newly found AED is shown beside those near it, and is added as staff word it', async () => {
    const { service, staff, get, listed } = await setUp();
    const id = await addReport(service, { kind: 'found' });
    const near = await addReport(service, { kind: 'found', position: { lat: 1.3503, lon: 103.82 } });
    await addReport(service, { kind: 'found', position: { lat: 1.36, lon: 103.82 } });
    expect(await get(`/reports/${id}`)).toMatchObject({ nearby: [{ id: 'a1' }], others: [{ id: near }] });
    const aed = (await acceptAsSuggested(staff, id, { building: 'New Hall' })).json();
    expect((await listed())[2]).toMatchObject({
      id: aed.id,
      name: 'New Hall',
      placement: 'Level 2, beside the lift',
    });
    expect(await get(`/reports/${id}`)).toMatchObject({
      status: 'accepted',
      aedId: aed.id,
      place: 'New Hall',
    });
  });

  test('of those who decide at once, one does', async () => {
    const { service, start, staff, listed } = await setUp();
    const other = staffClient(await start(), staff.cookies);
    const id = await addReport(service, { kind: 'found' });
    const body = { ...testAed({ id: 'new' }), outOfService: false };
    const replies = await Promise.all([
      staff.post(`/reports/${id}/accept`, body),
      other.post(`/reports/${id}/accept`, body),
      other.post(`/reports/${id}/dismiss`),
    ]);
    expect(statuses(replies)).toEqual([200, 409, 409]);
    expect(await listed()).toHaveLength(replies[2].statusCode === 200 ? 2 : 3);
  });

  test('a report stays waiting when its AED cannot be saved, and only an administrator decides', async () => {
    const { service, staff, get, listed } = await setUp();
    const before = await listed();
    const id = await addReport(service);
    expect((await acceptAsSuggested(staff, id, { version: 0 })).json().code).toBe('stale');
    expect((await acceptAsSuggested(staff, id, { version: undefined })).statusCode).toBe(422);
    const coordinator = await signedIn(service, 'coordinator');
    const refused = [coordinator.post(`/reports/${id}/dismiss`), staffClient(service).get('/reports')];
    expect(statuses(await Promise.all(refused))).toEqual([401, 403]);
    expect((await get('/audit?resource=reports')).total).toBe(0);
    expect((await staff.post(`/reports/${id}/dismiss`)).json().status).toBe('dismissed');
    expect((await get('/audit?resource=reports')).total).toBe(1);
    expect(await listed()).toEqual(before);
  });

  test('an accepted move survives importing the old list again', async () => {
    const { service, staff, run, listed } = await importDesk(database, 'aeds');
    const [aed] = await listed();
    const position = { lat: 1.3201, lon: 103.81, accuracy: 8 };
    await acceptAsSuggested(staff, await addReport(service, { kind: 'moved', aedId: aed.id, position }));
    const row = [aed.id, aed.postalCode, aed.lat, aed.lon, aed.placement, 'Renamed Hall'].join();
    await run(csv('id,postal code,latitude,longitude,placement,building', row));
    expect((await listed())[0]).toMatchObject({
      lat: 1.3201,
      placement: 'Level 2, beside the lift',
      building: 'Renamed Hall',
    });
  });

  test("deleting a device's details erases its reports, which were never tied to its bookings", async () => {
    const { service, staff, rows, get } = await setUp();
    const deviceId = randomUUID();
    const kept = await addReport(service);
    await addReport(service, { deviceId, kind: 'found' });
    await staff.post(`/reports/${await addReport(service, { deviceId, note: 'Private' })}/dismiss`);
    for (const secret of [deviceId, hashDeviceId(deviceId)])
      expect(JSON.stringify(await rows())).not.toContain(secret);
    await service.app.inject({ method: 'DELETE', url: `/api/devices/${deviceId.toUpperCase()}` });
    expect(await rows()).toMatchObject([{ id: kept }]);
    expect(JSON.stringify(await get('/audit'))).not.toContain('Private');
  });

  test('decided reports are deleted in time, and waiting ones are not', async () => {
    const { service, staff, clock, rows } = await setUp();
    const waiting = await addReport(service);
    await staff.post(`/reports/${await addReport(service)}/dismiss`);
    clock.now += DECIDED_KEPT_DAYS * DAY;
    await forgetDecidedReports.run(service.context);
    expect(await rows()).toHaveLength(2);
    clock.now += 1;
    await forgetDecidedReports.run(service.context);
    expect(await rows()).toMatchObject([{ id: waiting }]);
  });
});
