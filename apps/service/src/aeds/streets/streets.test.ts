import { readdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { readDrawing } from '@cpr/core/streets/formats';
import { readStreets } from '@cpr/core/streets/streets';
import { mapKeys } from 'es-toolkit';
import { zipSync } from 'fflate';
import { describe, expect, test } from 'vitest';
import { replaceFile } from '../../platform/replace-file';
import { translateInto } from '../../platform/translate';
import { testInstallation } from '../../testing/vitest';
import { streetMapOf } from './build';
import { drawLastStretch } from './last-stretch';
import { encodeTiles, inTown, line, MADE_UP_TOWN, writeMadeUpMap, zipOf } from './testing/made-up-tiles';

describe('the snapshots', () => {
  async function serve(installation) {
    const service = await installation.start({ runJobs: false });
    const [streets, drawing] = [
      await service.app.inject('/api/snapshots/streets'),
      await service.app.inject('/api/snapshots/drawing'),
    ];
    await service.stop();
    return { streets, drawing, logs: service.logs.join('') };
  }

  test('are kept on disk, and built again when that copy is damaged or the tiles change', async () => {
    const installation = await testInstallation('SQLite');
    await writeMadeUpMap(installation.env.OPEN_DATA_DIR);
    const first = await serve(installation);
    expect(readStreets(first.streets.rawPayload).route(inTown(0, -20), inTown(200, -20)).metres).toBeCloseTo(
      200,
      -1,
    );
    expect(readDrawing(first.drawing.rawPayload).buildings.isEmpty()).toBe(false);

    const folder = join(installation.env.DATA_DIR, 'cache/streets');
    await writeFile(join(folder, (await readdir(folder))[0]), 'damaged');
    expect((await serve(installation)).streets.headers.etag).toBe(first.streets.headers.etag);

    await writeMadeUpMap(installation.env.OPEN_DATA_DIR, MADE_UP_TOWN.slice(2));
    expect((await serve(installation)).streets.headers.etag).not.toBe(first.streets.headers.etag);
    expect(await readdir(folder)).toHaveLength(1);
  });

  test('are missing, and the service runs on, with no tiles or with damaged ones', async () => {
    const installation = await testInstallation('SQLite');
    expect((await serve(installation)).streets.json()).toMatchObject({ status: 503, code: 'no-data' });
    await replaceFile(join(installation.env.OPEN_DATA_DIR, 'map-tiles.zip'), '<html>');
    const { drawing, logs } = await serve(installation);
    expect(drawing.statusCode).toBe(503);
    expect(logs).toContain('map-tiles.zip: The file is not a zip');
  });
});

describe('tiles that someone zipped', () => {
  const tiles = encodeTiles(MADE_UP_TOWN);
  const renamed = (rename) => mapKeys(tiles, (_, path) => rename(path));
  const build = (files) => streetMapOf(zipSync(files));

  test('give the same map in a folder, with backslashes and in capitals', () => {
    expect(build(renamed((path) => `Map/${path}`.replaceAll('/', '\\').toUpperCase()))).toEqual(build(tiles));
  });

  test('are refused if rows count from the south, or a tile comes twice', () => {
    const flipped = renamed((path) => path.replace(/\d+(?=\.pbf)/, (row) => 2 ** 14 - 1 - row));
    expect(() => build(flipped)).toThrow('y counted from the north');
    expect(() => build({ ...tiles, ...renamed((path) => `old/${path}`) })).toThrow('twice');
  });
});

describe("the helper's drawing", () => {
  const road = line('minor', [[-90, -180], [90, -180]], { name: '<b>Bold</b>' }); // prettier-ignore
  const built = streetMapOf(zipOf([...MADE_UP_TOWN, ...road]));
  const map = { streets: readStreets(built.streets), drawing: readDrawing(built.drawing) };
  const aed = { ...inTown(0, -110), floor: '1', placement: '' };
  const draw = (approach) => drawLastStretch(map, aed, approach, translateInto('en'));

  test('shows the side from which the route arrives, which is all that the link tells', () => {
    const approachFrom = (east) => map.streets.quickest(inTown(east, 150), [{ aed }]).approach;
    expect([approachFrom(0), approachFrom(-700)]).toEqual(['150-86', '150-86']);
    expect(draw('150-86')).toMatch(
      /aria-label="Map of the last stretch.*class="route".*Jln Selatan.*OpenStreetMap/,
    );
  });

  test.each([undefined, '', '150-360', '9999-10', '"><script>'])(
    'has the streets alone for the approach %s',
    (approach) => {
      expect(draw(approach)).toBe(draw(undefined));
      expect(draw(approach)).not.toContain('class="route"');
    },
  );

  test("keeps the map's names as text", () => {
    expect(draw(undefined)).toContain('&lt;b&gt;Bold');
  });
});
