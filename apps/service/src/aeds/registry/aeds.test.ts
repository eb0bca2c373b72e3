import { mkdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { aedSchema } from '@cpr/core/aeds/aed';
import { testAed } from '@cpr/core/aeds/fixtures';
import { readAedSnapshot } from '@cpr/core/aeds/registry';
import { describe, expect, onTestFinished, test } from 'vitest';
import { bumpRevision } from '../../platform/db/revisions';
import { pointFeature } from '../open-data/testing/made-up-sets';
import { serveInProcess } from '../../testing/processes';
import { databases, testInstallation, testService } from '../../testing/vitest';
import { registry } from '.';
import { AEDS_REVISION, insertAeds } from './queries';

const feature = (properties, [lon, lat] = [103.82, 1.35]) =>
  pointFeature(lat, lon, { ROAD_NAME: 'Test Road', FMEL_UPD_D: '20200210102000', ...properties });

async function installationWith(database, content) {
  const installation = await testInstallation(database);
  await mkdir(installation.env.OPEN_DATA_DIR);
  const text = typeof content === 'string' ? content : JSON.stringify({ features: content });
  await writeFile(join(installation.env.OPEN_DATA_DIR, 'aeds.geojson'), text);
  return installation;
}

const list = async ({ app }) => (await app.inject('/api/aeds')).json();
const snapshot = async ({ app }) => readAedSnapshot((await app.inject('/api/snapshots/aeds')).rawPayload);

describe.each(databases)('AEDs on %s', (database) => {
  test('an empty database is filled from the open data folder, and its quirks are mended', async () => {
    const installation = await installationWith(database, [
      feature({
        AED_ID: '098136-004',
        HOUSE_NUMBER: '22',
        POSTAL_CODE: '98136',
        AED_LOCATION_FLOOR_LEVEL: 'None',
        AED_LOCATION_DESCRIPTION: 'Lift\u00a0Lobby ',
        OPERATING_HOURS: 'Mon - Sun 00:00-23:59;',
      }),
    ]);
    const service = await installation.start();
    const [aed] = await list(service);
    expect(aedSchema.parse(aed)).toMatchObject({
      id: '098136-004',
      name: '22 Test Road',
      address: '22 Test Road, Singapore 098136',
      lat: 1.35,
      lon: 103.82,
      floor: '',
      placement: 'Lift Lobby',
      isPublic24h: true,
      updatedAt: '2020-02-10T02:20:00.000Z',
    });
    expect(await snapshot(service)).toMatchObject({ datedAt: Date.parse(aed.updatedAt), sample: false });
    expect(await registry.startNotes(service.context, '')).toEqual([]);
  });

  test('rows that are swapped or repeated are left out and logged', async () => {
    const rows = [
      feature({ AED_ID: 'a' }),
      feature({ AED_ID: 'a' }),
      feature({ AED_ID: 'b' }, [1.35, 103.82]),
    ];
    const service = await (await installationWith(database, rows)).start();
    expect(await list(service)).toHaveLength(1);
    expect(service.logs.join()).toMatch(
      /Row 2: AED ID: Row 1 is also a.*Row 3: Latitude and longitude are swapped/,
    );
  });

  test('an AED that the file says is out of service is not offered', async () => {
    const rows = [
      feature({ AED_ID: 'a', outOfService: true }),
      feature({ AED_ID: 'b', outOfService: false }),
    ];
    expect(await list(await (await installationWith(database, rows)).start())).toMatchObject([{ id: 'b' }]);
  });

  test('a damaged file is named in the log, and the service still starts', async () => {
    const service = await (await installationWith(database, '{"features": [')).start();
    expect(service.logs.join()).toContain('aeds.geojson');
    expect((await service.app.inject('/api/config')).statusCode).toBe(200);
  });

  test('two processes that start together fill it once', async () => {
    const rows = Array.from({ length: 3000 }, (_, n) => feature({ AED_ID: `a${n}` }));
    const { env } = await installationWith(database, rows);
    const processes = await Promise.all([serveInProcess(env), serveInProcess(env)]);
    for (const { address, stop } of processes) {
      onTestFinished(() => stop());
      expect(await (await fetch(`${address}/api/aeds`)).json()).toHaveLength(3000);
    }
  });

  test('an AED taken out of service leaves every process, and a restart does not bring it back', async () => {
    const installation = await installationWith(database, [
      feature({ AED_ID: 'a' }),
      feature({ AED_ID: 'b' }),
    ]);
    const [first, second] = [await installation.start(), await installation.start()];
    expect(await list(second)).toHaveLength(2);
    await first.context.db.updateTable('aeds').set({ outOfService: 1 }).where('id', '=', 'a').execute();
    await bumpRevision(first.context.db, AEDS_REVISION);
    expect(await list(second)).toMatchObject([{ id: 'b' }]);
    expect((await snapshot(await installation.start())).find('a')).toBeUndefined();
  });

  test.each(['/api/aeds', '/api/snapshots/aeds'])('%s has one ETag in every process', async (url) => {
    const installation = await installationWith(database, [feature({ AED_ID: 'a' })]);
    const [first, second] = [await installation.start(), await installation.start()];
    const { headers } = await first.app.inject({ url, headers: { 'accept-encoding': 'gzip' } });
    expect(headers['content-encoding']).toBe('gzip');
    const again = await second.app.inject({ url, headers: { 'if-none-match': headers.etag } });
    expect(again.statusCode).toBe(304);
  });

  test.each(['/api/aeds', '/api/snapshots/aeds'])('%s answers 503 without data', async (url) => {
    const { app, context } = await testService(database);
    expect((await app.inject(url)).json()).toMatchObject({ status: 503, code: 'no-data' });
    expect((await registry.startNotes(context, '')).join()).toContain('cpr-training data fetch');
  });

  test('the demo serves labelled samples until real AEDs come', async () => {
    const service = await testService(database, { demo: true });
    expect(new Set((await list(service)).map(({ sample }) => sample))).toEqual(new Set([true]));
    expect((await snapshot(service)).sample).toBe(true);
    await insertAeds(service.context.db, [testAed({ id: 'real' })]);
    expect((await list(service)).map(({ id, sample }) => [id, sample])).toEqual([['real', undefined]]);
  });
});
