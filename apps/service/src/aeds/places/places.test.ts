import { readdir, stat, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { readGazetteer } from '@cpr/core/places/gazetteer';
import { describe, expect, it } from 'vitest';
import { postalCodesZip, writeMadeUpSets } from '../open-data/testing/made-up-sets';
import { testInstallation, testService } from '../../testing/vitest';
import { loadPostalCodeLookup } from './lookup';

const url = '/api/snapshots/places';

async function setUp() {
  const installation = await testInstallation('SQLite');
  const { OPEN_DATA_DIR: folder, DATA_DIR } = installation.env;
  await writeMadeUpSets(folder);
  const start = () => installation.start({ runJobs: false });
  async function kept(purpose = 'places') {
    const cache = join(DATA_DIR, 'cache', purpose);
    return (await readdir(cache)).map((name) => join(cache, name));
  }
  return { folder, start, kept };
}

describe('the places snapshot', () => {
  it('holds every set, with neighbouring areas joined into one coast, and is sent once', async () => {
    const { app } = await (await setUp()).start();
    const { rawPayload, headers } = await app.inject(url);
    const { addresses, sites, exits, coast } = readGazetteer(rawPayload);
    expect([addresses.codes.length, sites.rows.length, exits.length]).toEqual([4, 2, 2]);
    expect(coast.map((ring) => ring.length)).toEqual([5]);
    expect((await app.inject({ url, headers: { 'if-none-match': headers.etag } })).statusCode).toBe(304);
  });

  it('is built when first asked for, kept over a restart, and built again if what was kept is damaged', async () => {
    const { start, kept } = await setUp();
    const first = await start();
    await expect(kept()).rejects.toThrow(/ENOENT/);
    const { etag } = (await first.app.inject(url)).headers;
    const [path] = await kept();
    const { ino } = await stat(path);

    expect((await (await start()).app.inject(url)).headers.etag).toBe(etag);
    expect((await stat(path)).ino).toBe(ino);

    await writeFile(path, 'damaged');
    expect((await (await start()).app.inject(url)).headers.etag).toBe(etag);
  });

  it('follows a new file', async () => {
    const { folder, start, kept } = await setUp();
    const { context } = await start();
    const lookUp = await loadPostalCodeLookup(context);
    expect(lookUp('98001')).toEqual({
      postalCode: '098001',
      road: 'Jalan Contoh',
      block: '7',
      lat: 1.32,
      lon: 103.78,
    });
    expect([lookUp('569003'), lookUp('5690'), lookUp('000000')]).toEqual([undefined, undefined, undefined]);

    await writeFile(join(folder, 'postal-codes.zip'), postalCodesZip([['569003', 'New Road', 1.3, 103.8]]));
    expect((await loadPostalCodeLookup(context))('S(569003)').road).toBe('New Road');
    expect(await kept('postal-codes')).toHaveLength(1);
  });

  it('goes without a damaged set, and logs which', async () => {
    const { folder, start } = await setUp();
    await writeFile(join(folder, 'mrt-exits.geojson'), '<html>');
    const { app, logs } = await start();
    expect(readGazetteer((await app.inject(url)).rawPayload).exits).toEqual([]);
    expect(logs.join()).toContain('mrt-exits.geojson');
  });

  it('answers 503 without open data, even in a demo', async () => {
    const { app, context } = await testService('SQLite', { demo: true });
    expect((await app.inject(url)).statusCode).toBe(503);
    expect(await loadPostalCodeLookup(context)).toBeUndefined();
  });
});
