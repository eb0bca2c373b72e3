import { readdir, readFile, utimes } from 'node:fs/promises';
import { join } from 'node:path';
import { describe, expect, it, onTestFinished } from 'vitest';
import { readSettings } from '../../platform/settings';
import { runCommand } from '../../testing/processes';
import { testInstallation } from '../../testing/vitest';
import { encodeTiles, line, writeMadeUpMap } from '../streets/testing/made-up-tiles';
import { unzipTiles } from '../streets/tiles';
import { createPace, downloadSet } from './download';
import { fetchSets } from './fetch-command';
import { FILE_NAMES, readAccessDate, storeSet } from './folder';
import { madeUpSets, postalCodesZip, writeMadeUpSets } from './testing/made-up-sets';
import { startPublisher } from './testing/publisher';

async function setUp(env = {}) {
  const publisher = await startPublisher();
  onTestFinished(publisher.stop);
  const installation = await testInstallation('SQLite', { ...publisher.env, ...env });
  const settings = readSettings(installation.env);
  const printed = [];
  const run = (ids = [], isTTY = false) =>
    fetchSets(settings, ids, { pace: createPace(0), output: { isTTY, write: (text) => printed.push(text) } });
  const stored = async (id) => new Uint8Array(await readFile(join(settings.OPEN_DATA_DIR, FILE_NAMES[id])));
  return { publisher, installation, settings, printed, run, stored };
}

describe('data fetch', () => {
  it('downloads every set, with progress on a terminal', async () => {
    const { run, stored, printed } = await setUp();
    await run([], true);
    const { 'map-tiles': tiles, ...files } = madeUpSets;
    for (const [id, file] of Object.entries(files)) expect(await stored(id)).toEqual(file);
    expect(unzipTiles(await stored('map-tiles'))).toEqual(unzipTiles(tiles));
    expect(printed.join('')).toMatch(
      /\[5\/\d\] Postal codes.*0\.1 MB of 0\.1 MB.*postal-codes\.zip: 4 rows/s,
    );
  });

  it('runs as a command, and the service then gives the access date', async () => {
    const { installation, publisher } = await setUp();
    const before = Date.now();
    expect(await runCommand(['data', 'fetch', 'mrt-exits'], installation.env)).toMatchObject({ status: 0 });
    const { app } = await installation.start({ runJobs: false });
    const [aeds, exits] = (await app.inject('/api/data-sources')).json();
    expect(aeds).toMatchObject({ id: 'aeds', site: 'data.gov.sg' });
    expect(aeds.accessedAt).toBeUndefined();
    expect(Date.parse(exits.accessedAt)).toBeGreaterThanOrEqual(before);

    publisher.next.downloads.push((reply) => reply.code(403).send());
    const failed = await runCommand(['data', 'fetch', 'postal-codes'], installation.env);
    expect(failed).toMatchObject({ status: 1, stderr: expect.stringContaining('data fetch postal-codes') });
  });

  it('keeps the access date when a copy changes the date of the file', async () => {
    const folder = (await setUp()).settings.OPEN_DATA_DIR;
    await storeSet(folder, 'aeds', madeUpSets.aeds, 86_400_000);
    await utimes(join(folder, FILE_NAMES.aeds), 5, 5);
    expect(await readAccessDate(folder, 'aeds')).toBe(86_400_000);
  });

  it('sends the key to the API alone, and says who is asking', async () => {
    const { run, publisher } = await setUp({ DATA_GOV_API_KEY: 'test-key' });
    await run(['aeds', 'postal-codes']);
    expect(publisher.requests.map(({ key }) => key)).toEqual(['test-key', undefined, undefined]);
    expect(publisher.requests.every(({ userAgent }) => userAgent.startsWith('cpr-training'))).toBe(true);
  });

  it('does not follow a redirect with the key', async () => {
    const { settings, publisher } = await setUp({ DATA_GOV_API_KEY: 'test-key' });
    publisher.next.polls.push((reply) => reply.redirect('/files/aeds'));
    await expect(downloadSet(settings, 'aeds')).rejects.toThrow(/redirect/);
    expect(publisher.requests).toHaveLength(1);
  });

  it('waits its turn before every poll, through "not ready", rate limits and outages', async () => {
    const { settings, publisher } = await setUp();
    publisher.next.polls.push(
      (reply) => reply.code(201).send({ code: 0, data: { status: 'PENDING' } }),
      (reply) => reply.send({ code: 24, errMsg: 'Rate limit exceeded' }),
      (reply) => reply.code(429).send('Too many requests'),
      (reply) => reply.code(503).send(),
    );
    const start = performance.now();
    await downloadSet(settings, 'aeds', { pace: createPace(40) });
    const polls = publisher.requests.filter(({ url }) => url.endsWith('poll-download'));
    expect(polls).toHaveLength(5);
    expect(polls[4].at - start).toBeGreaterThan(150);
  });

  it('gives up on a publisher that stays busy', async () => {
    const { settings, publisher } = await setUp();
    publisher.next.polls.push(...Array(20).fill((reply) => reply.code(429).send({ code: 24 })));
    await expect(downloadSet(settings, 'aeds', { pace: createPace(0) })).rejects.toThrow(/busy/);
    expect(publisher.requests).toHaveLength(10);
  });

  const cutOff = (reply) => {
    reply.raw.writeHead(200, { 'content-length': 5000 }).write('{"features":[', () => reply.raw.destroy());
  };
  it.each([
    [
      'an errorMsg',
      'polls',
      (reply) => reply.code(404).send({ code: 11, errorMsg: 'No such set' }),
      /11: No such set/,
    ],
    ['an errMsg', 'polls', (reply) => reply.send({ code: 5, errMsg: 'Bad key' }), /5: Bad key/],
    ['a sign-in page for the API', 'polls', (reply) => reply.send('<html>'), /not its API's/],
    ['an expired link', 'downloads', (reply) => reply.code(403).send('<Error/>'), /HTTP 403/],
    ['a sign-in page for the file', 'downloads', (reply) => reply.send('<html>'), /not GeoJSON/],
    ['a dropped connection', 'downloads', cutOff, /download from data.gov.sg failed/],
    ['an empty list', 'downloads', (reply) => reply.send({ features: [] }), /holds no rows/],
    [
      'another set',
      'downloads',
      (reply) => reply.send(Buffer.from(madeUpSets['mrt-exits'])),
      /holds no rows/,
    ],
    [
      'a huge file',
      'downloads',
      (reply) => reply.raw.writeHead(200, { 'content-length': 2e8 }).write('{'),
      /100 MB/,
    ],
  ])('keeps the good file, and goes on to the next set, after %s', async (_, stage, answer, message) => {
    const { run, stored, publisher, settings, printed } = await setUp();
    await writeMadeUpSets(settings.OPEN_DATA_DIR);
    publisher.next[stage].push(answer);
    await expect(run(['aeds', 'mrt-exits'])).rejects.toThrow(/data fetch aeds$/);
    expect(printed.join('')).toMatch(message);
    expect(await stored('aeds')).toEqual(madeUpSets.aeds);
    const added = (await readdir(settings.OPEN_DATA_DIR)).filter(
      (name) => !Object.values(FILE_NAMES).includes(name),
    );
    expect(added).toEqual(['mrt-exits.accessed.json']);
  });

  it('takes tiles from an address with no TileJSON, through a busy moment, and asks only for Singapore', async () => {
    const { settings, publisher } = await setUp();
    const MAP_TILES_URL = settings.MAP_TILES_URL.replace('planet', 'tiles/{z}/{x}/{y}.pbf');
    publisher.next.tiles.push((reply) => reply.code(429).send());
    const zip = await downloadSet({ ...settings, MAP_TILES_URL }, 'map-tiles');
    expect(unzipTiles(zip)).toEqual(unzipTiles(madeUpSets['map-tiles']));
    expect(publisher.requests.length).toBeLessThan(300);
  });

  const scattered = [0, 200, 400].flatMap((north) => line('minor', [[-900, north], [900, north]])); // prettier-ignore
  it.each([
    [
      'ways that do not join up',
      ({ map }) => (map.tiles = encodeTiles(scattered)),
      /Only 33% of the new map/,
    ],
    ['no tiles', ({ map }) => (map.tiles = {}), /holds no tiles/],
    ['a refusal', ({ next }) => next.tiles.push((reply) => reply.code(403).send()), /HTTP 403/],
    [
      'a page for a tile',
      ({ next }) => next.tiles.push((reply) => reply.send('<html>')),
      /is not an uncompressed vector/,
    ],
  ])('keeps the old map after %s', async (_, spoil, message) => {
    const { run, stored, publisher, settings, printed } = await setUp();
    await writeMadeUpMap(settings.OPEN_DATA_DIR);
    const old = await stored('map-tiles');
    spoil(publisher);
    await expect(run(['map-tiles'])).rejects.toThrow(/data fetch map-tiles$/);
    expect(printed.join('')).toMatch(message);
    expect(await stored('map-tiles')).toEqual(old);
  });

  it('names the newer sets only when asked, since release 0.2.0 refuses them', async () => {
    const { app } = await (await setUp()).installation.start({ runJobs: false });
    const ids = async (path) => (await app.inject(path)).json().map(({ id }) => id);
    expect(await ids('/api/data-sources')).toEqual([
      'aeds',
      'mrt-exits',
      'planning-areas',
      'community-clubs',
      'postal-codes',
    ]);
    expect(await ids('/api/data-sources?sets=all')).toContain('map-tiles');
  });

  it('refuses a download that has lost most of its rows', async () => {
    const { run, stored, publisher, settings, printed } = await setUp();
    await writeMadeUpSets(settings.OPEN_DATA_DIR);
    publisher.files['postal-codes'] = postalCodesZip([['569001', 'Example Avenue 3', 1.35, 103.85]]);
    await expect(run(['postal-codes'])).rejects.toThrow();
    expect(printed.join('')).toMatch(/delete the file first/);
    expect(await stored('postal-codes')).toEqual(madeUpSets['postal-codes']);
  });
});
